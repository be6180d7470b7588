import type { DataSource } from 'typeorm';
import { z } from 'zod';
import { emailSchema } from '../../../shared/api/auth';
import {
  entitlementSchema,
  type Entitlement,
} from '../../../shared/entitlement';
import { UserEntity } from '../accounts/entities/user.entity';
import { EntitlementEntity } from './entities/entitlement.entity';
import { EntitlementsService } from './entitlements.service';

const planSchema = entitlementSchema.shape.plan;
const argumentsSchema = z.tuple([emailSchema, planSchema]);

/** Sets a user's plan. `commandArguments` must be an email address and a plan id. */
export async function grantEntitlement(
  dataSource: DataSource,
  commandArguments: string[],
): Promise<Entitlement> {
  const parsedArguments = argumentsSchema.safeParse(commandArguments);
  if (!parsedArguments.success) {
    throw new Error(
      `Usage: npm run entitlement:grant -- EMAIL ${planSchema.options.join('|')}`,
    );
  }
  const [email, plan] = parsedArguments.data;

  const user = await dataSource.manager.findOneBy(UserEntity, { email });
  if (!user) {
    throw new Error(
      `No account has email ${email}; the user must sign in first`,
    );
  }

  const entitlementsService = new EntitlementsService(
    dataSource.getRepository(EntitlementEntity),
  );
  return entitlementsService.setPlan(user.id, plan);
}
