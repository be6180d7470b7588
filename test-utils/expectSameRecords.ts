import type { RecordsState } from '../store/records/recordsSlice';

/** A later release may add fields, but no record or value may differ. */
export function expectSameRecords(
  records: RecordsState,
  expectedRecords: Partial<RecordsState>,
): void {
  expect(records).toMatchObject(expectedRecords);
  for (const [name, entitiesById] of Object.entries(expectedRecords)) {
    expect(Object.keys(records[name as keyof RecordsState]).sort()).toEqual(
      Object.keys(entitiesById).sort(),
    );
  }
}
