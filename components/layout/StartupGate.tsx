import { useEffect, type ReactNode } from 'react';
import { View } from 'react-native';
import {
  useForegroundTracking,
  useMidnightRefresh,
} from '../../hooks/useAppLifecycle';
import { useAppDispatch, useAppSelector } from '../../hooks/useAppStore';
import { useServices } from '../../hooks/useServices';
import { selectStartupStatus } from '../../store/app/appSlice';
import { startApp } from '../../store/startup/startApp';
import RecoveryScreen from './RecoveryScreen';

interface StartupGateProps {
  children: ReactNode;
}

const FAILURE_TEXTS = {
  failed: {
    title: 'Couldn’t open your kitchen',
    message:
      'Nothing has been deleted. Check that your phone has free space, then try again.',
  },
  updateRequired: {
    title: 'Update Stillgood',
    message:
      'Your kitchen was saved by a newer version of the app. Update to open it. Nothing has been deleted.',
  },
};

/** Starts the app, and renders `children` once the database is loaded. */
export default function StartupGate({ children }: StartupGateProps): ReactNode {
  const dispatch = useAppDispatch();
  const { logger, splashScreen } = useServices();
  const startupStatus = useAppSelector(selectStartupStatus);
  useForegroundTracking();
  useMidnightRefresh();

  useEffect(() => {
    void dispatch(startApp());
  }, [dispatch]);

  useEffect(() => {
    if (startupStatus !== 'loading') {
      splashScreen
        .hide()
        .catch(error => logger.logError('hideSplashScreen', error));
    }
  }, [logger, splashScreen, startupStatus]);

  if (startupStatus === 'ready') {
    return children;
  }
  if (startupStatus === 'loading') {
    return <View className="flex-1 bg-background" />;
  }
  return (
    <RecoveryScreen
      {...FAILURE_TEXTS[startupStatus]}
      onRetry={() => void dispatch(startApp())}
    />
  );
}
