import { NavigationContainer } from '@react-navigation/native';
import { createNativeStackNavigator } from '@react-navigation/native-stack';
import { render } from '@testing-library/react-native';
import { Provider } from 'react-redux';
import { useDictation } from '../../hooks/useDictation';
import { ServicesContext } from '../../hooks/useServices';
import { selectSnackbar } from '../../store/snackbar/snackbarSlice';
import { createTestStore } from '../../test-utils/createTestStore';
import { pressButton, runAndFlush } from '../../test-utils/userActions';
import SnackbarHostProvider from '../layout/SnackbarHostProvider';
import MicrophoneButton from './MicrophoneButton';

const Stack = createNativeStackNavigator();

function DictationControl({ onFinish }) {
  const dictation = useDictation({ onTranscriptChange: jest.fn(), onFinish });
  return <MicrophoneButton label="Speak" dictation={dictation} />;
}

async function pressMicrophone(permissionStatus = 'granted') {
  const { store, services } = await createTestStore();
  services.permissionService.setStatus('microphone', permissionStatus);
  const handleFinish = jest.fn();
  render(
    <ServicesContext value={services}>
      <Provider store={store}>
        <SnackbarHostProvider>
          <NavigationContainer>
            <Stack.Navigator>
              <Stack.Screen name="Field">
                {() => <DictationControl onFinish={handleFinish} />}
              </Stack.Screen>
            </Stack.Navigator>
          </NavigationContainer>
        </SnackbarHostProvider>
      </Provider>
    </ServicesContext>,
  );
  await pressButton('Speak');
  return { store, services, handleFinish };
}

describe('MicrophoneButton', () => {
  it('should deliver the transcript after the permission prompt and a second tap', async () => {
    const { services, handleFinish } = await pressMicrophone('requestable');
    await runAndFlush(() => services.speechRecognizer.emitTranscript('milk'));

    await pressButton('Stop listening');

    expect(handleFinish).toHaveBeenCalledWith('milk');
  });

  it('should offer system settings when the permission is blocked', async () => {
    const { services } = await pressMicrophone('blocked');

    await pressButton('Open Settings');

    expect(services.permissionService.settingsOpenCount.getValue()).toBe(1);
  });

  it('should explain a recognition error', async () => {
    const { store, services } = await pressMicrophone();

    await runAndFlush(() => services.speechRecognizer.emitError('failed'));

    expect(selectSnackbar(store.getState()).message).toMatch(
      /^Listening stopped/,
    );
  });
});
