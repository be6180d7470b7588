import { useEffect, useState, type ReactElement } from 'react';
import { GestureHandlerRootView } from 'react-native-gesture-handler';
import { SafeAreaProvider } from 'react-native-safe-area-context';
import { Provider as StoreProvider } from 'react-redux';
import ErrorBoundary from './components/layout/ErrorBoundary';
import SnackbarHostProvider from './components/layout/SnackbarHostProvider';
import StartupGate from './components/layout/StartupGate';
import ThemeProvider from './components/layout/ThemeProvider';
import { TapGuard } from './components/ui/tapGuard';
import { TapGuardContext } from './components/ui/useTapGuard';
import { ServicesContext } from './hooks/useServices';
import { receiveLaunchLink } from './navigation/inviteLinks';
import RootNavigator from './navigation/RootNavigator';
import ThemedNavigationContainer from './navigation/ThemedNavigationContainer';
import type { AppServices } from './services/appServices';
import type { AppStore } from './store/types';

interface AppProps {
  services: AppServices;
  store: AppStore;
}

export default function App({ services, store }: AppProps): ReactElement {
  const [tapGuard] = useState(() => new TapGuard());

  useEffect(() => {
    void receiveLaunchLink(store);
  }, [store]);

  return (
    <GestureHandlerRootView>
      <SafeAreaProvider>
        <ServicesContext value={services}>
          <StoreProvider store={store}>
            <TapGuardContext value={tapGuard}>
              <ThemeProvider>
                <StartupGate>
                  <ErrorBoundary crashReporter={services.crashReporter}>
                    <SnackbarHostProvider>
                      <ThemedNavigationContainer>
                        <RootNavigator />
                      </ThemedNavigationContainer>
                    </SnackbarHostProvider>
                  </ErrorBoundary>
                </StartupGate>
              </ThemeProvider>
            </TapGuardContext>
          </StoreProvider>
        </ServicesContext>
      </SafeAreaProvider>
    </GestureHandlerRootView>
  );
}
