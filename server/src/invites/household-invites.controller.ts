import {
  Controller,
  Delete,
  Get,
  HttpCode,
  HttpStatus,
  Param,
  Post,
  UseGuards,
} from '@nestjs/common';
import type { InviteReply, OpenInvite } from '../../../shared/api/households';
import { uuidSchema } from '../../../shared/fields';
import { ZodPipe } from '../common/zod.pipe';
import { ProGuard } from '../entitlements/guards/pro.guard';
import { HouseholdAccess } from '../households/decorators/household-access.decorator';
import { InvitesService } from './invites.service';

@Controller('households/:householdId/invites')
@HouseholdAccess('owner')
export class HouseholdInvitesController {
  constructor(private readonly invitesService: InvitesService) {}

  @Post()
  @UseGuards(ProGuard)
  createInvite(
    @Param('householdId') householdId: string,
  ): Promise<InviteReply> {
    return this.invitesService.createInvite(householdId);
  }

  @Get()
  listOpenInvites(
    @Param('householdId') householdId: string,
  ): Promise<OpenInvite[]> {
    return this.invitesService.listOpenInvites(householdId);
  }

  @Delete(':inviteId')
  @HttpCode(HttpStatus.NO_CONTENT)
  cancelInvite(
    @Param('householdId') householdId: string,
    @Param('inviteId', new ZodPipe(uuidSchema)) inviteId: string,
  ): Promise<void> {
    return this.invitesService.cancelInvite(householdId, inviteId);
  }
}
