import {
  consumeQuantity,
  createItemRecord,
  createOrigin,
  undoChange,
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

describe('copyRecord with an undone addition', () => {
  const addedRecord = createItemRecord({}, 2);
  const tombstone = undoChange({ after: addedRecord }, 4);
  const keptRecord = copyRecord(
    undefined,
    addedRecord,
    'keep',
    createOrigin(3),
  );

  it('should delete the copy that was kept before the Undo', () => {
    const record = copyRecord(keptRecord, tombstone, 'keep', createOrigin(5));

    expect(record.data).toBeUndefined();
  });

  it('should not share the copy that was kept before the Undo', () => {
    const record = copyRecord(tombstone, keptRecord, 'share', createOrigin(5));

    expect(record).toBe(tombstone);
  });

  it('should share another addition of the same id', () => {
    const privateRecord = createItemRecord({ id: addedRecord.id }, 1);

    const record = copyRecord(
      tombstone,
      privateRecord,
      'share',
      createOrigin(5),
    );

    expect(record.data).toEqual(privateRecord.data);
  });
});
