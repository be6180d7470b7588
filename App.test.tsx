import { render, screen } from '@testing-library/react-native';
import { AccessibilityInfo } from 'react-native';
import App from './App';
import { registerScreenReaderListener } from './services/native/screenReader';
import { receiveReminderPress } from './store/app/appSlice';
import { createAppStore } from './store/createAppStore';
import {
  setIsScreenReaderEnabled,
  showNotice,
} from './store/snackbar/snackbarSlice';
import { createTestServices } from './test-utils/createTestServices';
import { createTestStore } from './test-utils/createTestStore';
import { createTestItem } from './test-utils/factories';
import { renderApp } from './test-utils/renderApp';
import { createShoppingSeed } from './test-utils/shoppingSeed';
import {
  advanceClock,
  enterText,
  openTab,
  pressButton,
  runAndFlush,
} from './test-utils/userActions';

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

describe('Undo', () => {
  const UNDO_TIMEOUT_MS = 8000;

  async function deleteMilk(prepareStore) {
    const { store } = await renderApp({
      items: [createTestItem()],
      prepareStore,
    });
    await pressButton(/^Milk/);
    await pressButton('Delete');
    return store;
  }

  it('should restore a deleted item after another message has appeared', async () => {
    const store = await deleteMilk();
    await runAndFlush(() =>
      store.dispatch(showNotice({ type: 'remindersFailed' })),
    );

    await pressButton('Undo');

    expect(screen.getByRole('button', { name: /^Milk/ })).toBeOnTheScreen();
  });

  it('should revert the renaming of a list', async () => {
    await renderApp(createShoppingSeed());
    await openTab('Shopping');
    await pressButton(/^Weekly shop/);
    await pressButton('List options');
    await enterText('List name', 'Party');
    await pressButton('Save');

    await pressButton('Undo');

    expect(
      screen.getByRole('heading', { name: 'Weekly shop' }),
    ).toBeOnTheScreen();
  });

  it('should disappear after its timeout', async () => {
    await deleteMilk();

    await advanceClock(UNDO_TIMEOUT_MS);

    expect(screen.queryByText('Undo')).toBeNull();
  });

  describe('with a screen reader', () => {
    beforeEach(() => {
      jest.mocked(AccessibilityInfo.announceForAccessibility).mockClear();
      jest
        .mocked(AccessibilityInfo.isScreenReaderEnabled)
        .mockResolvedValueOnce(true);
      return deleteMilk(store =>
        registerScreenReaderListener(isEnabled =>
          store.dispatch(setIsScreenReaderEnabled(isEnabled)),
        ),
      );
    });

    it('should have no timeout', async () => {
      await advanceClock(10 * UNDO_TIMEOUT_MS);

      expect(screen.getByText('Undo')).toBeOnTheScreen();
    });

    it('should disappear on Hide message', async () => {
      await pressButton('Hide message');

      expect(screen.queryByText('Undo')).toBeNull();
    });

    it('should not be announced again on another screen', async () => {
      await openTab('Shopping');

      expect(
        jest.mocked(AccessibilityInfo.announceForAccessibility).mock.calls,
      ).toEqual([['Milk deleted. Undo is available.']]);
    });
  });
});
