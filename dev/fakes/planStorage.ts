import type { SqlDatabase } from '../../services/device/sqlDatabase';
import type { Entitlement } from '../../shared/entitlement';

type Plan = Entitlement['plan'];

/** The fake app store's record of the purchased plan. */
export interface PlanStorage {
  readPlan(): Promise<Plan>;
  writePlan(plan: Plan): Promise<void>;
}

export function createMemoryPlanStorage(): PlanStorage {
  let storedPlan: Plan = 'none';
  return {
    readPlan: () => Promise.resolve(storedPlan),
    writePlan: plan => {
      storedPlan = plan;
      return Promise.resolve();
    },
  };
}

/** Stores the plan in its own table, so that it survives a restart as a store purchase does. */
export function createSqlPlanStorage(database: SqlDatabase): PlanStorage {
  async function executeStatement(
    sql: string,
    parameters?: string[],
  ): Promise<{ plan: Plan }[]> {
    await database.open();
    return database.runTransaction(async transaction => {
      await transaction.execute(
        'CREATE TABLE IF NOT EXISTS dev_purchase (id INTEGER PRIMARY KEY, plan TEXT NOT NULL)',
      );
      return transaction.execute<{ plan: Plan }>(sql, parameters);
    });
  }

  return {
    async readPlan() {
      const rows = await executeStatement('SELECT plan FROM dev_purchase');
      return rows.at(0)?.plan ?? 'none';
    },
    async writePlan(plan) {
      await executeStatement('REPLACE INTO dev_purchase VALUES (1, ?)', [plan]);
    },
  };
}
