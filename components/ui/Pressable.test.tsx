import { fireEvent, render, screen } from '@testing-library/react-native';
import Bell from 'lucide-react-native/icons/bell';
import SwitchRow from '../forms/SwitchRow';
import Pressable from './Pressable';
import { TapGuard } from './tapGuard';
import { TapGuardContext } from './useTapGuard';

function renderWithTapGuard(element) {
  jest.useFakeTimers();
  const tapGuard = new TapGuard();
  render(element, {
    wrapper: ({ children }) => (
      <TapGuardContext value={tapGuard}>{children}</TapGuardContext>
    ),
  });
}

function fireTouchEvent(eventName) {
  fireEvent(screen.getByLabelText(/./), eventName, {
    nativeEvent: { pageX: 100, pageY: 100, timestamp: Date.now() },
    currentTarget: { measure: jest.fn() },
    persist: jest.fn(),
  });
}

function tapControl(durationMs = 50) {
  fireTouchEvent('responderGrant');
  jest.advanceTimersByTime(durationMs);
  fireTouchEvent('responderRelease');
  jest.advanceTimersByTime(100);
}

/** Taps a control labelled "Milk", then replaces it with `element`. */
function replaceTappedControl(element) {
  renderWithTapGuard(<Pressable aria-label="Milk" />);
  tapControl();
  screen.rerender(element);
}

describe('Pressable', () => {
  it('should count repeated taps on one control', () => {
    const onPress = jest.fn();
    renderWithTapGuard(<Pressable aria-label="Increase" onPress={onPress} />);

    tapControl();
    tapControl();
    tapControl();

    expect(onPress).toHaveBeenCalledTimes(3);
  });

  it.each([
    ['replaced by one with the same label', { key: 'other' }],
    ['recycled for another item', { 'aria-label': 'Eggs' }],
    ['checked', { 'aria-checked': true }],
    ['expanded', { 'aria-expanded': true }],
  ])(
    'should ignore the second tap after the control was %s',
    (_description, { key, ...props }) => {
      const onPress = jest.fn();
      replaceTappedControl(
        <Pressable key={key} aria-label="Milk" {...props} onPress={onPress} />,
      );

      tapControl();

      expect(onPress).not.toHaveBeenCalled();
    },
  );

  it.each(['onPress', 'onPressIn', 'onPressOut', 'onLongPress'])(
    'should not call %s when the second tap is held',
    handlerName => {
      const handler = jest.fn();
      replaceTappedControl(
        <Pressable aria-label="Eggs" {...{ [handlerName]: handler }} />,
      );

      tapControl(1000);

      expect(handler).not.toHaveBeenCalled();
    },
  );

  it('should accept a tap on a new control after the double-tap interval', () => {
    const onPress = jest.fn();
    replaceTappedControl(<Pressable aria-label="Eggs" onPress={onPress} />);
    jest.advanceTimersByTime(500);

    tapControl();

    expect(onPress).toHaveBeenCalledTimes(1);
  });

  it.each([
    [100, 0],
    [1000, 1],
  ])(
    'should handle a tap right after a %i ms request with %i calls',
    (requestDurationMs, expectedCallCount) => {
      const onPress = jest.fn();
      replaceTappedControl(<Pressable aria-label="Milk" aria-busy />);
      jest.advanceTimersByTime(requestDurationMs);
      screen.rerender(<Pressable aria-label="Milk" onPress={onPress} />);

      tapControl();

      expect(onPress).toHaveBeenCalledTimes(expectedCallCount);
    },
  );

  it('should ignore a tap when the control is recycled while the finger is down', () => {
    const onPress = jest.fn();
    renderWithTapGuard(<Pressable aria-label="Milk" />);

    fireTouchEvent('responderGrant');
    screen.rerender(<Pressable aria-label="Eggs" onPress={onPress} />);
    fireTouchEvent('responderRelease');

    expect(onPress).not.toHaveBeenCalled();
  });

  it.each([
    ['VoiceOver', 'accessibilityTap'],
    ['TalkBack', 'click'],
  ])(
    'should accept activation by %s after an ignored tap',
    (_screenReader, eventName) => {
      const onPress = jest.fn();
      replaceTappedControl(<Pressable aria-label="Eggs" onPress={onPress} />);
      tapControl();

      fireEvent(screen.getByLabelText('Eggs'), eventName, { nativeEvent: {} });

      expect(onPress).toHaveBeenCalledTimes(1);
    },
  );
});

describe('SwitchRow', () => {
  it.each([
    [0, 0],
    [500, 1],
  ])(
    'should handle a tap %i ms after it appeared under the finger with %i changes',
    (delayMs, expectedCallCount) => {
      const onChange = jest.fn();
      replaceTappedControl(
        <SwitchRow icon={Bell} title="Reminders" isOn onChange={onChange} />,
      );
      jest.advanceTimersByTime(delayMs);

      fireTouchEvent('touchStart');
      fireEvent(screen.getByLabelText('Reminders'), 'valueChange', false);

      expect(onChange).toHaveBeenCalledTimes(expectedCallCount);
    },
  );
});
