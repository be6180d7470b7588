import './global.css';
import type { ReactElement } from 'react';
import { AppRegistry } from 'react-native';
import App from './App';
import { name as appName } from './app.json';
import { registerInviteLinkListener } from './navigation/inviteLinks';
import type { AppServices } from './services/appServices';
import { registerBackgroundTask } from './services/native/backgroundFetch';
import { deleteOrphanedPhotos } from './services/native/capture/photoFiles';
import { registerReminderPressListener } from './services/native/reminderPresses';
import { registerScreenReaderListener } from './services/native/screenReader';
import { receiveReminderPress } from './store/app/appSlice';
import { createAppStore } from './store/createAppStore';
import { runBackgroundRefresh } from './store/runBackgroundRefresh';
import { setIsScreenReaderEnabled } from './store/snackbar/snackbarSlice';

/** Creates the store outside React, so that a background task runs the same listeners without a UI. */
export function registerApp(services: AppServices): void {
  const store = createAppStore(services);

  function Root(): ReactElement {
    return <App services={services} store={store} />;
  }

  AppRegistry.registerComponent(appName, () => Root);
  registerInviteLinkListener(store);
  void registerBackgroundTask(() => {
    services.regionService.refreshTimeZone();
    return store.dispatch(runBackgroundRefresh());
  });
  void registerReminderPressListener(payload =>
    store.dispatch(receiveReminderPress(payload)),
  );
  void registerScreenReaderListener(isEnabled =>
    store.dispatch(setIsScreenReaderEnabled(isEnabled)),
  );
  void deleteOrphanedPhotos();
}
