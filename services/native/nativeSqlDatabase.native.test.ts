import { NativeSqlDatabase } from './nativeSqlDatabase';

const mockConnection = {
  execute: jest.fn(),
  executeSync: jest.fn(),
  flushPendingReactiveQueries: jest.fn(),
  close: jest.fn(),
};

// Replaces only the JSI binding, so transactions use the library's real queue.
jest.mock('@op-engineering/op-sqlite', () => {
  Object.assign(globalThis, {
    __OPSQLiteProxy: { open: () => mockConnection },
  });
  jest.requireActual<typeof import('react-native')>(
    'react-native',
  ).NativeModules.OPSQLite = {};
  return jest.requireActual<object>('@op-engineering/op-sqlite');
});

async function openDatabase(): Promise<NativeSqlDatabase> {
  const database = new NativeSqlDatabase();
  await database.open();
  return database;
}

describe('NativeSqlDatabase', () => {
  beforeEach(() => jest.resetAllMocks());

  it('should resolve with the result of the operation', async () => {
    const database = await openDatabase();
    mockConnection.execute.mockResolvedValue({ rows: [{ total: 3 }] });

    const rows = await database.runTransaction(transaction =>
      transaction.execute('SELECT ? AS total', [3]),
    );

    expect(rows).toEqual([{ total: 3 }]);
  });

  it('should roll back when the operation rejects', async () => {
    const database = await openDatabase();

    const result = database.runTransaction(() =>
      Promise.reject(new Error('constraint failed')),
    );

    await expect(result).rejects.toThrow('constraint failed');
    expect(mockConnection.executeSync).toHaveBeenLastCalledWith('ROLLBACK;');
  });

  it('should reject with the cause when SQLite has already rolled back', async () => {
    const database = await openDatabase();
    mockConnection.execute.mockRejectedValue(
      new Error('database or disk is full'),
    );
    mockConnection.executeSync.mockImplementation((sql: string) => {
      if (sql === 'ROLLBACK;') {
        throw new Error('cannot rollback - no transaction is active');
      }
    });

    const result = database.runTransaction(transaction =>
      transaction.execute('DELETE FROM records'),
    );

    await expect(result).rejects.toThrow('database or disk is full');
  });

  it('should open after a failed attempt', async () => {
    const database = new NativeSqlDatabase();
    mockConnection.executeSync.mockImplementationOnce(() => {
      throw new Error('disk I/O error');
    });
    await expect(database.open()).rejects.toThrow('disk I/O error');

    await database.open();

    expect(await database.runTransaction(async () => 'committed')).toBe(
      'committed',
    );
  });

  it('should keep statement journals in memory', async () => {
    await openDatabase();

    expect(mockConnection.executeSync).toHaveBeenCalledWith(
      'PRAGMA temp_store = MEMORY',
    );
  });
});
