import omit from 'lodash/omit';
import { syncRecordSchema } from '../../shared/records/syncRecord';
import {
  changeFields,
  consumeQuantity,
  createItemRecord,
  deleteRecord,
  undoChange,
} from '../../test-utils/recordVersions';
import { mergeRecords } from './mergeRecords';

const record = createItemRecord();

function mergeVersions(...versions) {
  return versions.reduce((storedRecord, version) =>
    mergeRecords(storedRecord, version, 'merger'),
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
  const change = { after: createItemRecord({ id: record.id }, 2) };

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
    const currentRecord = mergeVersions(
      change.after,
      createItemRecord({ id: record.id }, 3),
    );

    expect(undoChange(change, 4, currentRecord)).toBe(currentRecord);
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
});

describe('revertChange before a recomputed estimate', () => {
  it('should keep the undone freeze reverted', () => {
    const before = createItemRecord({ expirySource: 'suggested' });
    const after = changeFields(before, 1, {
      location: 'freezer',
      expiresAt: '2027-04-07',
    });
    const renamedRecord = changeFields(undoChange({ before, after }, 2), 3, {
      name: 'Cream',
      expiresAt: '2027-01-11',
    });

    expect(mergeVersions(after, renamedRecord).data).toMatchObject({
      location: 'fridge',
      expiresAt: '2027-01-11',
    });
  });
});
