import { Controller, Delete, HttpCode, HttpStatus } from '@nestjs/common';
import type { Caller } from '../auth/caller';
import { CurrentCaller } from '../auth/decorators/current-caller.decorator';
import { AccountsService } from './accounts.service';

@Controller('account')
export class AccountsController {
  constructor(private readonly accountsService: AccountsService) {}

  @Delete()
  @HttpCode(HttpStatus.NO_CONTENT)
  deleteAccount(@CurrentCaller() caller: Caller): Promise<void> {
    return this.accountsService.deleteUser(caller);
  }
}
