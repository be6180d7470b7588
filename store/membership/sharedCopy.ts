import type { UnknownAction } from '@reduxjs/toolkit';
import reject from 'lodash/reject';
import { deleteOtherHouseholdRows } from '../../database/deleteData';
import { cacheItemProducts } from '../../database/productCacheRepository';
import { loadLiveRecords } from '../../database/recordRepository';
import type { DeviceStateChanges } from '../../domain/device/deviceState';
import { getActiveHouseholdId } from '../../domain/device/membership';
import { PRIVATE_HOUSEHOLD_ID } from '../../domain/membership/household';
import { countRecords, hasAnyRecords } from '../../domain/records/recordCounts';
import { isEntryDraft } from '../../domain/shopping/entryDraft';
import type { SqlTransaction } from '../../services/device/sqlDatabase';
import type { Household } from '../../shared/household';
import {
  requireAccount,
  requireSharedHouseholdId,
} from '../../sync/server/accountGuards';
import type { ServerLock } from '../../sync/syncLoop';
import {
  selectDrafts,
  selectHouseholdName,
  selectIsOwner,
  selectSharedHousehold,
} from '../device/deviceSelectors';
import { writeDeviceState } from '../device/deviceThunks';
import { createEditOrigin } from '../records/editOrigin';
import { replaceRecords } from '../records/recordsSlice';
import { runStoreTransaction } from '../runStoreTransaction';
import { showNotice } from '../snackbar/snackbarSlice';
import type { AppThunk, RootState } from '../types';
import { copyPrivateName } from './copyPrivateName';
import {
  copyPrivateDeletions,
  copyPrivateRecords,
  loadUnsharedRecords,
  retainMemberRecords,
  retainOwnerRecords,
} from './privateRecords';

/** Applies `changes`, removes the rows of any other shared household, and returns the actions that show the active one. */
export async function switchActiveHousehold(
  transaction: SqlTransaction,
  { device }: RootState,
  changes: DeviceStateChanges,
): Promise<UnknownAction[]> {
  const householdId = getActiveHouseholdId({
    ...device.membership,
    ...changes.membership,
  });
  await deleteOtherHouseholdRows(transaction, [
    PRIVATE_HOUSEHOLD_ID,
    householdId,
  ]);
  const records = await loadLiveRecords(transaction, householdId);
  // A barcode has one cache row, which the previous household may have owned.
  await cacheItemProducts(transaction, householdId, records);
  return [
    await writeDeviceState(transaction, changes),
    replaceRecords(records),
  ];
}

/**
 * Pulls `household`, then makes it the active one, so the app never shows part of it. Never replaces a copy.
 * When the user has not chosen `shouldCopyPrivateRecords`, it merges the private edits of records that
 * the household already has, and offers to copy the rest.
 */
export function openSharedCopy(
  lock: ServerLock,
  household: Household,
  shouldCopyPrivateRecords?: boolean,
): AppThunk {
  return async (dispatch, getState, { syncEngine }) => {
    if (selectSharedHousehold(getState())) {
      return;
    }
    const details = await syncEngine.server.syncReplica(lock, household.id);
    const account = requireAccount(getState().device);
    const isOwner = household.ownerId === account.userId;
    if (isOwner && shouldCopyPrivateRecords) {
      details.household = await dispatch(
        copyPrivateName(lock, details.household),
      );
    }
    await dispatch(
      runStoreTransaction(async (transaction, state) => {
        const offeredRecords =
          shouldCopyPrivateRecords === undefined
            ? await loadUnsharedRecords(transaction, household.id)
            : [];
        if (shouldCopyPrivateRecords !== false) {
          await copyPrivateRecords(
            transaction,
            state,
            household.id,
            offeredRecords,
          );
          if (isOwner) {
            await copyPrivateDeletions(transaction, state, household.id);
          }
        }
        return switchActiveHousehold(transaction, state, {
          session: { serverSyncedAt: new Date().toISOString() },
          membership: {
            sharedHousehold: { ...account, ...details },
            linkedHouseholdId: null,
            isCopyOfferOpen: hasAnyRecords(countRecords(offeredRecords)),
          },
        });
      }),
    );
  };
}

/**
 * Merges what the user keeps of the shared copy into the private household, then removes the copy.
 * `syncedAt` is the last instant at which the copy is known to have been current.
 */
export function closeSharedCopy(
  _lock: ServerLock,
  syncedAt?: string,
): AppThunk {
  return runStoreTransaction(async (transaction, state) => {
    const sharedHousehold = selectSharedHousehold(state);
    if (!sharedHousehold) {
      return [];
    }
    const { household } = sharedHousehold;
    const origin = {
      ...createEditOrigin(state),
      editedAtMs: Date.parse(
        syncedAt ?? state.device.session.serverSyncedAt ?? household.createdAt,
      ),
    };
    const isOwner = selectIsOwner(state);
    if (isOwner) {
      await retainOwnerRecords(transaction, household, origin);
    } else {
      await retainMemberRecords(transaction, sharedHousehold, origin);
    }
    return switchActiveHousehold(transaction, state, {
      session: { serverSyncedAt: null },
      membership: {
        sharedHousehold: null,
        linkedHouseholdId: isOwner ? household.id : null,
        isCopyOfferOpen: false,
        isSignInOfferDismissed: true,
      },
      drafts: { itemDrafts: reject(selectDrafts(state), isEntryDraft) },
    });
  });
}

/** Returns to the private household after the server has ended the membership. */
export function closeMembership(lock: ServerLock): AppThunk {
  return async (dispatch, _getState, { logger, syncEngine }) => {
    await dispatch(closeSharedCopy(lock));
    // A marker that remains only makes other devices offer sign-in.
    await syncEngine.icloud
      ?.removeSharingMarker()
      .catch(error => logger.logError('removeSharingMarker', error));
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

/** Closes a shared copy whose membership has ended. Rejects when the copy belongs to another account. */
export function closeRevokedCopy(lock: ServerLock): AppThunk {
  return async (dispatch, getState, { apiClient }) => {
    if (!selectSharedHousehold(getState())) {
      return;
    }
    const householdId = requireSharedHouseholdId(getState().device);
    if ((await apiClient.getHouseholds()).at(0)?.id !== householdId) {
      await dispatch(closeMembership(lock));
    }
  };
}
