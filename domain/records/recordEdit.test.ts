import range from 'lodash/range';
import {
  changeFields,
  consumeQuantity,
  createItemRecord,
} from '../../test-utils/recordVersions';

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
