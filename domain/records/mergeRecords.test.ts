import omit from 'lodash/omit';
import range from 'lodash/range';
import { syncRecordSchema } from '../../shared/records/syncRecord';
import { createTestItem } from '../../test-utils/factories';
import { addMillisecond } from '../../utils/dates';
import {
  consumeItemQuantity,
  editItem,
  markItemDiscarded,
} from '../items/items';
import { mergeRecords } from './mergeRecords';
import { createRecordVersion } from './recordEdit';

const START_MS = Date.parse('2027-01-07T11:00:00Z');

function getInstant(minute) {
  return new Date(START_MS + minute * 60_000).toISOString();
}

/** Returns the version of `record` that `editItemData` produces at `minute`. */
function editRecord(record, minute, editItemData) {
  const context = { memberId: 'user-1', occurredAt: getInstant(minute) };
  return createRecordVersion(
    { ...record, data: editItemData(record.data, context) },
    record,
    {
      installationId: `device-${minute}`,
      editedAtMs: Date.parse(context.occurredAt),
    },
  );
}

function changeFields(record, minute, fields) {
  return editRecord(record, minute, (item, context) =>
    editItem(item, fields, context),
  );
}

function consumeQuantity(record, minute, quantity) {
  return editRecord(record, minute, (item, context) =>
    consumeItemQuantity(item, quantity, context),
  );
}

function createItemRecord(fields) {
  const item = createTestItem({ quantity: 6, ...fields });
  return createRecordVersion(
    { type: 'item', id: item.id, data: item },
    undefined,
    { installationId: 'device-0', editedAtMs: START_MS },
  );
}

describe('mergeRecords', () => {
  const record = createItemRecord();

  it('should return the newer version itself when it contains the other', () => {
    const newerRecord = consumeQuantity(record, 1, 2);

    expect(mergeRecords(record, newerRecord, 'merger')).toBe(newerRecord);
  });

  it('should date a merge 1 ms after the newer version', () => {
    const mergedRecord = mergeRecords(
      consumeQuantity(record, 1, 2),
      consumeQuantity(record, 2, 1),
      'merger',
    );

    expect(mergedRecord.updatedAt).toBe(addMillisecond(getInstant(2)));
  });

  it('should take the same value in either order when two edits tie', () => {
    const first = changeFields(record, 1, { note: 'First' });
    const second = changeFields(record, 1, { note: 'Second' });

    expect(mergeRecords(first, second, 'merger').data.note).toBe(
      mergeRecords(second, first, 'merger').data.note,
    );
  });

  it('should take the earlier of two recomputed estimates', () => {
    const unknownFood = createItemRecord({ expirySource: 'suggested' });
    const renameFood = (minute, name, expiresAt) =>
      editRecord(unknownFood, minute, item => ({ ...item, name, expiresAt }));

    const mergedRecord = mergeRecords(
      renameFood(1, 'Cheddar', '2027-02-07'),
      renameFood(2, 'Chicken', '2027-01-08'),
      'merger',
    );

    expect(mergedRecord.data).toMatchObject({
      name: 'Chicken',
      expiresAt: '2027-01-08',
    });
  });

  it('should convert a use to the unit of an earlier recount', () => {
    const mince = createItemRecord({ quantity: 500, unit: 'g' });

    const mergedRecord = mergeRecords(
      changeFields(mince, 1, { quantity: 1, unit: 'kg' }),
      consumeQuantity(mince, 2, 250),
      'merger',
    );

    expect(mergedRecord.data).toMatchObject({ quantity: 0.75, unit: 'kg' });
  });

  it('should produce a valid record when the uses exceed a discarded quantity', () => {
    const mergedRecord = mergeRecords(
      consumeQuantity(record, 1, 6),
      editRecord(record, 2, markItemDiscarded),
      'merger',
    );

    expect(syncRecordSchema.safeParse(mergedRecord).success).toBe(true);
  });

  describe('with a version 1 edit', () => {
    const version2Fields = {
      displayUnit: 'bottle',
      expiryKind: 'useBy',
      price: { minorUnits: 165, currency: 'GBP', quantity: 1, unit: 'pcs' },
    };
    const storedRecord = consumeQuantity(
      createItemRecord(version2Fields),
      1,
      2,
    );

    it('should keep the fields that version 1 lacks', () => {
      const version1Record = {
        ...omit(storedRecord, 'schemaVersion', 'versions'),
        updatedAt: getInstant(2),
        data: {
          ...omit(storedRecord.data, 'uses', Object.keys(version2Fields)),
          note: 'Edited',
        },
      };

      expect(
        mergeRecords(storedRecord, version1Record, 'merger').data,
      ).toMatchObject({ ...version2Fields, note: 'Edited', quantity: 4 });
    });

    it('should accept an edit that sends the pulled versions back', () => {
      const version1Record = {
        ...storedRecord,
        updatedAt: getInstant(2),
        data: { ...storedRecord.data, name: 'Buttermilk', quantity: 3 },
      };

      expect(
        mergeRecords(storedRecord, version1Record, 'merger').data,
      ).toMatchObject({ name: 'Buttermilk', quantity: 3 });
    });
  });
});

describe('createRecordVersion', () => {
  it('should preserve the fields of a later release', () => {
    const record = createItemRecord();
    const laterRecord = {
      ...record,
      origin: 'watch',
      data: { ...record.data, colour: 'red' },
    };

    expect(changeFields(laterRecord, 1, { note: 'Edited' })).toMatchObject({
      origin: 'watch',
      data: { colour: 'red' },
    });
  });

  describe('after 250 uses', () => {
    const record = range(1, 251).reduce(
      (previousRecord, minute) => consumeQuantity(previousRecord, minute, 1),
      createItemRecord({ quantity: 300 }),
    );

    it('should store at most 200', () => {
      expect(record.data.uses).toHaveLength(200);
    });

    it('should count all of them', () => {
      expect(record.data.quantity).toBe(50);
    });
  });
});
