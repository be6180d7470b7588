import { render, screen } from '@testing-library/react-native';
import App from './App';
import { receiveReminderPress } from './store/app/appSlice';
import { createAppStore } from './store/createAppStore';
import { createTestServices } from './test-utils/createTestServices';
import { createTestStore } from './test-utils/createTestStore';
import { createTestItem } from './test-utils/factories';
import { renderApp } from './test-utils/renderApp';
import { pressButton, runAndFlush } from './test-utils/userActions';

describe('App', () => {
  it('should offer Retry when the database fails to open', async () => {
    jest.useFakeTimers();
    const { services } = await createTestStore({
      items: [createTestItem()],
      deviceState: { preferences: { isOnboardingComplete: true } },
    });
    jest
      .spyOn(services.database, 'open')
      .mockRejectedValueOnce(new Error('unable to open database file'));
    render(<App services={services} store={createAppStore(services)} />);

    await pressButton('Retry');

    expect(
      await screen.findByRole('button', { name: /^Milk/ }),
    ).toBeOnTheScreen();
  });

  it('should hide the splash screen after startup', async () => {
    const { services } = await renderApp();

    expect(services.splashScreen.isVisible).toBe(false);
  });

  it('should open Use Next after a tap on a reminder', async () => {
    const { store } = await renderApp();

    await runAndFlush(() => store.dispatch(receiveReminderPress(undefined)));

    expect(screen.getByRole('tab', { name: 'Use Next' })).toBeSelected();
  });

  describe('after a render error', () => {
    const renderError = new Error('camera view failed to render');

    async function triggerRenderError() {
      jest.spyOn(console, 'error').mockImplementation();
      const services = createTestServices();
      services.BarcodeCameraView = () => {
        throw renderError;
      };
      await renderApp({ services });
      await pressButton('Scan');
      return services;
    }

    afterEach(() => jest.mocked(console.error).mockRestore());

    it('should report the crash', async () => {
      const { crashReporter } = await triggerRenderError();

      expect(crashReporter.reportedErrors).toEqual([renderError]);
    });

    it('should return to Inventory on Retry', async () => {
      await triggerRenderError();

      await pressButton('Retry');

      expect(screen.getByText('No items yet')).toBeOnTheScreen();
    });
  });
});
