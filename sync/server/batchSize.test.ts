import noop from 'lodash/noop';
import times from 'lodash/times';
import { ApiError } from '../../services/api/apiError';
import { MAX_BODY_BYTES } from '../../shared/api/sync';
import { createTestItems } from '../../test-utils/factories';
import { BatchSize, takePushBatch } from './batchSize';

describe('takePushBatch', () => {
  it('should take at most maxRecordCount records', () => {
    expect(takePushBatch(createTestItems(201), 200)).toHaveLength(200);
  });

  it('should keep a batch of large records within the body limit', () => {
    const records = times(200, () => ({ note: '🥛'.repeat(2500) }));

    const batch = takePushBatch(records, 200);

    expect(Buffer.byteLength(JSON.stringify(batch))).toBeLessThan(
      MAX_BODY_BYTES,
    );
  });
});

describe('BatchSize', () => {
  let batchSize;

  beforeEach(async () => {
    batchSize = new BatchSize(200);
    const request = Promise.reject(
      new ApiError('timeout', 'request exceeded 10000 ms'),
    );
    await batchSize.observeRequest(request).catch(noop);
  });

  it('should shrink after a timeout', () => {
    expect(batchSize.recordCount).toBe(50);
  });

  it('should grow again after a fast request', async () => {
    await batchSize.observeRequest(Promise.resolve());

    expect(batchSize.recordCount).toBe(100);
  });
});
