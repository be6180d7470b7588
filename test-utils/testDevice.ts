import assert from 'node:assert';
import sortBy from 'lodash/sortBy';
import { loadRecords } from '../database/recordRepository';
import {
  FakeICloudSyncService,
  type FakeICloudAccount,
} from '../dev/fakes/fakeICloudSyncService';
import {
  parseExportFile,
  type ExportContent,
} from '../domain/transfer/exportFile';
import { API_PATHS } from '../services/api/apiPaths';
import type { FetchFunction } from '../services/api/httpClient';
import type { Item } from '../shared/records/item';
import type { SyncRecord } from '../shared/records/syncRecord';
import { exportData } from '../store/data/exportData';
import {
  selectActiveHouseholdId,
  selectCurrentMemberId,
} from '../store/device/deviceSelectors';
import {
  selectActiveItems,
  selectItemById,
} from '../store/items/itemSelectors';
import { refreshHouseholds } from '../store/membership/refreshHouseholds';
import { commitChanges } from '../store/records/commitChanges';
import { startApp } from '../store/startup/startApp';
import type { AppThunk, RootState } from '../store/types';
import { addDays, getCurrentDate } from '../utils/dates';
import { AppProcess } from './appProcess';
import { createTestServices, type TestServices } from './createTestServices';
import { createTestItem } from './factories';
import { waitForState } from './waitForState';

/** Empty outside the `integration` Jest project. */
export function getTestServerUrl(): string {
  return process.env.TEST_SERVER_URL ?? '';
}

/** A phone for sync tests: storage that outlives restarts, a controllable network, and one running app. */
export class TestDevice {
  /** Replace it to simulate a faulty network. */
  fetch: FetchFunction = fetch;
  readonly services: TestServices;
  readonly icloud: FakeICloudSyncService | null;
  appProcess: AppProcess;
  private pushCount = 0;

  private constructor(icloudAccount?: FakeICloudAccount) {
    this.icloud = icloudAccount
      ? new FakeICloudSyncService(icloudAccount)
      : null;
    this.services = createTestServices({
      serverUrl: getTestServerUrl(),
      icloudSyncService: this.icloud,
    });

    this.appProcess = this.createProcess();
  }

  /** Without `icloudAccount`, the device behaves like an Android phone. */
  static async start(icloudAccount?: FakeICloudAccount): Promise<TestDevice> {
    const device = new TestDevice(icloudAccount);
    await device.dispatch(startApp());
    await device.runSync();
    return device;
  }

  /** The number of pushes and iCloud key changes. */
  get remoteWriteCount(): number {
    return this.pushCount + (this.icloud?.writeCount ?? 0);
  }

  async restartApp(): Promise<void> {
    this.appProcess.terminate();
    this.appProcess = this.createProcess();
    await this.dispatch(startApp());
  }

  dispatch<Result>(thunk: AppThunk<Result>): Result {
    return this.appProcess.store.dispatch(thunk);
  }

  getState(): RootState {
    return this.appProcess.store.getState();
  }

  runSync(): Promise<void> {
    return this.dispatch(refreshHouseholds());
  }

  setIsOnline(isOnline: boolean): void {
    this.services.networkMonitor.setIsOnline(isOnline);
    this.icloud?.setIsOnline(isOnline);
  }

  async addItem(name: string, overrides: Partial<Item> = {}): Promise<Item> {
    const item = createTestItem({
      name,
      expiresAt: addDays(getCurrentDate(), 7),
      createdBy: selectCurrentMemberId(this.getState()),
      ...overrides,
    });
    await this.saveItem(item);
    return item;
  }

  saveItem(item: Item): Promise<void> {
    return this.dispatch(commitChanges(() => ({ items: [item] })));
  }

  getItem(itemId: string): Item | undefined {
    return selectItemById(this.getState(), itemId);
  }

  /** Returns the names of the active items, sorted. */
  getItemNames(): string[] {
    return selectActiveItems(this.getState())
      .map(item => item.name)
      .sort();
  }

  async exportContent(): Promise<ExportContent> {
    await this.dispatch(exportData());
    const result = parseExportFile(
      this.services.shareService.lastSharedFile.getValue()?.text ?? '',
    );
    assert(result.status === 'valid');
    return result.content;
  }

  waitForState(predicate: (state: RootState) => boolean): Promise<void> {
    return waitForState(this.appProcess.store, predicate);
  }

  /** Returns the stored records of the active household, with tombstones, sorted by id. */
  async getStoredRecords(): Promise<SyncRecord[]> {
    const householdId = selectActiveHouseholdId(this.getState());
    const records = await this.services.database.runTransaction(transaction =>
      loadRecords(transaction, householdId),
    );
    return sortBy(records, record => record.id);
  }

  private createProcess(): AppProcess {
    const fetchWhileOnline = this.services.networkMonitor.wrapFetch(
      (url, init) => {
        this.pushCount += Number(url.endsWith(API_PATHS.syncPush));
        return this.fetch(url, init);
      },
    );
    return new AppProcess(this.services, getTestServerUrl(), fetchWhileOnline);
  }
}

/** Syncs each device twice, so that every device receives the edits of every other. */
export async function syncDevices(...devices: TestDevice[]): Promise<void> {
  for (const device of [...devices, ...devices]) {
    await device.runSync();
  }
}

/** A `fetch` whose request reaches the server and whose reply is lost. */
export async function fetchWithoutReply(
  url: string,
  init: RequestInit,
): Promise<Response> {
  await fetch(url, init);
  throw new TypeError('Network request failed');
}
