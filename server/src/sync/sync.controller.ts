import {
  Body,
  Controller,
  Get,
  HttpCode,
  HttpStatus,
  Post,
  Query,
} from '@nestjs/common';
import {
  pullQuerySchema,
  pushRequestSchema,
  waitQuerySchema,
  type PullQuery,
  type PullReply,
  type PushReply,
  type PushRequest,
  type WaitQuery,
} from '../../../shared/api/sync';
import type { Caller } from '../auth/caller';
import { CurrentCaller } from '../auth/decorators/current-caller.decorator';
import { DisconnectSignal } from '../common/disconnect-signal.decorator';
import { ZodPipe } from '../common/zod.pipe';
import { HouseholdAccess } from '../households/decorators/household-access.decorator';
import { SyncService } from './sync.service';
import { WaitService } from './wait.service';

@Controller('sync')
@HouseholdAccess('member')
export class SyncController {
  constructor(
    private readonly syncService: SyncService,
    private readonly waitService: WaitService,
  ) {}

  @Post('push')
  @HttpCode(HttpStatus.OK)
  pushRecords(
    @CurrentCaller() caller: Caller,
    @Body(new ZodPipe(pushRequestSchema)) body: PushRequest,
  ): Promise<PushReply> {
    return this.syncService.pushRecords(caller, body);
  }

  @Get('pull')
  pullRecords(
    @CurrentCaller() caller: Caller,
    @Query(new ZodPipe(pullQuerySchema)) query: PullQuery,
  ): Promise<PullReply> {
    return this.syncService.pullRecords(caller, query);
  }

  @Get('wait')
  waitForChanges(
    @CurrentCaller() caller: Caller,
    @Query(new ZodPipe(waitQuerySchema)) query: WaitQuery,
    @DisconnectSignal() signal: AbortSignal,
  ): Promise<PullReply> {
    return this.waitService.waitForChanges(caller, query, signal);
  }
}
