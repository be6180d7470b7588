import type { UnknownAction } from '@reduxjs/toolkit';
import {
  copyPrivateRecordsToShared,
  copyRemainingRecordsToPrivate,
} from '../../database/copyRecordsToHousehold';
import { deleteHouseholdRows } from '../../database/deleteData';
import { saveDeviceState } from '../../database/deviceStateRepository';
import { cacheItemProducts } from '../../database/productCacheRepository';
import { loadLiveRecords } from '../../database/recordRepository';
import {
  DEFAULT_DEVICE_STATE,
  type DeviceStateChanges,
} from '../../domain/device/deviceState';
import { getActiveHouseholdId } from '../../domain/device/membership';
import type { SqlTransaction } from '../../services/device/sqlDatabase';
import type { Household } from '../../shared/household';
import { requireAccount } from '../../sync/server/accountGuards';
import type { ServerLock } from '../../sync/server/serverSync';
import {
  selectActiveHouseholdId,
  selectHouseholdName,
  selectIsOwner,
  selectSharedHousehold,
} from '../device/deviceSelectors';
import { mergeDeviceState } from '../device/deviceSlice';
import { createEditOrigin } from '../records/editOrigin';
import { replaceRecords } from '../records/recordsSlice';
import { runStoreTransaction } from '../runStoreTransaction';
import { showNotice } from '../snackbar/snackbarSlice';
import type { AppThunk, RootState } from '../types';
import { setAccountHousehold } from './membershipSlice';

async function switchActiveHousehold(
  transaction: SqlTransaction,
  { device }: RootState,
  changes: DeviceStateChanges,
): Promise<UnknownAction[]> {
  const deviceState = {
    ...changes,
    session: { serverSyncedAt: null },
  };
  await saveDeviceState(transaction, deviceState);
  const householdId = getActiveHouseholdId({
    ...device.membership,
    ...changes.membership,
  });
  const records = await loadLiveRecords(transaction, householdId);
  // A barcode has one cache row, which the previous household may have owned.
  await cacheItemProducts(transaction, householdId, records);
  return [
    setAccountHousehold(null),
    mergeDeviceState(deviceState),
    replaceRecords(records),
  ];
}

async function switchToPrivateHousehold(
  transaction: SqlTransaction,
  state: RootState,
  changes: DeviceStateChanges,
): Promise<UnknownAction[]> {
  const sharedHousehold = selectSharedHousehold(state);
  if (!sharedHousehold) {
    return [];
  }
  await deleteHouseholdRows(transaction, sharedHousehold.household.id);
  return switchActiveHousehold(transaction, state, {
    ...changes,
    membership: { ...changes.membership, sharedHousehold: null },
  });
}

/** Makes `household` the active one; its members arrive with the first pull. Never replaces an existing copy. */
export function createSharedCopy(
  _lock: ServerLock,
  household: Household,
  { shouldCopyPrivateRecords }: { shouldCopyPrivateRecords: boolean },
): AppThunk {
  return runStoreTransaction(async (transaction, state) => {
    if (selectSharedHousehold(state)) {
      return [];
    }
    const account = requireAccount(state.device);
    if (shouldCopyPrivateRecords) {
      await copyPrivateRecordsToShared(
        transaction,
        household.id,
        account.userId,
      );
    }
    return switchActiveHousehold(transaction, state, {
      membership: {
        sharedHousehold: {
          ...account,
          household,
          members: [],
          isOwnerPro: false,
        },
      },
    });
  });
}

/** Removes the shared copy with its queue, drafts and cached products. */
export function removeSharedCopy(_lock: ServerLock): AppThunk {
  return runStoreTransaction((transaction, state) =>
    switchToPrivateHousehold(transaction, state, {
      drafts: DEFAULT_DEVICE_STATE.drafts,
      membership: { isSignInOfferDismissed: true },
    }),
  );
}

function moveSharedCopyToPrivate(): AppThunk {
  return runStoreTransaction(async (transaction, state) => {
    await copyRemainingRecordsToPrivate(
      transaction,
      selectActiveHouseholdId(state),
      createEditOrigin(state),
    );
    return switchToPrivateHousehold(transaction, state, {});
  });
}

/** Returns to the private household after the server has ended the membership. Only an owner keeps the records. */
export function closeMembership(lock: ServerLock): AppThunk {
  return async (dispatch, getState, { logger, syncEngine }) => {
    if (!selectSharedHousehold(getState())) {
      return;
    }
    // A marker that remains only makes other devices offer sign-in.
    await syncEngine.icloud
      ?.removeSharingMarker()
      .catch(error => logger.logError('removeSharingMarker', error));
    await dispatch(
      selectIsOwner(getState())
        ? moveSharedCopyToPrivate()
        : removeSharedCopy(lock),
    );
  };
}

export function handleRevokedMembership(lock: ServerLock): AppThunk {
  return async (dispatch, getState) => {
    const householdName = selectHouseholdName(getState());
    const type = selectIsOwner(getState()) ? 'sharingEnded' : 'membershipEnded';
    await dispatch(closeMembership(lock));
    dispatch(showNotice({ type, householdName }));
  };
}
