import omit from 'lodash/omit';
import range from 'lodash/range';
import { syncRecordSchema } from '../../shared/records/syncRecord';
import {
  changeFields,
  consumeQuantity,
  createItemRecord,
  createOrigin,
  deleteRecord,
  getMinuteInstant,
  undoChange,
} from '../../test-utils/recordVersions';
import { generateId } from '../../utils/ids';
import { createItem } from '../items/items';
import { mergeRecords } from './mergeRecords';
import { createPurgeTombstone, createRecordVersion } from './recordEdit';

const LIST_ID = generateId();
const ENTRY_ID = generateId();
const record = createItemRecord();

function mergeVersions(...versions) {
  return versions.reduce((storedRecord, version) =>
    mergeRecords(storedRecord, version, 'merger'),
  );
}

/** Returns `record` as a device adds it at `minute`, with an `added` history entry. */
function createAddedRecord(minute, previousRecord?) {
  const context = { memberId: 'user-1', occurredAt: getMinuteInstant(minute) };
  return createRecordVersion(
    { ...record, data: createItem(record.id, record.data, context) },
    previousRecord,
    createOrigin(minute),
  );
}

function createEntryRecord(minute, fields = {}, previousRecord?) {
  const data = { text: 'Rice', listId: LIST_ID, checked: false, sortIndex: 0 };
  return createRecordVersion(
    { type: 'shoppingEntry', id: ENTRY_ID, data: { ...data, ...fields } },
    previousRecord,
    createOrigin(minute),
  );
}

describe.each([
  ['an edit', changeFields(record, 2, { note: 'Undone' })],
  ['a recount', changeFields(record, 2, { quantity: 9 })],
  ['a use', consumeQuantity(record, 2, 1)],
  ['a deletion', deleteRecord(record, 2)],
])('revertChange of %s', (_description, after) => {
  const revertedRecord = undoChange({ before: record, after }, 4);

  it('should supersede the change', () => {
    expect(mergeVersions(after, revertedRecord).data).toMatchObject({
      note: '',
      quantity: 6,
    });
  });

  it('should supersede the change after release 2.0.0 has dropped reverts', () => {
    const rewrittenRecord = omit(revertedRecord, 'versions.reverts');

    expect(mergeVersions(after, rewrittenRecord).data).toMatchObject({
      note: '',
      quantity: 6,
    });
  });

  describe.each([
    ['before the change', 1],
    ['before the Undo', 3],
  ])('with an unseen version from %s', (_timing, minute) => {
    it.each([
      [
        'edit',
        changeFields(record, minute, { note: 'Kept' }),
        { note: 'Kept' },
      ],
      [
        'recount',
        changeFields(record, minute, { quantity: 3 }),
        { quantity: 3 },
      ],
      ['use', consumeQuantity(record, minute, 2), { quantity: 4 }],
    ])('should keep its %s', (_kind, unseenRecord, expectedFields) => {
      expect(mergeVersions(unseenRecord, revertedRecord).data).toMatchObject(
        expectedFields,
      );
    });

    it('should keep its deletion', () => {
      expect(
        mergeVersions(deleteRecord(record, minute), revertedRecord, after).data,
      ).toBeUndefined();
    });
  });
});

describe('revertChange of a creation', () => {
  const change = { after: createAddedRecord(2) };

  it('should delete the record', () => {
    expect(
      mergeVersions(change.after, undoChange(change, 4)).data,
    ).toBeUndefined();
  });

  it('should produce a valid tombstone', () => {
    expect(syncRecordSchema.safeParse(undoChange(change, 4)).success).toBe(
      true,
    );
  });

  it('should delete a record that has been edited since', () => {
    const editedRecord = changeFields(change.after, 3, { note: 'Edited' });

    expect(
      mergeVersions(editedRecord, undoChange(change, 4, editedRecord)).data,
    ).toBeUndefined();
  });

  it('should keep an unseen creation of the same id', () => {
    expect(mergeVersions(record, undoChange(change, 4)).data).toEqual(
      record.data,
    );
  });

  it('should keep a later creation of the same id that it has received', () => {
    const currentRecord = mergeVersions(change.after, createAddedRecord(3));

    expect(undoChange(change, 4, currentRecord).data).toEqual(
      currentRecord.data,
    );
  });

  it('should keep an edited item that another device has created too', () => {
    const currentRecord = mergeVersions(
      change.after,
      consumeQuantity(createAddedRecord(1), 3, 2),
    );

    expect(undoChange(change, 4, currentRecord).data).toMatchObject({
      quantity: 4,
    });
  });

  it('should keep the cause of the earlier deletion', () => {
    const before = {
      ...deleteRecord(createEntryRecord(0), 1),
      isPrivateOnly: true,
    };
    const after = createEntryRecord(2, {}, before);

    expect(undoChange({ before, after }, 3).isPrivateOnly).toBe(true);
  });
});

describe('revertChange of an added entry', () => {
  const after = createEntryRecord(2, { quantity: 5 });
  const tombstone = undoChange({ after }, 3);
  const otherRecord = createEntryRecord(1, { quantity: 2 });

  it('should keep the amount of an earlier addition', () => {
    expect(mergeVersions(tombstone, otherRecord, after).data.quantity).toBe(2);
  });

  it('should keep an earlier addition on release 2.0.0 too', () => {
    const mergedRecord = mergeVersions(tombstone, otherRecord);

    expect(
      mergeVersions(
        omit(tombstone, 'revert'),
        omit(mergedRecord, 'versions.reverts'),
      ).data,
    ).toEqual(otherRecord.data);
  });

  it('should keep an earlier addition that has been checked since', () => {
    const checkedRecord = createEntryRecord(3, { checked: true }, otherRecord);

    expect(
      undoChange({ after }, 4, mergeVersions(after, checkedRecord)).data,
    ).toMatchObject({ checked: true });
  });

  describe('that is added again without an amount', () => {
    const addedRecord = createEntryRecord(4, {}, tombstone);

    it('should not restore the undone amount', () => {
      expect(mergeVersions(after, addedRecord).data.quantity).toBeUndefined();
    });

    it('should keep the amount of an earlier addition', () => {
      expect(mergeVersions(otherRecord, addedRecord).data.quantity).toBe(2);
    });
  });
});

describe('revertChange of an item that is added again', () => {
  const after = createAddedRecord(3);
  const addedRecord = createAddedRecord(5, undoChange({ after }, 4));

  it('should merge nothing from the undone item', () => {
    expect(mergeVersions(after, addedRecord)).toBe(addedRecord);
  });

  it('should keep a use of an earlier addition', () => {
    const usedRecord = consumeQuantity(createAddedRecord(1), 2, 2);

    expect(mergeVersions(usedRecord, addedRecord).data.quantity).toBe(4);
  });
});

describe('revertChange of a deletion with a concurrent edit', () => {
  const before = consumeQuantity(record, 1, 2);
  const change = { before, after: deleteRecord(before, 2) };
  const editedRecord = changeFields(record, 3, { note: 'Edited' });

  it('should restore the edits that a surviving version lacks', () => {
    const currentRecord = mergeVersions(change.after, editedRecord);

    expect(undoChange(change, 4, currentRecord).data).toMatchObject({
      note: 'Edited',
      quantity: 4,
    });
  });

  it('should restore the record after another device has undone an edit', () => {
    const currentRecord = mergeVersions(
      change.after,
      undoChange({ before: record, after: editedRecord }, 4),
    );

    expect(undoChange(change, 5, currentRecord).data).toEqual(before.data);
  });

  it('should let an earlier edit survive a later purge', () => {
    const revertedRecord = undoChange(
      { before: record, after: deleteRecord(record, 4) },
      5,
    );
    const tombstone = createPurgeTombstone(revertedRecord, 'purger');

    expect(mergeVersions(tombstone, editedRecord).data).toEqual(
      editedRecord.data,
    );
  });
});

describe('revertChange of a use among others', () => {
  it('should add its history entry directly after the undone one', () => {
    const after = consumeQuantity(record, 1, 2);
    const currentRecord = consumeQuantity(after, 2, 1);

    expect(
      undoChange({ before: record, after }, 3, currentRecord).data.history,
    ).toMatchObject([
      { amount: { quantity: 2 } },
      { action: 'restored' },
      { amount: { quantity: 1 } },
    ]);
  });

  it('should count each of 201 uses once when the two oldest share an instant', () => {
    const bulkRecord = createItemRecord({ quantity: 300 });
    const before = range(2, 200).reduce(
      (previousRecord, minute) => consumeQuantity(previousRecord, minute, 1),
      mergeVersions(
        consumeQuantity(bulkRecord, 1, 1),
        consumeQuantity(bulkRecord, 1, 1),
      ),
    );
    const after = consumeQuantity(before, 200, 1);

    expect(
      consumeQuantity(undoChange({ before, after }, 201), 202, 1).data.quantity,
    ).toBe(99);
  });
});

describe('revertChange after another device has repeated the change', () => {
  it('should keep the later edit', () => {
    const after = changeFields(record, 1, { note: 'Top shelf' });
    const currentRecord = mergeVersions(
      after,
      changeFields(record, 2, { note: 'Top shelf' }),
    );

    expect(
      undoChange({ before: record, after }, 3, currentRecord).data.note,
    ).toBe('Top shelf');
  });

  it('should restore the value when both devices undo', () => {
    const [firstChange, secondChange] = [1, 2].map(minute => ({
      before: record,
      after: changeFields(record, minute, { note: 'Top shelf' }),
    }));
    const currentRecord = mergeVersions(firstChange.after, secondChange.after);

    const revertedRecord = undoChange(
      secondChange,
      4,
      undoChange(firstChange, 3, currentRecord),
    );

    expect(mergeVersions(revertedRecord, firstChange.after).data.note).toBe('');
  });
});

describe('revertChange before a recomputed estimate', () => {
  const estimatedRecord = changeFields(record, 1, {
    expirySource: 'suggested',
    expiresAt: '2027-01-20',
  });

  function freezeItem(minute) {
    return changeFields(estimatedRecord, minute, {
      location: 'freezer',
      expiresAt: '2027-04-07',
    });
  }

  function renameAfterUndo(after) {
    return changeFields(undoChange({ before: estimatedRecord, after }, 4), 5, {
      name: 'Cream',
      expiresAt: '2027-01-11',
    });
  }

  it.each([
    ['a correct clock', 3],
    ['a clock that is behind', 0],
  ])('should keep the undone freeze reverted with %s', (_clock, minute) => {
    const after = freezeItem(minute);

    expect(mergeVersions(after, renameAfterUndo(after)).data).toMatchObject({
      location: 'fridge',
      expiresAt: '2027-01-11',
    });
  });

  it('should keep an earlier freeze of another device', () => {
    expect(
      mergeVersions(freezeItem(2), renameAfterUndo(freezeItem(3))).data,
    ).toMatchObject({ name: 'Cream', location: 'freezer' });
  });
});
