import { isUsageSentence, parseUsage } from './parseUsage';

const CURRENT_DATE = '2027-01-07';

function parseText(text) {
  return parseUsage(text, CURRENT_DATE, 'en-GB');
}

describe('parseUsage', () => {
  it.each([
    [
      'used two onions finished the milk threw out the lettuce opened the pesto froze half the mince',
      'use Onions, use Milk, discard Lettuce, open Pesto, freeze Mince',
    ],
    ['all the chicken and one onion', 'use Chicken, use Onion'],
    ['took the prawns out of the freezer', 'thaw Prawns'],
    ['took the steak out to defrost', 'thaw Steak'],
    ['got the prawns out of the freezer', 'thaw Prawns'],
    ['moved the cod from the freezer to the fridge', 'thaw Cod'],
    ['used the peas from the freezer', 'use Peas'],
    ['put the mince in the freezer', 'freeze Mince'],
    ['put the bread in the bin', 'discard Bread'],
    ['threw the bread away', 'discard Bread'],
    ['the lettuce went off so I threw it out', 'discard Lettuce'],
    ['the milk is finished and the pesto is open', 'use Milk, open Pesto'],
    ['Sam ate the cooked ham', 'use Cooked ham'],
    ['used the ham in a sandwich', 'use Ham'],
    ['finished the milk and bought eggs', 'use Milk'],
    ['used the rice but didn’t use the cream', 'use Rice'],
  ])('should find the actions in %p', (text, expectedActions) => {
    const { statements } = parseText(text);

    expect(
      statements.map(({ action, name }) => `${action} ${name}`).join(', '),
    ).toBe(expectedActions);
  });

  it.each([
    ['made curry with the chicken and there are leftovers', {}],
    ['made stew with beef and froze the leftovers', { location: 'freezer' }],
    [
      'made chilli with the mince two portions left over',
      { quantity: 2, unit: 'pcs', displayUnit: 'portion' },
    ],
    ['made soup with carrots no leftovers', undefined],
    ['made curry with half the chicken and froze the rest', undefined],
    ['ate the leftovers', undefined],
  ])('should read the leftovers of %p', (text, expectedLeftovers) => {
    expect(parseText(text).leftovers).toEqual(expectedLeftovers);
  });

  it('should read the day of an action', () => {
    expect(parseText('opened the pesto on Monday').statements).toMatchObject([
      { actionDate: '2027-01-04' },
    ]);
  });

  it('should report a food that has no action', () => {
    expect(parseText('finished the milk and bought eggs').unparsedText).toBe(
      'Eggs',
    );
  });
});

describe('isUsageSentence', () => {
  it.each([
    'we ate 200 g of the ham',
    'opened the pesto',
    'the milk has gone off',
    'took the prawns out of the freezer',
    'I have frozen the mince',
    'I made curry with the chicken',
    'cooked bolognese with the mince',
  ])('should accept %p', text => {
    expect(isUsageSentence(text, CURRENT_DATE, 'en-GB')).toBe(true);
  });

  it.each([
    'an open jar of pesto',
    'opened pesto',
    'pesto opened yesterday',
    'frozen peas',
    'lamb frozen in October',
    'chicken use by Friday',
    'salmon that needs to be eaten by tomorrow',
    'cooked ham and baked beans',
    'I put the chicken and the salmon in the freezer',
    'I bought mince and froze it',
    'I made lasagne',
    'soup I froze last week',
    'came home with milk',
    '',
  ])('should reject %p', text => {
    expect(isUsageSentence(text, CURRENT_DATE, 'en-GB')).toBe(false);
  });
});
