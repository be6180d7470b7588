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
import { simulateDictation } from './simulateDictation';

// Vite proxies this path to the dev server.
const SERVER_URL = '/api';
const DEFAULT_DICTATION_TEXT =
  'two litres of milk in the fridge six eggs and frozen peas';

export interface PreviewDevice {
  services: FakeServices;
  store: AppStore;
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
): FakeServices {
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
    BarcodeCameraView: createCameraView(services.barcodeCamera),
    DatePickerView: PreviewDatePickerView,
  };
}

export function createPreviewDevice(): PreviewDevice {
  const latestMail = new ObservableValue<SignInMail | null>(null);
  const dictationText = new ObservableValue(DEFAULT_DICTATION_TEXT);
  const services = createPreviewServices(latestMail);
  simulateDictation(services.speechRecognizer, dictationText);
  return {
    services,
    store: createAppStore(services),
    dictationText,
    latestMail,
  };
}
