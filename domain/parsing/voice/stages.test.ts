import compact from 'lodash/compact';
import { applyCorrections } from './applyCorrections';
import { bindDates } from './bindDates';
import { bindLocations } from './bindLocations';
import { groupNames } from './groupNames';
import { matchDatePhrase } from './matchDatePhrase';
import { createLocationMatcher } from './matchLocation';
import { mergeMentions } from './mergeMentions';
import { isItem } from './phrases';
import { readPhrases } from './readPhrases';
import { segmentPhrases } from './segmentPhrases';
import { nameShares, splitShares } from './splitShares';
import { tokenizeTranscript } from './tokenize';

const MATCHERS = [
  (words, index) =>
    matchDatePhrase(words, index, {
      currentDate: '2027-01-07',
      dateOrder: 'dayFirst',
    }),
  createLocationMatcher(),
];

function readText(text) {
  return readPhrases(tokenizeTranscript(text), MATCHERS);
}

function summarizeItems(phrases) {
  return phrases
    .filter(isItem)
    .map(({ amount, name }) =>
      compact([amount?.value, amount?.hasUnit && amount.unitName, name]).join(
        ' ',
      ),
    );
}

describe('tokenizeTranscript', () => {
  it.each([
    ['Um 2% Crème', ['2', 'percent', 'creme']],
    ['- [x] milk x2', ['milk', 'x', '2']],
    ['1) 1.5kg', ['1.5', 'kg']],
    ['ham 10/01/2027', ['ham', '10/01/2027']],
    ['ham\r\n\r\neggs', ['ham', '\n\n', 'eggs']],
  ])('should split %p', (text, expectedWords) => {
    expect(tokenizeTranscript(text).map(({ word }) => word)).toEqual(
      expectedWords,
    );
  });
});

describe('segmentPhrases', () => {
  it.each([
    ['two tins of tuna in the pantry', 'amount term location'],
    ['half and half', 'term'],
    ['ham for the picnic use by Friday', 'term adjunct date'],
  ])('should take the longest readings of %p', (text, expectedKinds) => {
    const phrases = segmentPhrases(tokenizeTranscript(text), MATCHERS);

    expect(phrases.map(({ kind }) => kind).join(' ')).toBe(expectedKinds);
  });
});

describe('groupNames', () => {
  it.each([
    ['milk peanut butter', ['Milk', 'Peanut butter']],
    ['red and green peppers', ['Red and green peppers']],
    ['tuna in olive oil', ['Tuna in olive oil']],
    ['goat’s butter', ['Goat’s butter']],
  ])('should find the names in %p', (text, expectedItems) => {
    const tokens = tokenizeTranscript(text);

    expect(
      summarizeItems(groupNames(segmentPhrases(tokens, []), tokens)),
    ).toEqual(expectedItems);
  });
});

describe('attachMarkers', () => {
  it('should record function words on the next phrase', () => {
    expect(readText('ham and put the cod').at(-1).markers).toEqual([
      'coordination',
      'placement',
      'definite',
    ]);
  });
});

describe('rejectUnknownNames', () => {
  it.each([
    ['amba', ['Amba']],
    ['call grandma', []],
    ['add amba if you can', ['Amba']],
  ])('should keep only the plausible names in %p', (text, expectedItems) => {
    expect(summarizeItems(readText(text))).toEqual(expectedItems);
  });
});

describe('bindAmounts', () => {
  it.each([
    ['bread 4 limes 2 leeks', ['Bread', '4 Limes', '2 Leeks']],
    ['eggs 12 milk 2 litres bread', ['12 Eggs', '2 l Milk', 'Bread']],
    ['milk 2 litres bread', ['2 l Milk', 'Bread']],
    ['mince 500 g apples 6', ['500 g Mince', '6 Apples']],
    ['milk x2 eggs', ['2 Milk', 'Eggs']],
    ['milk, 2 litres', ['2 l Milk']],
    ['5 biscuits packs', ['5 pack Biscuits']],
  ])('should bind the amounts in %p', (text, expectedItems) => {
    expect(summarizeItems(readText(text))).toEqual(expectedItems);
  });
});

describe('applyCorrections', () => {
  it.each([
    ['two pears sorry three', ['3 Pears']],
    ['two no three pears', ['3 Pears']],
    ['three lemons not two', ['3 Lemons']],
    ['three apples scratch that pears', ['Pears']],
    ['milk eggs remove the milk', ['Eggs']],
    ['milk and actually I also got eggs', ['Milk', 'Eggs']],
    ['bread but no milk', ['Bread']],
    ['we are out of milk and eggs but I got bread', ['Bread']],
  ])('should correct %p', (text, expectedItems) => {
    expect(summarizeItems(applyCorrections(readText(text)))).toEqual(
      expectedItems,
    );
  });
});

describe('bindDates', () => {
  it('should end a leading purchase date at the next clause', () => {
    const items = bindDates(
      readText('yesterday I bought ham and cod and today I got milk'),
    ).filter(isItem);

    expect(items.map(({ dates }) => dates.purchasedAt)).toEqual([
      '2027-01-06',
      '2027-01-06',
      undefined,
    ]);
  });
});

describe('bindLocations', () => {
  it('should flag a later item for which the leading location is implausible', () => {
    const items = bindLocations(
      readText('in the pantry rice and chicken'),
    ).filter(isItem);

    expect(items.map(item => item.uncertainFields)).toEqual([
      undefined,
      ['location'],
    ]);
  });
});

describe('splitShares', () => {
  it.each([
    ['three packs of cod one for the freezer', ['2 pack Cod', '1 pack Cod']],
    [
      'a kilo of mince half in the fridge half in the freezer',
      ['0.5 kg Mince', '0.5 kg Mince'],
    ],
    ['a kilo of mince 400 g in the freezer', ['0.6 kg Mince', '400 g Mince']],
    [
      'six sausages two in the fridge the rest in the freezer',
      ['2 Sausages', '4 Sausages'],
    ],
    ['500 g of mince and I froze half', ['250 g Mince', '250 g Mince']],
    ['two jars of pesto one is open', ['1 jar Pesto', '1 jar Pesto']],
  ])('should divide the item in %p', (text, expectedItems) => {
    const phrases = bindLocations(bindDates(nameShares(readText(text))));

    expect(summarizeItems(splitShares(phrases, 'en-GB'))).toEqual(
      expectedItems,
    );
  });
});

describe('mergeMentions', () => {
  it.each([
    'bread in the freezer and bread',
    'cod in the fridge and cod in the freezer',
    'two apples and three apples',
    'cheddar and cheese',
  ])('should keep both items of %p', text => {
    expect(
      summarizeItems(mergeMentions(bindLocations(readText(text)))),
    ).toHaveLength(2);
  });

  it('should flag every item that a mention can refer to', () => {
    const phrases = bindDates(
      readText('whole milk and skimmed milk the milk expires tomorrow'),
    );

    const items = mergeMentions(phrases).filter(isItem);

    expect(items.map(item => item.uncertainFields)).toEqual([
      ['expiresAt'],
      ['expiresAt'],
    ]);
  });
});
