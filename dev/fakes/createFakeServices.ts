import { ApiClient } from '../../services/api/apiClient';
import type { FetchFunction } from '../../services/api/httpClient';
import type { AppServices } from '../../services/appServices';
import type { ICloudSyncService } from '../../services/device/icloudSyncService';
import { FakeBarcodeCamera } from './fakeBarcodeCamera';
import { FakeCrashReporter } from './fakeCrashReporter';
import { FakeDatePicker } from './fakeDatePicker';
import { FakeFileService } from './fakeFileService';
import { FakeLogger } from './fakeLogger';
import { FakeNetworkMonitor } from './fakeNetworkMonitor';
import { FakePermissionService } from './fakePermissionService';
import { FakePhotoFiles } from './fakePhotoFiles';
import { FakePhotoPicker } from './fakePhotoPicker';
import { FakeRegionService } from './fakeRegionService';
import { FakeReminderScheduler } from './fakeReminderScheduler';
import { FakeSecureStorage } from './fakeSecureStorage';
import { FakeShareService } from './fakeShareService';
import { FakeSpeechRecognizer } from './fakeSpeechRecognizer';
import { FakeSplashScreen } from './fakeSplashScreen';
import { FakeSubscriptionService } from './fakeSubscriptionService';
import { FakeTextRecognizer } from './fakeTextRecognizer';
import type { PlanStorage } from './planStorage';
import { SqlJsDatabase } from './sqlJsDatabase';

export interface FakeServices extends AppServices {
  database: SqlJsDatabase;
  reminderScheduler: FakeReminderScheduler;
  subscriptionService: FakeSubscriptionService;
  speechRecognizer: FakeSpeechRecognizer;
  textRecognizer: FakeTextRecognizer;
  photoPicker: FakePhotoPicker;
  permissionService: FakePermissionService;
  networkMonitor: FakeNetworkMonitor;
  secureStorage: FakeSecureStorage;
  fileService: FakeFileService;
  shareService: FakeShareService;
  crashReporter: FakeCrashReporter;
  regionService: FakeRegionService;
  logger: FakeLogger;
  splashScreen: FakeSplashScreen;
  barcodeCamera: FakeBarcodeCamera;
  datePicker: FakeDatePicker;
}

export interface FakeServicesOptions {
  fetch: FetchFunction;
  /** The base URL of a dev server. Omit it when `fetch` is a stub. */
  serverUrl?: string;
  icloudSyncService?: ICloudSyncService | null;
  database?: SqlJsDatabase;
  fileService?: FakeFileService;
  planStorage?: PlanStorage;
}

/** Creates one simulated device: fake device services, real SQLite and the real `ApiClient`. */
export function createFakeServices({
  fetch,
  serverUrl = '',
  icloudSyncService = null,
  database = new SqlJsDatabase(),
  fileService = new FakeFileService(),
  planStorage,
}: FakeServicesOptions): FakeServices {
  const networkMonitor = new FakeNetworkMonitor();
  const secureStorage = new FakeSecureStorage();
  const photoFiles = new FakePhotoFiles();
  const barcodeCamera = new FakeBarcodeCamera(photoFiles);
  const datePicker = new FakeDatePicker();
  const subscriptionService = new FakeSubscriptionService({
    planStorage,
    devServer: serverUrl ? { baseUrl: serverUrl, secureStorage } : undefined,
  });
  networkMonitor.isOnline.addListener(isOnline => {
    subscriptionService.isReachable = isOnline;
  });

  return {
    database,
    apiClient: new ApiClient(
      serverUrl,
      secureStorage,
      networkMonitor.wrapFetch(fetch),
    ),
    reminderScheduler: new FakeReminderScheduler(),
    subscriptionService,
    icloudSyncService,
    speechRecognizer: new FakeSpeechRecognizer(),
    textRecognizer: new FakeTextRecognizer(photoFiles),
    photoPicker: new FakePhotoPicker(photoFiles),
    permissionService: new FakePermissionService(),
    networkMonitor,
    secureStorage,
    fileService,
    shareService: new FakeShareService(fileService),
    crashReporter: new FakeCrashReporter(),
    regionService: new FakeRegionService(),
    logger: new FakeLogger(),
    splashScreen: new FakeSplashScreen(),
    barcodeCamera,
    datePicker,
    BarcodeCameraView: barcodeCamera.View,
    DatePickerView: datePicker.View,
  };
}
