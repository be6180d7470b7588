import { NavigationContainer } from '@react-navigation/native';
import { createNativeStackNavigator } from '@react-navigation/native-stack';
import { fireEvent, render, screen } from '@testing-library/react-native';
import { AccessibilityInfo, DeviceEventEmitter, Platform } from 'react-native';
import { Provider } from 'react-redux';
import { createTestStore } from '../../test-utils/createTestStore';
import { runAndFlush } from '../../test-utils/userActions';
import TextField from '../forms/TextField';
import Sheet from './Sheet';

const Stack = createNativeStackNavigator();
const KEYBOARD_HEIGHT = 300;

async function renderSheet(props = {}) {
  const { store } = await createTestStore();
  const onClose = jest.fn();
  render(
    <Provider store={store}>
      <NavigationContainer>
        <Stack.Navigator>
          <Stack.Screen name="List">
            {() => (
              <Sheet title="Rename" onClose={onClose} {...props}>
                <TextField label="Name" autoFocus />
              </Sheet>
            )}
          </Stack.Screen>
        </Stack.Navigator>
      </NavigationContainer>
    </Provider>,
  );
  return { onClose };
}

function fireSheetEvent(eventName) {
  fireEvent(screen.getByLabelText('Name'), eventName);
}

function emitKeyboardEvent(eventName, height) {
  return runAndFlush(() =>
    DeviceEventEmitter.emit(eventName, {
      endCoordinates: { height, screenY: 800 - height },
    }),
  );
}

describe('Sheet', () => {
  describe.each([
    ['Android back', 'requestClose'],
    ['the VoiceOver escape gesture', 'accessibilityEscape'],
  ])('on %s', (_description, eventName) => {
    it('should close', async () => {
      const { onClose } = await renderSheet();

      fireSheetEvent(eventName);

      expect(onClose).toHaveBeenCalledTimes(1);
    });

    it.each([{ isDismissible: false }, { hasUnsavedChanges: true }])(
      'should stay open with %j',
      async props => {
        const { onClose } = await renderSheet(props);

        fireSheetEvent(eventName);

        expect(onClose).not.toHaveBeenCalled();
      },
    );
  });

  it('should exempt the view that handles the escape gesture from flattening', async () => {
    await renderSheet();

    const [view] = screen.root.findAll(
      node => node.props.onAccessibilityEscape,
    );

    expect(view.props.collapsable).toBe(false);
  });

  it('should announce the discard prompt', async () => {
    await renderSheet({ hasUnsavedChanges: true });
    jest.mocked(AccessibilityInfo.announceForAccessibility).mockClear();

    fireSheetEvent('requestClose');

    expect(AccessibilityInfo.announceForAccessibility).toHaveBeenCalledWith(
      'Discard your changes?',
    );
  });

  describe('on Android', () => {
    let platformProperty;

    beforeEach(() => {
      platformProperty = jest.replaceProperty(Platform, 'OS', 'android');
    });

    afterEach(async () => {
      await emitKeyboardEvent('keyboardDidHide', 0);
      platformProperty.restore();
    });

    it('should not focus a field before the dialog is shown', async () => {
      await renderSheet();

      expect(screen.getByLabelText('Name')).toHaveProp('autoFocus', false);
    });

    it('should focus a field once the dialog is shown', async () => {
      await renderSheet();

      fireSheetEvent('show');

      expect(screen.getByLabelText('Name')).toHaveProp('autoFocus', true);
    });

    it('should end above a keyboard that is already open', async () => {
      await emitKeyboardEvent('keyboardDidShow', KEYBOARD_HEIGHT);

      await renderSheet();

      expect(screen.getByTestId('keyboard-spacer')).toHaveStyle({
        height: KEYBOARD_HEIGHT,
      });
    });

    it.each([
      ['keyboardDidShow', 350],
      ['keyboardDidHide', 0],
    ])(
      'should remove the spacer for an already open keyboard on %s',
      async (eventName, height) => {
        await emitKeyboardEvent('keyboardDidShow', KEYBOARD_HEIGHT);
        await renderSheet();

        await emitKeyboardEvent(eventName, height);

        expect(screen.queryByTestId('keyboard-spacer')).toBeNull();
      },
    );
  });
});
