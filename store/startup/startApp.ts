import { loadDeviceState } from '../../database/deviceStateRepository';
import {
  migrateDatabase,
  NewerSchemaError,
} from '../../database/migrateDatabase';
import { loadLiveRecords } from '../../database/recordRepository';
import { replayUnsupportedRecords } from '../../database/unsupportedRecordRepository';
import { getActiveHouseholdId } from '../../domain/device/membership';
import { generateId } from '../../utils/ids';
import {
  completeStartup,
  selectStartupStatus,
  setIsOnline,
  setStartupStatus,
} from '../app/appSlice';
import { mergeDeviceState } from '../device/deviceSlice';
import { updateDeviceState } from '../device/deviceThunks';
import { replaceRecords } from '../records/recordsSlice';
import { runStoreTransaction } from '../runStoreTransaction';
import type { AppThunk } from '../types';

/**
 * Assigns a new installation id to a new database, and to one restored from another device's backup.
 * The keychain entry is excluded from backups, so a mismatch identifies a restored database.
 */
function ensureInstallationId(): AppThunk {
  return async (dispatch, getState, { logger, secureStorage }) => {
    const databaseId = getState().device.session.installationId;
    if (databaseId === '') {
      // iOS keeps keychain entries after an uninstall.
      await secureStorage.removeValue('sessionToken');
    } else {
      // An unreadable keychain must not block access to local data.
      const keychainId = await secureStorage
        .getValue('installationId')
        .catch(error => {
          logger.logError('readInstallationId', error);
          return databaseId;
        });
      if (keychainId === databaseId) {
        return;
      }
    }
    const installationId = generateId();
    await secureStorage.setValue('installationId', installationId);
    await dispatch(updateDeviceState({ session: { installationId } }));
  };
}

function loadStoredState(): AppThunk {
  return runStoreTransaction(async transaction => {
    const deviceState = await loadDeviceState(transaction);
    await replayUnsupportedRecords(
      transaction,
      deviceState.session.installationId,
    );
    const records = await loadLiveRecords(
      transaction,
      getActiveHouseholdId(deviceState.membership),
    );
    return [mergeDeviceState(deviceState), replaceRecords(records)];
  });
}

/**
 * Opens the database and loads it into the store; the outcome is `startupStatus`.
 * Both the UI and a background task call this, so it does nothing after one success.
 */
export function startApp(): AppThunk {
  return (
    dispatch,
    getState,
    { database, logger, networkMonitor, startupLock },
  ) =>
    startupLock.runExclusive(async () => {
      if (selectStartupStatus(getState()) === 'ready') {
        return;
      }
      dispatch(setStartupStatus('loading'));
      try {
        await database.open();
        await migrateDatabase(database);
        await dispatch(loadStoredState());
        await dispatch(ensureInstallationId());
      } catch (error) {
        logger.logError('startApp', error);
        dispatch(
          setStartupStatus(
            error instanceof NewerSchemaError ? 'updateRequired' : 'failed',
          ),
        );
        return;
      }
      networkMonitor.addConnectivityListener(isOnline =>
        dispatch(setIsOnline(isOnline)),
      );
      dispatch(completeStartup());
    });
}
