import type { ServerLock } from '../../sync/syncLoop';
import type { AppThunk } from '../types';

/** Runs a thunk while no server sync or other account or household change is running. */
export function runWithServerLock(
  createThunk: (lock: ServerLock) => AppThunk,
): AppThunk {
  return (dispatch, _getState, { syncEngine }) =>
    syncEngine.server.runExclusive(lock => dispatch(createThunk(lock)));
}

/** For an operation that must also work offline. */
export function attemptServerSync(lock: ServerLock): AppThunk {
  return (_dispatch, _getState, { logger, syncEngine }) =>
    syncEngine.server
      .syncHousehold(lock)
      .catch(error => logger.logError('attemptServerSync', error));
}
