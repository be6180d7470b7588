import { del, get, set } from 'idb-keyval';
import { z } from 'zod';
import type { FakeServices } from '../../fakes/createFakeServices';
import {
  createFakeICloudAccount,
  type FakeICloudAccount,
} from '../../fakes/fakeICloudSyncService';
import {
  PERMISSION_NAMES,
  PERMISSION_STATUSES,
} from '../../fakes/fakePermissionService';
import type { ObservableValue } from '../../fakes/observableValue';
import type { DatabaseFile } from '../../fakes/sqlJsDatabase';
import { icloudAccountName, previewOptions } from '../previewOptions';

const STORAGE_KEYS = {
  database: `database:${previewOptions.device}`,
  keychain: `keychain:${previewOptions.device}`,
  permissions: `permissions:${previewOptions.device}`,
  reminders: `reminders:${previewOptions.device}`,
  icloudAccount: `icloud:${icloudAccountName}`,
};

const stringRecordSchema = z.record(z.string(), z.string());
const permissionsSchema = z.record(
  z.enum(PERMISSION_NAMES),
  z.enum(PERMISSION_STATUSES),
);
const remindersSchema = z.array(
  z.object({
    id: z.string(),
    date: z.coerce.date(),
    title: z.string(),
    body: z.string().optional(),
    payload: z.string().optional(),
  }),
);

/** Keeps `observable` equal to the localStorage entry `key`, across reloads and browser tabs. */
function persistValue<Value>(
  key: string,
  observable: ObservableValue<Value>,
  schema: z.ZodType<NoInfer<Value>>,
): void {
  function loadValue(): void {
    const result = schema.safeParse(
      JSON.parse(localStorage.getItem(key) ?? 'null'),
    );
    if (result.success) {
      observable.setValue(result.data);
    }
  }

  loadValue();
  observable.addListener(value =>
    localStorage.setItem(key, JSON.stringify(value)),
  );
  window.addEventListener('storage', event => {
    if (event.key === key) {
      loadValue();
    }
  });
}

export const databaseFile: DatabaseFile = {
  readBytes: () => get<Uint8Array>(STORAGE_KEYS.database),
  writeBytes: bytes => set(STORAGE_KEYS.database, bytes),
};

export function loadICloudAccount(): FakeICloudAccount {
  const account = createFakeICloudAccount();
  persistValue(STORAGE_KEYS.icloudAccount, account, stringRecordSchema);
  return account;
}

/** Persists the state that a phone's operating system retains between launches. */
export function persistSystemState({
  secureStorage,
  permissionService,
  reminderScheduler,
}: FakeServices): void {
  persistValue(
    STORAGE_KEYS.keychain,
    secureStorage.entries,
    stringRecordSchema,
  );
  persistValue(
    STORAGE_KEYS.permissions,
    permissionService.statuses,
    permissionsSchema,
  );
  persistValue(
    STORAGE_KEYS.reminders,
    reminderScheduler.reminders,
    remindersSchema,
  );
}

/** Includes the iCloud account, which would otherwise restore the records on the next launch. */
export async function eraseDeviceStorage(): Promise<void> {
  await del(STORAGE_KEYS.database);
  Object.values(STORAGE_KEYS).forEach(key => localStorage.removeItem(key));
}
