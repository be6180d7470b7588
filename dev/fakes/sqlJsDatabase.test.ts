import { SqlJsDatabase, type DatabaseFile } from './sqlJsDatabase';

async function openDatabase(file?: DatabaseFile): Promise<SqlJsDatabase> {
  const database = new SqlJsDatabase({ file });
  await database.open();
  await database.runTransaction(transaction =>
    transaction.execute('CREATE TABLE IF NOT EXISTS foods (name TEXT)'),
  );
  return database;
}

function insertFood(database: SqlJsDatabase, name: string): Promise<never[]> {
  return database.runTransaction(transaction =>
    transaction.execute('INSERT INTO foods VALUES (?)', [name]),
  );
}

function queryFoods(database: SqlJsDatabase): Promise<{ name: string }[]> {
  return database.runTransaction(transaction =>
    transaction.execute<{ name: string }>('SELECT name FROM foods'),
  );
}

describe('SqlJsDatabase', () => {
  it('should roll back when the operation rejects', async () => {
    const database = await openDatabase();

    const failedTransaction = database.runTransaction(async transaction => {
      await transaction.execute("INSERT INTO foods VALUES ('Milk')");
      throw new Error('operation failed');
    });

    await expect(failedTransaction).rejects.toThrow('operation failed');
    expect(await queryFoods(database)).toEqual([]);
  });

  it('should run concurrent transactions serially', async () => {
    const database = await openDatabase();

    await Promise.all([
      insertFood(database, 'Milk'),
      insertFood(database, 'Eggs'),
    ]);

    expect(await queryFoods(database)).toEqual([
      { name: 'Milk' },
      { name: 'Eggs' },
    ]);
  });

  it('should restore committed rows from its file', async () => {
    let fileBytes: Uint8Array | undefined;
    const file: DatabaseFile = {
      readBytes: async () => fileBytes,
      writeBytes: async bytes => {
        fileBytes = bytes;
      },
    };
    await insertFood(await openDatabase(file), 'Milk');

    const reopenedDatabase = await openDatabase(file);

    expect(await queryFoods(reopenedDatabase)).toEqual([{ name: 'Milk' }]);
  });
});
