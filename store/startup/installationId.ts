import { generateId } from '../../utils/ids';
import { updateDeviceState } from '../device/deviceThunks';
import type { AppThunk } from '../types';

/**
 * Assigns a new installation id to a new database, and to one restored from another device's backup.
 * The keychain entry is excluded from backups, so a mismatch identifies a restored database.
 */
export function ensureInstallationId(): AppThunk {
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
