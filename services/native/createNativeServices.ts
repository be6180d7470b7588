import { Platform } from 'react-native';
import BootSplash from 'react-native-bootsplash';
import Config from 'react-native-config';
import Share from 'react-native-share';
import { ApiClient } from '../api/apiClient';
import { createServerSubscriptionService } from '../api/serverSubscriptionService';
import type { AppServices } from '../appServices';
import type { ShareService } from '../device/shareService';
import type { SplashScreen } from '../device/splashScreen';
import AndroidDatePickerView from './AndroidDatePickerView';
import NativeBarcodeCameraView from './capture/NativeBarcodeCameraView';
import { NativePhotoPicker } from './capture/nativePhotoPicker';
import { NativeTextRecognizer } from './capture/nativeTextRecognizer';
import { fetchWithXhr } from './fetchWithXhr';
import IosDatePickerView from './IosDatePickerView';
import { NativeCrashReporter } from './nativeCrashReporter';
import { NativeFileService } from './nativeFileService';
import { NativeICloudSyncService } from './nativeICloudSyncService';
import { nativeLogger } from './nativeLogger';
import { NativeNetworkMonitor } from './nativeNetworkMonitor';
import { NativePermissionService } from './nativePermissionService';
import { NativeRegionService } from './nativeRegionService';
import { NativeReminderScheduler } from './nativeReminderScheduler';
import { NativeSecureStorage } from './nativeSecureStorage';
import { NativeSqlDatabase } from './nativeSqlDatabase';
import { NativeSpeechRecognizer } from './speech/nativeSpeechRecognizer';

class NativeShareService implements ShareService {
  async shareFile(fileUrl: string, mimeType: string): Promise<void> {
    await Share.open({ url: fileUrl, type: mimeType, failOnCancel: false });
  }

  async shareText(text: string): Promise<void> {
    await Share.open({ message: text, failOnCancel: false });
  }
}

class NativeSplashScreen implements SplashScreen {
  hide(): Promise<void> {
    return BootSplash.hide({ fade: true });
  }
}

export function createNativeServices(apiUrl: string): AppServices {
  // Created first, so that it also reports a crash in another constructor.
  const crashReporter = new NativeCrashReporter(Config.BUGSNAG_API_KEY);
  const secureStorage = new NativeSecureStorage();
  const apiClient = new ApiClient(apiUrl, secureStorage, fetchWithXhr);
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
    textRecognizer: new NativeTextRecognizer(),
    photoPicker: new NativePhotoPicker(),
    permissionService: new NativePermissionService(),
    networkMonitor: new NativeNetworkMonitor(),
    fileService: new NativeFileService(),
    shareService: new NativeShareService(),
    regionService: new NativeRegionService(),
    logger: nativeLogger,
    splashScreen: new NativeSplashScreen(),
    BarcodeCameraView: NativeBarcodeCameraView,
    DatePickerView: isIos ? IosDatePickerView : AndroidDatePickerView,
  };
}
