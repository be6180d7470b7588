import { describeImportFailure } from './importMessages';

describe('describeImportFailure', () => {
  it.each([
    [
      'records[0].data.expiresAt',
      'Brie',
      /^The expiry date of “Brie” can’t be read/,
    ],
    [
      'records[0].data.id',
      'Brie',
      /^The saved information of “Brie” can’t be read/,
    ],
    [
      'reminderSettings',
      undefined,
      /^Part of this export is missing or damaged/,
    ],
  ])(
    'should describe an invalid value at %s',
    (path, recordName, expectedMessage) => {
      expect(
        describeImportFailure({ status: 'invalid_value', path, recordName }),
      ).toMatch(expectedMessage);
    },
  );
});
