import { suggestSharedName } from '../../domain/membership/householdName';
import { parseInviteToken } from '../../domain/membership/inviteLink';
import type { InviteReply, OpenInvite } from '../../shared/api/households';
import { requireSharedHouseholdId } from '../../sync/server/accountGuards';
import { selectSharedHousehold } from '../device/deviceSelectors';
import { mergeDeviceState } from '../device/deviceSlice';
import { updateDeviceState } from '../device/deviceThunks';
import { startApp } from '../startup/startApp';
import type { AppThunk } from '../types';
import { renameSharedHousehold } from './householdThunks';

/** Persists the token so that it survives a restart. After a failed write, it is kept in memory. */
export function setPendingInviteToken(
  pendingInviteToken: string | null,
): AppThunk {
  return async (dispatch, _getState, { logger }) => {
    try {
      await dispatch(updateDeviceState({ membership: { pendingInviteToken } }));
    } catch (error) {
      logger.logError('setPendingInviteToken', error);
      dispatch(mergeDeviceState({ membership: { pendingInviteToken } }));
    }
  };
}

/** Ignores a `url` that is not an invite link. */
export function receiveInviteLink(url: string): AppThunk {
  return async dispatch => {
    const token = parseInviteToken(url);
    if (token !== null) {
      // A link that launches the app arrives before the database is open.
      await dispatch(startApp());
      await dispatch(setPendingInviteToken(token));
    }
  };
}

export function inviteMember(): AppThunk<Promise<InviteReply>> {
  return async (dispatch, getState, { apiClient }) => {
    const householdId = requireSharedHouseholdId(getState().device);
    const copy = selectSharedHousehold(getState());
    const name = copy && suggestSharedName(copy);
    if (name) {
      await dispatch(renameSharedHousehold(name));
    }
    return apiClient.createInvite(householdId);
  };
}

export function fetchOpenInvites(): AppThunk<Promise<OpenInvite[]>> {
  return async (_dispatch, getState, { apiClient }) =>
    apiClient.getOpenInvites(requireSharedHouseholdId(getState().device));
}

export function cancelInvite(inviteId: string): AppThunk {
  return async (_dispatch, getState, { apiClient }) =>
    apiClient.cancelInvite(
      requireSharedHouseholdId(getState().device),
      inviteId,
    );
}
