import {
  act,
  fireEvent,
  renderAsync,
  screen,
  userEvent,
} from '@testing-library/react-native';
import { I18nextProvider } from 'react-i18next';
import { State } from 'react-native-gesture-handler';
import {
  fireGestureHandler,
  getByGestureTestId,
} from 'react-native-gesture-handler/jest-utils';
import { createI18n } from '../../src/i18n';
import { SignaturePad } from '../../src/shared/drawing/SignaturePad';

const DOT = { points: [[0.5, 0.5]] };

async function renderPad(value: (typeof DOT)[]) {
  const onChange = jest.fn();
  await renderAsync(
    <I18nextProvider i18n={createI18n('en')}>
      <SignaturePad value={value} onChange={onChange} />
    </I18nextProvider>,
  );
  const area = await screen.findByRole('img', { name: 'Signature area' });
  await act(async () =>
    fireEvent(area, 'layout', {
      nativeEvent: { layout: { width: 300, height: 100 } },
    }),
  );
  return onChange;
}

function dragFinger(finalState: State) {
  return act(async () =>
    fireGestureHandler(getByGestureTestId('stroke'), [
      { state: State.BEGAN, x: 30, y: 50 },
      { state: State.ACTIVE, x: 150, y: 10 },
      { state: State.ACTIVE, x: 330, y: 90 },
      { state: finalState, x: 330, y: 90 },
    ]),
  );
}

test('a finished stroke is appended in relative coordinates', async () => {
  const onChange = await renderPad([DOT]);

  await dragFinger(State.END);

  const points = [
    [0.1, 0.5],
    [0.5, 0.1],
    [1, 0.9],
  ];
  expect(onChange.mock.calls).toEqual([[[DOT, { points }]]]);
});

test('a cancelled stroke is not reported', async () => {
  const onChange = await renderPad([]);

  await dragFinger(State.CANCELLED);

  expect(onChange).not.toHaveBeenCalled();
});

test('a pad with 200 strokes says that it is full', async () => {
  await renderPad(Array(200).fill(DOT));

  expect(screen.getByText(/no room for more strokes/)).toBeOnTheScreen();
});

test('Clear removes every stroke', async () => {
  const onChange = await renderPad([DOT, DOT]);

  await userEvent.press(screen.getByRole('button', { name: 'Clear' }));

  expect(onChange).toHaveBeenCalledWith([]);
});
