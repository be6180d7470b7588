import {
  Body,
  Controller,
  Delete,
  Get,
  HttpCode,
  HttpStatus,
  Param,
  Patch,
  Post,
  Query,
} from '@nestjs/common';
import { userIdSchema } from '../../../shared/api/auth';
import {
  createHouseholdRequestSchema,
  renameHouseholdRequestSchema,
  type CreateHouseholdRequest,
  type RenameHouseholdRequest,
} from '../../../shared/api/households';
import { cursorParameterSchema } from '../../../shared/api/sync';
import type { Household } from '../../../shared/household';
import type { Caller } from '../auth/caller';
import { CurrentCaller } from '../auth/decorators/current-caller.decorator';
import { ZodPipe } from '../common/zod.pipe';
import { HouseholdAccess } from './decorators/household-access.decorator';
import { HouseholdsService } from './households.service';

@Controller('households')
export class HouseholdsController {
  constructor(private readonly householdsService: HouseholdsService) {}

  @Get()
  async listHouseholds(
    @CurrentCaller() { householdId }: Caller,
  ): Promise<Household[]> {
    return householdId
      ? [await this.householdsService.getHousehold(householdId)]
      : [];
  }

  @Post()
  createHousehold(
    @CurrentCaller() caller: Caller,
    @Body(new ZodPipe(createHouseholdRequestSchema))
    body: CreateHouseholdRequest,
  ): Promise<Household> {
    return this.householdsService.createHousehold(caller.userId, body);
  }

  @Patch(':householdId')
  @HouseholdAccess('owner')
  renameHousehold(
    @Param('householdId') householdId: string,
    @Body(new ZodPipe(renameHouseholdRequestSchema))
    body: RenameHouseholdRequest,
  ): Promise<Household> {
    return this.householdsService.renameHousehold(householdId, body.name);
  }

  @Delete(':householdId')
  @HouseholdAccess('owner')
  @HttpCode(HttpStatus.NO_CONTENT)
  deleteHousehold(
    @Param('householdId') householdId: string,
    @Query('since', new ZodPipe(cursorParameterSchema.optional()))
    since?: number,
  ): Promise<void> {
    return this.householdsService.deleteHousehold(householdId, since);
  }

  @Delete(':householdId/members/:userId')
  @HouseholdAccess('ownerOrSelf')
  @HttpCode(HttpStatus.NO_CONTENT)
  removeMember(
    @CurrentCaller() caller: Caller,
    @Param('householdId') householdId: string,
    @Param('userId', new ZodPipe(userIdSchema)) userId: string,
  ): Promise<void> {
    return this.householdsService.removeMember(householdId, userId, caller);
  }
}
