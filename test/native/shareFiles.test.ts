import { shareFiles } from '../../src/native/shareFiles';

const mockOpen = jest.fn();
jest.mock('react-native-share', () => ({
  open: (options: object) => mockOpen(options),
}));

const report = { uri: 'file:///cache/a.pdf', mime: 'application/pdf' };
const photo = { uri: 'file:///cache/b.jpg', mime: 'image/jpeg' };

beforeEach(() => mockOpen.mockResolvedValue({ success: true }));

test('one file is shared with its type', async () => {
  await shareFiles([report]);

  expect(mockOpen).toHaveBeenLastCalledWith({
    url: report.uri,
    type: report.mime,
    failOnCancel: false,
  });
});

test('several files are shared as a list', async () => {
  await shareFiles([report, photo]);

  expect(mockOpen).toHaveBeenLastCalledWith({
    urls: [report.uri, photo.uri],
    failOnCancel: false,
  });
});

test('a dismissed sheet resolves to false', async () => {
  mockOpen.mockResolvedValue({ success: false, dismissedAction: true });

  expect(await shareFiles([report])).toBe(false);
});
