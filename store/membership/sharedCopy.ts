import type { UnknownAction } from '@reduxjs/toolkit';
import noop from 'lodash/noop';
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
import { removeSharingMarker } from '../../sync/icloud/icloudAccount';
import {
  selectActiveHouseholdId,
  selectIsOwner,
  selectSharedHousehold,
} from '../device/deviceSelectors';
import { mergeDeviceState } from '../device/deviceSlice';
import { createEditOrigin } from '../records/editOrigin';
import { replaceRecords } from '../records/recordsSlice';
import { runStoreTransaction } from '../runStoreTransaction';
import {
  resetHouseholdSyncState,
  setHasSharingMarker,
} from '../sync/syncSlice';
import type { AppThunk, RootState } from '../types';
import { requireAccount } from './accountGuards';

// The caller of each thunk in this module must hold the sync lock.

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
    resetHouseholdSyncState(),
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
  household: Household,
  { shouldCopyPrivateRecords }: { shouldCopyPrivateRecords: boolean },
): AppThunk {
  return runStoreTransaction(async (transaction, state) => {
    if (selectSharedHousehold(state)) {
      return [];
    }
    const account = requireAccount(state);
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
export function removeSharedCopy(): AppThunk {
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
export function closeMembership(): AppThunk {
  return async (dispatch, getState, { icloudSyncService }) => {
    if (!selectSharedHousehold(getState())) {
      return;
    }
    if (icloudSyncService) {
      // A marker that remains only makes other devices offer sign-in.
      await removeSharingMarker(icloudSyncService).catch(noop);
      dispatch(setHasSharingMarker(false));
    }
    await dispatch(
      selectIsOwner(getState())
        ? moveSharedCopyToPrivate()
        : removeSharedCopy(),
    );
  };
}
