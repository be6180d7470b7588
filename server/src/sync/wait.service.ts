import {
  Inject,
  Injectable,
  type OnApplicationShutdown,
  type OnModuleDestroy,
  type OnModuleInit,
} from '@nestjs/common';
import {
  WAIT_TIMEOUT_MS,
  type PullReply,
  type WaitQuery,
} from '../../../shared/api/sync';
import type { Caller } from '../auth/caller';
import { SERVER_CONFIG, type ServerConfig } from '../config/server-config';
import { ChangeListener } from './change-listener';
import { SyncService } from './sync.service';
import { getDeviceKey, Waiter } from './waiter';

/** Holds long-poll requests. A request uses a pooled connection only while it reads a page. */
@Injectable()
export class WaitService
  implements OnModuleInit, OnModuleDestroy, OnApplicationShutdown
{
  private readonly waitersByHouseholdId = new Map<string, Set<Waiter>>();
  private readonly changeListener: ChangeListener;
  private isShuttingDown = false;

  constructor(
    @Inject(SERVER_CONFIG) config: ServerConfig,
    private readonly syncService: SyncService,
  ) {
    this.changeListener = new ChangeListener(config.databaseUrl, {
      onChange: change =>
        this.waitersByHouseholdId
          .get(change.householdId)
          ?.forEach(waiter => waiter.handleChange(change)),
      onListening: () => this.listWaiters().forEach(waiter => waiter.wakeUp()),
    });
  }

  onModuleInit(): Promise<void> {
    return this.changeListener.startListening();
  }

  /** Runs before the HTTP server and the pool close, so every open wait gets a normal reply. */
  onModuleDestroy(): void {
    this.isShuttingDown = true;
    this.listWaiters().forEach(waiter => waiter.endWait('cancelled'));
  }

  onApplicationShutdown(): Promise<void> {
    return this.changeListener.stopListening();
  }

  /** Returns a pull page as soon as it differs from the cursor or epoch in `query`, or after `WAIT_TIMEOUT_MS`. */
  async waitForChanges(
    caller: Caller,
    query: WaitQuery,
    disconnectSignal: AbortSignal,
  ): Promise<PullReply> {
    if (this.isShuttingDown || disconnectSignal.aborted) {
      return this.syncService.pullRecords(caller, query);
    }
    const waiter = new Waiter(
      query.since,
      getDeviceKey(caller, query.installationId),
    );
    const timer = setTimeout(() => waiter.endWait('timeout'), WAIT_TIMEOUT_MS);
    disconnectSignal.addEventListener('abort', () =>
      waiter.endWait('cancelled'),
    );
    this.addWaiter(query.householdId, waiter);
    try {
      return await this.pullUntilChanged(caller, query, waiter);
    } finally {
      clearTimeout(timer);
      this.removeWaiter(query.householdId, waiter);
    }
  }

  listWaiters(): Waiter[] {
    return [...this.waitersByHouseholdId.values()].flatMap(waiters => [
      ...waiters,
    ]);
  }

  private async pullUntilChanged(
    caller: Caller,
    query: WaitQuery,
    waiter: Waiter,
  ): Promise<PullReply> {
    while (true) {
      // Created before the read, so that a change during the read causes another.
      const wakeUpPromise = waiter.waitForWakeUp();
      const since = waiter.cursor;
      const page = await this.syncService.pullRecords(caller, {
        ...query,
        since,
      });
      const hasEpochChanged =
        query.epoch !== undefined && query.epoch !== page.epoch;
      if (page.cursor !== since || hasEpochChanged || waiter.endReason) {
        return page;
      }
      await wakeUpPromise;
      // Another read for each of thousands of waits would delay a shutdown.
      if (waiter.endReason === 'cancelled') {
        return {
          ...page,
          cursor: waiter.cursor,
          serverTime: new Date().toISOString(),
        };
      }
    }
  }

  private addWaiter(householdId: string, waiter: Waiter): void {
    const waiters = this.waitersByHouseholdId.get(householdId) ?? new Set();
    this.waitersByHouseholdId.set(householdId, waiters.add(waiter));
  }

  private removeWaiter(householdId: string, waiter: Waiter): void {
    const waiters = this.waitersByHouseholdId.get(householdId);
    waiters?.delete(waiter);
    if (waiters?.size === 0) {
      this.waitersByHouseholdId.delete(householdId);
    }
  }
}
