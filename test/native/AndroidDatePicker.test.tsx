import { DateTimePickerAndroid } from '@react-native-community/datetimepicker';
import { render } from '@testing-library/react-native';
import { AndroidDatePicker } from '../../src/native/AndroidDatePicker';

jest.mock('@react-native-community/datetimepicker', () => ({
  DateTimePickerAndroid: { open: jest.fn(), dismiss: jest.fn() },
}));
jest.mock('react-i18next', () => ({ useTranslation: () => ({ t: String }) }));
jest.mock('../../src/shared/theme', () => ({
  useTheme: () => ({ colors: {} }),
}));

function renderPicker() {
  jest.clearAllMocks();
  const props = {
    mode: 'time' as const,
    value: new Date('2027-03-28T10:00'),
    label: 'Inizio',
    onChange: jest.fn(),
    onClose: jest.fn(),
  };
  const view = render(<AndroidDatePicker {...props} />);
  const dialog = jest.mocked(DateTimePickerAndroid.open).mock.lastCall![0];
  return { props, view, dialog };
}

test('a confirmed dialog reports its value and closes', () => {
  const { props, dialog } = renderPicker();
  const expected = new Date('2027-03-28T15:30');

  dialog.onValueChange!(undefined as never, expected);

  expect(props.onChange.mock.calls).toEqual([[expected]]);
  expect(props.onClose).toHaveBeenCalledTimes(1);
});

test('a dismissed dialog closes without a value', () => {
  const { props, dialog } = renderPicker();

  dialog.onDismiss!();

  expect(props.onClose).toHaveBeenCalledTimes(1);
  expect(props.onChange).not.toHaveBeenCalled();
});

test('a render does not reopen the dialog', () => {
  const { props, view } = renderPicker();

  view.rerender(<AndroidDatePicker {...props} value={new Date()} />);

  expect(DateTimePickerAndroid.open).toHaveBeenCalledTimes(1);
});

test('unmounting dismisses the dialog', () => {
  const { view } = renderPicker();

  view.unmount();

  expect(DateTimePickerAndroid.dismiss).toHaveBeenCalledWith('time');
});
