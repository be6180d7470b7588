import { Injectable } from '@nestjs/common';
import type {
  PullQuery,
  PullReply,
  PushReply,
  PushRequest,
} from '../../../shared/api/sync';
import type { Caller } from '../auth/caller';
import { SessionsService } from '../auth/sessions.service';
import { HouseholdLocksService } from '../households/household-locks.service';
import { createNonMemberException } from '../households/membership';
import { parsePushedRecords } from './parse-pushed-records';
import { PullRepository } from './pull.repository';
import { PushRepository } from './push.repository';
import { getDeviceKey } from './waiter';

@Injectable()
export class SyncService {
  constructor(
    private readonly locksService: HouseholdLocksService,
    private readonly pullRepository: PullRepository,
    private readonly pushRepository: PushRepository,
    private readonly sessionsService: SessionsService,
  ) {}

  async pushRecords(
    caller: Caller,
    { householdId, records, since, epoch, installationId }: PushRequest,
  ): Promise<PushReply> {
    const { validRecords, rejectedRecords } = parsePushedRecords(records);
    const result = await this.locksService.runExclusive(householdId, () =>
      this.pushRepository.saveRecords({
        householdId,
        records: validRecords,
        since,
        epoch,
        deviceKey: getDeviceKey(caller, installationId),
      }),
    );
    return {
      rejectedRecords: [...rejectedRecords, ...result.rejectedRecords],
      cursor: result.cursor,
    };
  }

  async pullRecords(
    { tokenHash }: Caller,
    query: PullQuery,
  ): Promise<PullReply> {
    const page = await this.pullRepository.findPage(tokenHash, query);
    if (!page) {
      // Access ended after the guards ran. As in the guards, 401 takes precedence over 403.
      await this.sessionsService.authenticateCaller(tokenHash);
      throw createNonMemberException(query.householdId);
    }
    return page;
  }
}
