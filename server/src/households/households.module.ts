import { Module } from '@nestjs/common';
import { HouseholdLocksService } from './household-locks.service';
import { HouseholdsController } from './households.controller';
import { HouseholdsService } from './households.service';

@Module({
  controllers: [HouseholdsController],
  providers: [HouseholdLocksService, HouseholdsService],
  exports: [HouseholdLocksService, HouseholdsService],
})
export class HouseholdsModule {}
