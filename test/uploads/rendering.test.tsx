import { act, fireEvent, screen } from '@testing-library/react-native';
import { GroupProgressBar } from '../../src/features/uploads/components/GroupProgressBar';
import { ItemRow } from '../../src/features/uploads/components/ItemRow';
import { pressButton } from '../support/appActions';
import { renderSignedInApp } from '../support/renderApp';
import { scrollToPhotoRow } from '../support/scrollToPhotoRow';
import { createPhotos, setUpQueueEnvironment, waitUntil } from './queueHarness';

const environment = setUpQueueEnvironment();

/** Opens Uploads over Home, with three transfers that make no progress by themselves. */
async function openUploads(groupSizes: number[]) {
  for (const size of groupSizes) {
    await environment.storePhotos(createPhotos(size));
  }
  environment.blockUploads();
  await renderSignedInApp(environment);
  await pressButton(/^Uploads/);
  await waitUntil(
    () => environment.device.fileTransfer.activeUploadCount === 3,
  );
}

/** Returns every element of the app that gets new props during `update`, which means that its parent rendered. */
function listUpdatedElements(update: () => void) {
  const listElements = () => screen.UNSAFE_root.findAll(() => true);
  const previousProps = new Set(listElements().map(element => element.props));
  act(update);
  return listElements().filter(element => !previousProps.has(element.props));
}

test('a progress event renders only its row and the progress bar of its group', async () => {
  await openUploads([3, 3]);
  const { onProgress } = environment.device.fileTransfer.uploadRequests[0]!;
  // This also flushes the renders that are already due.
  act(() => onProgress!(10, 100));

  const updatedElements = listUpdatedElements(() => onProgress!(42, 100));

  const row = screen
    .UNSAFE_getAllByType(ItemRow.type)
    .find(element => element.findAllByProps({ children: '42%' }).length > 0)!;
  const progressBar = screen
    .UNSAFE_getAllByType(GroupProgressBar)
    .find(element => element.props.group.items.includes(row.props.item))!;
  const expectedElements = [row, progressBar].flatMap(element =>
    element.findAll(() => true),
  );
  const otherElements = updatedElements.filter(
    element => !expectedElements.includes(element),
  );
  expect(updatedElements.length).toBeGreaterThan(0);
  expect(otherElements.map(element => element.type)).toEqual([]);
});

test('the progress bar moves during the transfer of a single file', async () => {
  await openUploads([1, 1, 1]);

  act(() =>
    environment.device.fileTransfer.uploadRequests[0]!.onProgress!(42, 100),
  );

  expect(
    screen.getByRole('progressbar', { value: { now: 42 } }),
  ).toBeOnTheScreen();
});

test('the number of mounted rows does not grow while scrolling through groups of 200', async () => {
  await openUploads([200, 200, 200]);
  fireEvent.press((await screen.findAllByText('Show all 200 files'))[0]!);
  const rowCounts = [];

  for (const number of [20, 60, 100, 140, 198]) {
    await scrollToPhotoRow(screen.queryAllByText, number, `IMG_${number}.jpg`);
    rowCounts.push(screen.getAllByText(/^IMG_/).length);
  }

  expect(Math.max(...rowCounts)).toBeLessThanOrEqual(25);
});
