import type { PoolClient, QueryResultRow } from 'pg';
import type { DataSource } from 'typeorm';

/** PostgreSQL parses and plans it once per connection. `name` must be unique. */
export interface PreparedStatement {
  name: string;
  text: string;
}

/** Runs `statement` on a pooled pg client, since TypeORM's `query` cannot name a statement. */
export async function queryFirstRow<Row extends QueryResultRow>(
  dataSource: DataSource,
  statement: PreparedStatement,
  values: unknown[],
): Promise<Row | undefined> {
  const queryRunner = dataSource.createQueryRunner();
  try {
    const client = (await queryRunner.connect()) as PoolClient;
    const { rows } = await client.query<Row>({ ...statement, values });
    return rows.at(0);
  } finally {
    await queryRunner.release();
  }
}
