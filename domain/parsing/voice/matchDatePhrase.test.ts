import { matchDatePhrase } from './matchDatePhrase';
import { tokenizeTranscript } from './tokenize';

function readDates(text, currentDate = '2027-01-07') {
  const words = tokenizeTranscript(text).map(({ word }) => word);
  return matchDatePhrase(words, 0, {
    currentDate,
    dateOrder: 'dayFirst',
  })?.value.dates;
}

describe('matchDatePhrase', () => {
  it.each([
    ['use by tomorrow', '2027-01-08', 'useBy'],
    ['needs to be eaten by tomorrow', '2027-01-08', 'useBy'],
    ['needs using up by Sunday', '2027-01-10', 'useBy'],
    ['eat within a fortnight', '2027-01-21', 'useBy'],
    ['best before the 15th', '2027-01-15', 'bestBefore'],
    ['best before 03/2028', '2028-03-31', 'bestBefore'],
    ['best before end March twenty twenty eight', '2028-03-31', 'bestBefore'],
    ['expires in two weeks', '2027-01-21', undefined],
    ['expires Monday, no, Tuesday', '2027-01-12', undefined],
    ['expires next Friday', '2027-01-15', undefined],
    ['expires this weekend', '2027-01-09', undefined],
    ['last three days', '2027-01-10', undefined],
    ['three days left', '2027-01-10', undefined],
    ['good until the third of February', '2027-02-03', undefined],
    ['15 Jan', '2027-01-15', undefined],
    ['no expiry date', null, undefined],
  ])('should read the expiry in %p', (text, expiresAt, expiryKind) => {
    expect(readDates(text)).toEqual({ expiresAt, expiryKind });
  });

  it('should read "this weekend" as today on a Sunday', () => {
    expect(readDates('use by this weekend', '2027-01-10').expiresAt).toBe(
      '2027-01-10',
    );
  });

  it.each([
    ['opened on Friday', { openedAt: '2027-01-01' }],
    ['opened on the 28th', { openedAt: '2026-12-28' }],
    ['frozen two weeks ago', { frozenAt: '2026-12-24' }],
    ['frozen since November', { frozenAt: '2026-11-01' }],
    ['defrosted last night', { thawedAt: '2027-01-06' }],
    ['bought last Thursday', { purchasedAt: '2026-12-31' }],
    ['bought on Saturday', { purchasedAt: '2027-01-02' }],
    ['bought last week', { purchasedAt: '2026-12-31' }],
    ['bought last Monday', { purchasedAt: '2027-01-04' }],
  ])('should read the past event in %p', (text, expectedDates) => {
    expect(readDates(text)).toEqual(expectedDates);
  });

  it.each([
    'frozen peas',
    'sun dried tomatoes',
    'may',
    '1/2 melon',
    'bought 1/2 kg of beef',
    'bought 1.5 litres of milk',
  ])('should find no date in %p', text => {
    expect(readDates(text)).toBeUndefined();
  });
});
