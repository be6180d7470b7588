import { Injectable } from '@nestjs/common';
import {
  E_TIMEOUT,
  Mutex,
  withTimeout,
  type MutexInterface,
} from 'async-mutex';
import { EntityManager } from 'typeorm';
import { ApiException } from '../common/api.exception';

// With the pool's lock timeout, below the app's 10 s request timeout.
const QUEUE_TIMEOUT_MS = 5000;

const LOCK_HOUSEHOLD_SQL =
  'SELECT FROM households WHERE id = $1 FOR NO KEY UPDATE';

interface WriteQueue {
  mutex: MutexInterface;
  operationCount: number;
}

/**
 * Every write to a household locks its row. The writes queue here first, so that a
 * locked household occupies at most one pooled connection of this process.
 */
@Injectable()
export class HouseholdLocksService {
  private readonly queuesByHouseholdId = new Map<string, WriteQueue>();

  constructor(private readonly manager: EntityManager) {}

  /** Runs `operation` after this process's earlier operations on the household. */
  async runExclusive<Result>(
    householdId: string,
    operation: () => Promise<Result>,
  ): Promise<Result> {
    // A path parameter may spell the UUID in uppercase.
    const queueKey = householdId.toLowerCase();
    const queue = this.queuesByHouseholdId.get(queueKey) ?? {
      mutex: withTimeout(new Mutex(), QUEUE_TIMEOUT_MS),
      operationCount: 0,
    };
    this.queuesByHouseholdId.set(queueKey, queue);
    queue.operationCount += 1;
    try {
      return await queue.mutex.runExclusive(operation);
    } catch (error) {
      if (error === E_TIMEOUT) {
        throw new ApiException(
          'database_unavailable',
          `Household ${householdId} was locked for over ${QUEUE_TIMEOUT_MS} ms`,
        );
      }
      throw error;
    } finally {
      queue.operationCount -= 1;
      if (queue.operationCount === 0) {
        this.queuesByHouseholdId.delete(queueKey);
      }
    }
  }

  /**
   * Runs `operation` in a transaction. Unless `householdId` is null, the household's
   * row is its first lock, so a blocked transaction holds no lock that others need.
   */
  runTransaction<Result>(
    householdId: string | null,
    operation: (manager: EntityManager) => Promise<Result>,
  ): Promise<Result> {
    if (householdId === null) {
      return this.manager.transaction(operation);
    }
    return this.runExclusive(householdId, () =>
      this.manager.transaction(async manager => {
        await manager.query(LOCK_HOUSEHOLD_SQL, [householdId]);
        return operation(manager);
      }),
    );
  }
}
