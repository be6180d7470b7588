import {
  consumeQuantity,
  createItemRecord,
} from '../../test-utils/recordVersions';
import { attributePrivateRecord, attributeRetainedRecord } from './attribution';
import { copyRecord } from './copyRecord';

describe('copyRecord', () => {
  it('should keep the member of a history entry that is already shared', () => {
    const storedRecord = consumeQuantity(createItemRecord(), 1, 2);
    const [{ memberId }] = storedRecord.data.history;
    const exportedRecord = attributeRetainedRecord(storedRecord, memberId);

    const record = copyRecord(
      storedRecord,
      attributePrivateRecord(exportedRecord, 'importer'),
      'share',
      { installationId: 'importer' },
    );

    expect(record.data.history).toMatchObject([{ memberId }]);
  });
});
