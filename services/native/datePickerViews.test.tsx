import DateTimePicker, {
  DateTimePickerAndroid,
} from '@react-native-community/datetimepicker';
import { render } from '@testing-library/react-native';
import type { DatePickerViewProps } from '../device/nativeViews';
import AndroidDatePickerView from './AndroidDatePickerView';
import IosDatePickerView from './IosDatePickerView';

jest.mock('@react-native-community/datetimepicker', () => ({
  __esModule: true,
  default: jest.fn(() => null),
  DateTimePickerAndroid: { open: jest.fn(), dismiss: jest.fn() },
}));

const CHANGE_EVENT = { nativeEvent: { timestamp: 0, utcOffset: 0 } };
const props: DatePickerViewProps = {
  mode: 'date',
  value: '2027-01-07',
  colorScheme: 'dark',
  accentColor: '#9CC2EC',
  accessibilityLabel: 'Expiry date',
  onChange: jest.fn(),
  onClose: jest.fn(),
};
const timeProps: DatePickerViewProps = {
  ...props,
  mode: 'time',
  value: '09:00',
};

beforeEach(() => jest.clearAllMocks());

describe('IosDatePickerView', () => {
  it('should show a date as local noon', () => {
    render(<IosDatePickerView {...props} />);

    const [[pickerProps]] = jest.mocked(DateTimePicker).mock.calls;
    expect(pickerProps.value).toEqual(new Date(2027, 0, 7, 12));
  });

  it.each([
    ['date', '2027-01-07', '2027-01-10'],
    ['time', '09:00', '23:30'],
  ] as const)(
    'should report a selection in %s mode from local fields',
    (mode, value, expectedValue) => {
      render(<IosDatePickerView {...props} mode={mode} value={value} />);
      const [[pickerProps]] = jest.mocked(DateTimePicker).mock.calls;

      pickerProps.onValueChange?.(CHANGE_EVENT, new Date(2027, 0, 10, 23, 30));

      expect(props.onChange).toHaveBeenCalledWith(expectedValue);
    },
  );

  it.each([
    [true, 'en_GB'],
    [false, 'en_US'],
    [undefined, undefined],
  ])(
    'should map uses24HourClock %p to locale %p',
    (uses24HourClock, expectedLocale) => {
      render(
        <IosDatePickerView {...timeProps} uses24HourClock={uses24HourClock} />,
      );

      const [[pickerProps]] = jest.mocked(DateTimePicker).mock.calls;
      expect(pickerProps.locale).toBe(expectedLocale);
    },
  );
});

describe('AndroidDatePickerView', () => {
  function openDialog(): Parameters<typeof DateTimePickerAndroid.open>[0] {
    render(<AndroidDatePickerView {...props} />);
    return jest.mocked(DateTimePickerAndroid.open).mock.calls[0][0];
  }

  it('should close with the confirmed date', () => {
    openDialog().onValueChange?.(CHANGE_EVENT, new Date(2027, 0, 10, 12));

    expect(props.onChange).toHaveBeenCalledWith('2027-01-10');
    expect(props.onClose).toHaveBeenCalledTimes(1);
  });

  it.each(['onDismiss', 'onError'] as const)(
    'should close without a change after %s',
    callbackName => {
      openDialog()[callbackName]?.(new Error('No activity'));

      expect(props.onChange).not.toHaveBeenCalled();
      expect(props.onClose).toHaveBeenCalledTimes(1);
    },
  );

  it('should not reopen the dialog when its callbacks change', () => {
    const { rerender } = render(<AndroidDatePickerView {...props} />);

    rerender(<AndroidDatePickerView {...props} onChange={jest.fn()} />);

    expect(DateTimePickerAndroid.open).toHaveBeenCalledTimes(1);
  });

  it('should dismiss the dialog on unmount', () => {
    const { unmount } = render(<AndroidDatePickerView {...props} />);

    unmount();

    expect(DateTimePickerAndroid.dismiss).toHaveBeenCalledWith('date');
  });

  it.each([true, false])(
    'should pass uses24HourClock %p to the dialog',
    uses24HourClock => {
      render(
        <AndroidDatePickerView
          {...timeProps}
          uses24HourClock={uses24HourClock}
        />,
      );

      expect(DateTimePickerAndroid.open).toHaveBeenCalledWith(
        expect.objectContaining({ is24Hour: uses24HourClock }),
      );
    },
  );
});
