import type { UnknownAction } from '@reduxjs/toolkit';
import type { SqlTransaction } from '../services/device/sqlDatabase';
import type { AppThunk, RootState } from './types';

export type CommitAction = UnknownAction | AppThunk<void>;

/**
 * Runs `operation` in one SQLite transaction and, after the commit, dispatches the actions that it returns.
 * The write lock spans both steps, so `state` always matches the database. It is not reentrant.
 */
export function runStoreTransaction(
  operation: (
    transaction: SqlTransaction,
    state: RootState,
  ) => Promise<CommitAction[]>,
): AppThunk {
  return (dispatch, getState, { database, writeLock }) =>
    writeLock.runExclusive(async () => {
      const actions = await database.runTransaction(transaction =>
        operation(transaction, getState()),
      );
      for (const action of actions) {
        dispatch(action);
      }
    });
}
