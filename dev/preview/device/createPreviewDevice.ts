import sqlWasmUrl from 'sql.js/dist/sql-wasm-browser.wasm?url';
import { createAppStore } from '../../../store/createAppStore';
import type { AppStore } from '../../../store/types';
import {
  createFakeServices,
  type FakeServices,
} from '../../fakes/createFakeServices';
import { FakeICloudSyncService } from '../../fakes/fakeICloudSyncService';
import { ObservableValue } from '../../fakes/observableValue';
import { createSqlPlanStorage } from '../../fakes/planStorage';
import { SqlJsDatabase } from '../../fakes/sqlJsDatabase';
import { BrowserPhotoPicker } from '../photos/browserPhotoPicker';
import type { SamplePhotoName } from '../photos/samplePhotos';
import { TesseractTextRecognizer } from '../photos/tesseractTextRecognizer';
import { previewOptions } from '../previewOptions';
import { BrowserFileService, downloadFile } from './browserFiles';
import { createCameraView } from './createCameraView';
import {
  databaseFile,
  loadICloudAccount,
  persistSystemState,
} from './deviceStorage';
import { createMailboxFetch, type SignInMail } from './mailbox';
import PreviewDatePickerView from './PreviewDatePickerView';
import { PREVIEW_REGIONS } from './previewRegions';
import { simulateDictation } from './simulateDictation';

// Vite proxies this path to the dev server.
const SERVER_URL = '/api';
const DEFAULT_DICTATION_TEXT =
  'two litres of milk in the fridge six eggs and frozen peas';

interface PreviewServices extends Omit<
  FakeServices,
  'photoPicker' | 'textRecognizer'
> {
  photoPicker: BrowserPhotoPicker;
  textRecognizer: TesseractTextRecognizer;
}

export interface PreviewDevice {
  services: PreviewServices;
  store: AppStore;
  cameraSubject: ObservableValue<SamplePhotoName>;
  dictationText: ObservableValue<string>;
  latestMail: ObservableValue<SignInMail | null>;
}

export interface PreviewDeviceProps {
  device: PreviewDevice;
}

/** Returns an iCloud store that exchanges changes only while `isOnline` is true. */
function createICloudSyncService(
  isOnline: ObservableValue<boolean>,
): FakeICloudSyncService {
  const icloudSyncService = new FakeICloudSyncService(loadICloudAccount());
  isOnline.addListener(isConnected =>
    icloudSyncService.setIsOnline(isConnected),
  );
  return icloudSyncService;
}

function createPreviewServices(
  latestMail: PreviewDevice['latestMail'],
  cameraSubject: PreviewDevice['cameraSubject'],
): PreviewServices {
  const database = new SqlJsDatabase({
    file: databaseFile,
    sqlJsConfig: { locateFile: () => sqlWasmUrl },
  });
  const services = createFakeServices({
    serverUrl: SERVER_URL,
    fetch: createMailboxFetch(SERVER_URL, latestMail),
    database,
    fileService: new BrowserFileService(),
    planStorage: createSqlPlanStorage(database),
  });
  services.permissionService.resetStatuses();
  services.regionService.region.setValue(
    PREVIEW_REGIONS[previewOptions.region].region,
  );
  persistSystemState(services);
  services.shareService.lastSharedFile.addListener(
    file => file && downloadFile(file),
  );

  return {
    ...services,
    icloudSyncService:
      previewOptions.platform === 'ios'
        ? createICloudSyncService(services.networkMonitor.isOnline)
        : null,
    photoPicker: new BrowserPhotoPicker(),
    textRecognizer: new TesseractTextRecognizer(),
    BarcodeCameraView: createCameraView(services.barcodeCamera, cameraSubject),
    DatePickerView: PreviewDatePickerView,
  };
}

export function createPreviewDevice(): PreviewDevice {
  const latestMail = new ObservableValue<SignInMail | null>(null);
  const dictationText = new ObservableValue(DEFAULT_DICTATION_TEXT);
  const cameraSubject = new ObservableValue<SamplePhotoName>(
    previewOptions.region === 'US' ? 'americanReceipt' : 'britishReceipt',
  );
  const services = createPreviewServices(latestMail, cameraSubject);
  simulateDictation(services.speechRecognizer, dictationText);
  return {
    services,
    store: createAppStore(services),
    cameraSubject,
    dictationText,
    latestMail,
  };
}
