import omit from 'lodash/omit';
import { syncRecordSchema } from '../../shared/records/syncRecord';
import {
  changeFields,
  consumeQuantity,
  createItemRecord,
  editRecord,
  getMinuteInstant,
} from '../../test-utils/recordVersions';
import { addMillisecond } from '../../utils/dates';
import { markItemDiscarded } from '../items/items';
import { mergeRecords } from './mergeRecords';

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

    expect(mergedRecord.updatedAt).toBe(addMillisecond(getMinuteInstant(2)));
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
        updatedAt: getMinuteInstant(2),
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
        updatedAt: getMinuteInstant(2),
        data: { ...storedRecord.data, name: 'Buttermilk', quantity: 3 },
      };

      expect(
        mergeRecords(storedRecord, version1Record, 'merger').data,
      ).toMatchObject({ name: 'Buttermilk', quantity: 3 });
    });
  });
});
