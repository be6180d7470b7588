import fc from 'fast-check';
import cloneDeep from 'lodash/cloneDeep';
import omit from 'lodash/omit';
import set from 'lodash/set';
import { parseExportFile } from './exportFile';
import exportVersion1 from './fixtures/exportVersion1.json';

const EXPORT_TEXT = JSON.stringify(exportVersion1, null, 2);

describe('parseExportFile', () => {
  it.each([
    ['unchanged', JSON.stringify(exportVersion1)],
    ['reformatted', JSON.stringify(exportVersion1, null, '\t')],
    ['with a byte order mark', `\uFEFF${EXPORT_TEXT}`],
    ['with numeric UTC offsets', EXPORT_TEXT.replaceAll('Z"', '+00:00"')],
    ['with CRLF line endings', `${EXPORT_TEXT}\n`.replaceAll('\n', '\r\n')],
  ])('should read a version 1 export %s', (_description, text) => {
    expect(parseExportFile(text)).toMatchObject({
      status: 'valid',
      content: omit(exportVersion1, 'format', 'version'),
    });
  });

  it.each([
    ['an empty file', 'unknown_format', ''],
    ['a CSV file', 'unknown_format', 'name,quantity\nMilk,1'],
    ['unrelated JSON', 'unknown_format', '{"items":[]}'],
    ['a truncated export', 'invalid_json', EXPORT_TEXT.slice(0, 400)],
    [
      'a later format version',
      'newer_version',
      '{"format":"stillgood-export","version":3}',
    ],
  ])('should reject %s as %s', (_description, expectedStatus, text) => {
    expect(parseExportFile(text).status).toBe(expectedStatus);
  });

  it('should report the path of an invalid value', () => {
    const text = EXPORT_TEXT.replace('2027-01-13', '2027-02-30');

    expect(parseExportFile(text)).toEqual({
      status: 'invalid_value',
      path: 'records[0].data.expiresAt',
      recordName: exportVersion1.records[0].data.name,
    });
  });

  it('should not throw when any value is replaced with arbitrary JSON', () => {
    const paths = fc.constantFrom(
      ...Object.keys(exportVersion1),
      ...Object.keys(exportVersion1.records[0]).map(key => `records[0].${key}`),
      ...Object.keys(exportVersion1.records[0].data).map(
        key => `records[0].data.${key}`,
      ),
    );

    fc.assert(
      fc.property(paths, fc.jsonValue(), (path, value) => {
        const text = JSON.stringify(
          set(cloneDeep(exportVersion1), path, value),
        );
        expect(() => parseExportFile(text)).not.toThrow();
      }),
      { seed: 1, numRuns: 1000 },
    );
  });
});
