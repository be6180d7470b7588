import range from 'lodash/range';
import { createRecordVersion } from '../../domain/records/recordEdit';
import { MAX_BODY_BYTES } from '../../shared/api/sync';
import { createTestItem } from '../../test-utils/factories';
import { generateId } from '../../utils/ids';
import { splitIntoPushBatches } from './pushBatches';

function createRecords(recordCount, itemFields) {
  const origin = { installationId: 'phone', editedAtMs: 0 };
  return range(recordCount).map(() =>
    createRecordVersion(
      { type: 'item', id: generateId(), data: createTestItem(itemFields) },
      undefined,
      origin,
    ),
  );
}

describe('splitIntoPushBatches', () => {
  it('should limit a batch to 200 records', () => {
    const batches = splitIntoPushBatches(createRecords(450));

    expect(batches.map(batch => batch.length)).toEqual([200, 200, 50]);
  });

  it('should keep a batch of large records under the body limit', () => {
    const entry = {
      memberId: 'user-1',
      occurredAt: '2027-01-07T11:00:00Z',
      action: 'edited',
      changedValues: { note: '豆'.repeat(200) },
    };

    const batches = splitIntoPushBatches(
      createRecords(200, { history: Array(20).fill(entry) }),
    );

    const byteCounts = batches.map(batch =>
      Buffer.byteLength(JSON.stringify(batch)),
    );
    expect(Math.max(...byteCounts)).toBeLessThan(MAX_BODY_BYTES);
  });
});
