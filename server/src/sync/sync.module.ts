import { Module } from '@nestjs/common';
import { AuthModule } from '../auth/auth.module';
import { HouseholdsModule } from '../households/households.module';
import { PullRepository } from './pull.repository';
import { PushRepository } from './push.repository';
import { SyncController } from './sync.controller';
import { SyncService } from './sync.service';
import { WaitService } from './wait.service';

@Module({
  imports: [AuthModule, HouseholdsModule],
  controllers: [SyncController],
  providers: [PullRepository, PushRepository, SyncService, WaitService],
})
export class SyncModule {}
