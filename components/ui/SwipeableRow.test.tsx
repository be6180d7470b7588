import { NavigationContainer } from '@react-navigation/native';
import { fireEvent, render, screen } from '@testing-library/react-native';
import Check from 'lucide-react-native/icons/check';
import { Provider as StoreProvider } from 'react-redux';
import { ServicesContext } from '../../hooks/useServices';
import { createTestStore } from '../../test-utils/createTestStore';
import { advanceClock, runAndFlush } from '../../test-utils/userActions';
import Pressable from './Pressable';
import SwipeableRow from './SwipeableRow';

const onTrigger = jest.fn(async () => {});
const onPress = jest.fn();

function TestRow(props) {
  return (
    <SwipeableRow
      recordId="milk"
      leftAction={{
        name: 'use',
        label: 'Used',
        icon: Check,
        tone: 'successSolid',
        onTrigger,
      }}
      {...props}
    >
      <Pressable role="button" onPress={onPress} />
    </SwipeableRow>
  );
}

async function renderRow(props = {}) {
  jest.useFakeTimers();
  jest.clearAllMocks();
  const { store, services } = await createTestStore();
  render(<TestRow {...props} />, {
    wrapper: ({ children }) => (
      <ServicesContext value={services}>
        <StoreProvider store={store}>
          <NavigationContainer>{children}</NavigationContainer>
        </StoreProvider>
      </ServicesContext>
    ),
  });
}

function fireRowEvent(eventName, payload) {
  return runAndFlush(() =>
    fireEvent(screen.getByRole('button'), eventName, payload),
  );
}

function pressRow() {
  return fireRowEvent('press', { nativeEvent: { pageX: 100, pageY: 100 } });
}

describe('SwipeableRow', () => {
  it('should run the action on release, before the animation ends', async () => {
    await renderRow();
    await fireRowEvent('swipeableOpenStartDrag', 'right');

    await fireRowEvent('swipeableWillOpen', 'right');

    expect(onTrigger).toHaveBeenCalledTimes(1);
  });

  it('should ignore a press during a swipe', async () => {
    await renderRow();
    await fireRowEvent('swipeableOpenStartDrag', 'right');

    await pressRow();

    expect(onPress).not.toHaveBeenCalled();
  });

  it('should accept a press after the row has closed', async () => {
    await renderRow();
    await fireRowEvent('swipeableOpenStartDrag', 'right');
    await fireRowEvent('swipeableClose', 'left');
    await advanceClock(20);

    await pressRow();

    expect(onPress).toHaveBeenCalledTimes(1);
  });

  it('should not run the action for a record that replaced the swiped one', async () => {
    await renderRow();
    await fireRowEvent('swipeableOpenStartDrag', 'right');
    screen.rerender(<TestRow recordId="eggs" />);

    await fireRowEvent('swipeableWillOpen', 'right');

    expect(onTrigger).not.toHaveBeenCalled();
  });

  it('should accept a press on a record that replaced the swiped one', async () => {
    await renderRow();
    await fireRowEvent('swipeableOpenStartDrag', 'right');
    screen.rerender(<TestRow recordId="eggs" />);

    await pressRow();

    expect(onPress).toHaveBeenCalledTimes(1);
  });

  it.each([
    [false, [{ name: 'use', label: 'Used' }]],
    [true, []],
  ])(
    'should list its accessibility actions when isDisabled is %s as %j',
    async (isDisabled, expectedActions) => {
      await renderRow({ isDisabled });

      expect(screen.getByRole('button')).toHaveProp(
        'accessibilityActions',
        expectedActions,
      );
    },
  );
});
