import { Module } from '@nestjs/common';
import { TypeOrmModule } from '@nestjs/typeorm';
import { HouseholdsModule } from '../households/households.module';
import { AccountsController } from './accounts.controller';
import { AccountsService } from './accounts.service';
import { DeletedAccountTokenEntity } from './entities/deleted-account-token.entity';
import { UserEntity } from './entities/user.entity';

@Module({
  imports: [
    TypeOrmModule.forFeature([DeletedAccountTokenEntity, UserEntity]),
    HouseholdsModule,
  ],
  controllers: [AccountsController],
  providers: [AccountsService],
  exports: [AccountsService],
})
export class AccountsModule {}
