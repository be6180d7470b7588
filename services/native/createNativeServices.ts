import { Platform } from 'react-native';
import Config from 'react-native-config';
import { ApiClient } from '../api/apiClient';
import { createServerSubscriptionService } from '../api/serverSubscriptionService';
import type { AppServices } from '../appServices';
import { formatLogEntry } from '../device/logger';
import AndroidDatePickerView from './AndroidDatePickerView';
import IosDatePickerView from './IosDatePickerView';
import NativeBarcodeCameraView from './NativeBarcodeCameraView';
import { NativeCrashReporter } from './nativeCrashReporter';
import { NativeFileService } from './nativeFileService';
import { NativeICloudSyncService } from './nativeICloudSyncService';
import { NativeNetworkMonitor } from './nativeNetworkMonitor';
import { NativePermissionService } from './nativePermissionService';
import { NativeReminderScheduler } from './nativeReminderScheduler';
import { NativeSecureStorage } from './nativeSecureStorage';
import { NativeShareService } from './nativeShareService';
import { NativeSplashScreen } from './nativeSplashScreen';
import { NativeSqlDatabase } from './nativeSqlDatabase';
import { NativeSpeechRecognizer } from './speech/nativeSpeechRecognizer';

export function createNativeServices(apiUrl: string): AppServices {
  // Created first, so that it also reports a crash in another constructor.
  const crashReporter = new NativeCrashReporter(Config.BUGSNAG_API_KEY);
  const secureStorage = new NativeSecureStorage();
  const apiClient = new ApiClient(apiUrl, secureStorage);
  const isIos = Platform.OS === 'ios';

  return {
    crashReporter,
    secureStorage,
    apiClient,
    database: new NativeSqlDatabase(),
    reminderScheduler: new NativeReminderScheduler(),
    subscriptionService: createServerSubscriptionService(
      apiClient,
      secureStorage,
    ),
    icloudSyncService: isIos ? new NativeICloudSyncService() : null,
    speechRecognizer: new NativeSpeechRecognizer(),
    permissionService: new NativePermissionService(),
    networkMonitor: new NativeNetworkMonitor(),
    fileService: new NativeFileService(),
    shareService: new NativeShareService(),
    logger: {
      logError: (operationName, error) =>
        console.info(formatLogEntry(operationName, error)),
    },
    splashScreen: new NativeSplashScreen(),
    BarcodeCameraView: NativeBarcodeCameraView,
    DatePickerView: isIos ? IosDatePickerView : AndroidDatePickerView,
  };
}
