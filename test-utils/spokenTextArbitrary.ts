import fc from 'fast-check';

const VOCABULARY =
  `a and of half dozen two one 0 0.0001 99999 1/0 kg lb tin packs milk peas chicken
  frozen open fridge freezer in the rest both all put got expires use by 31st may 999 years ago yesterday
  1/2/0000 no not sorry instead add to list used froze threw out made with leftovers for x - , . : ( constructor`.split(
    /\s+/,
  );

/** Generates sequences of the words that the voice, shopping and usage parsers act on, with some arbitrary text. */
export const spokenTextArbitrary = fc
  .array(
    fc.oneof(
      { weight: 12, arbitrary: fc.constantFrom(...VOCABULARY, '\n') },
      { weight: 1, arbitrary: fc.string({ unit: 'binary' }) },
    ),
    { maxLength: 25, size: 'max' },
  )
  .map(words => words.join(' '));
