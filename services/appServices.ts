import type { ComponentType } from 'react';
import type { ApiClient } from './api/apiClient';
import type { CrashReporter } from './device/crashReporter';
import type { FileService } from './device/fileService';
import type { ICloudSyncService } from './device/icloudSyncService';
import type { Logger } from './device/logger';
import type {
  BarcodeCameraViewProps,
  DatePickerViewProps,
} from './device/nativeViews';
import type { NetworkMonitor } from './device/networkMonitor';
import type { PermissionService } from './device/permissionService';
import type { PhotoPicker } from './device/photoPicker';
import type { RegionService } from './device/regionService';
import type { ReminderScheduler } from './device/reminderScheduler';
import type { SecureStorage } from './device/secureStorage';
import type { ShareService } from './device/shareService';
import type { SpeechRecognizer } from './device/speechRecognizer';
import type { SplashScreen } from './device/splashScreen';
import type { SqlDatabase } from './device/sqlDatabase';
import type { SubscriptionService } from './device/subscriptionService';
import type { TextRecognizer } from './device/textRecognizer';

/** Every device and network dependency of the app. An entry point creates and injects them. */
export interface AppServices {
  database: SqlDatabase;
  apiClient: ApiClient;
  reminderScheduler: ReminderScheduler;
  subscriptionService: SubscriptionService;
  /** Null on Android, which has no iCloud. */
  icloudSyncService: ICloudSyncService | null;
  speechRecognizer: SpeechRecognizer;
  textRecognizer: TextRecognizer;
  photoPicker: PhotoPicker;
  permissionService: PermissionService;
  networkMonitor: NetworkMonitor;
  secureStorage: SecureStorage;
  fileService: FileService;
  shareService: ShareService;
  crashReporter: CrashReporter;
  regionService: RegionService;
  logger: Logger;
  splashScreen: SplashScreen;
  BarcodeCameraView: ComponentType<BarcodeCameraViewProps>;
  DatePickerView: ComponentType<DatePickerViewProps>;
}
