import { isItem } from './phrases';
import { readPhrases } from './readPhrases';
import { tokenizeTranscript } from './tokenize';

function readNames(text) {
  return readPhrases(tokenizeTranscript(text), [])
    .filter(isItem)
    .map(({ name }) => name.toLowerCase());
}

describe('compound rules', () => {
  describe.each([
    [
      'an attributive modifier',
      ['vanilla yogurt', 'almond croissant', 'strawberry low fat milk'],
      ['almonds croissant'],
    ],
    [
      'a cut of an animal',
      [
        'lamb chops',
        'lamb neck fillets',
        'beef braising steak',
        'pork sausages',
        'bacon joint',
        'loin pork chops',
      ],
      ['chicken steak', 'bacon sausages'],
    ],
    ['overlapping names', ['red wine vinegar'], ['oat milk chocolate']],
    [
      'a variety',
      ['gouda cheese', 'ricotta cheese', 'brioche buns', 'spaghetti noodles'],
      ['ham cheese'],
    ],
    [
      'a dependent head',
      ['taco seasoning', 'pancake mix', 'mango chutney', 'corn muffin mix'],
      ['milk soy sauce'],
    ],
    [
      'a savory dish',
      ['mushroom risotto', 'beef stock'],
      ['chicken coleslaw', 'milk pizza'],
    ],
    ['a flavored sweet', ['lemon cake', 'rhubarb yogurt'], ['spinach yogurt']],
    [
      'a plant product',
      ['apricot jam', 'carrot juice', 'radish microgreens'],
      ['lemon orange juice', 'milk juice', 'spinach flour', 'broccoli tea'],
    ],
    [
      'a seasoned food',
      ['honey ham', 'garlic prawns', 'garlic cream sauce'],
      ['lettuce chicken'],
    ],
    [
      'an ingredient of a product',
      ['cheese crackers', 'potato bread'],
      ['rice pasta', 'cucumber hummus'],
    ],
    [
      'an unlikely list',
      ['buckwheat honey', 'cucumber dish soap'],
      ['milk honey', 'turnip parsnip', 'dry vermouth water chestnuts'],
    ],
    [
      'a named drink',
      ['apple brandy', 'rye whiskey', 'lemon iced tea'],
      ['apples brandy'],
    ],
    [
      'a variety of the ingredient',
      ['cheddar cheese slices', 'cod fish fingers'],
      ['salmon fish sauce'],
    ],
    [
      'a shaped meat',
      [
        'bacon lardons',
        'sausage patties',
        'salmon burgers',
        'chicken liver pate',
      ],
      ['ham lardons'],
    ],
    [
      'a cured meat of an animal',
      ['turkey pepperoni', 'beef salami'],
      ['chicken salami', 'lamb bacon'],
    ],
    [
      'a flavored bread',
      ['onion bagels', 'garlic naan'],
      ['onion bread', 'cheese bagels'],
    ],
    [
      'a milk product',
      ['goat milk yogurt', 'buttermilk biscuits'],
      ['milk yogurt'],
    ],
  ])('%s', (_ruleName, compounds, lists) => {
    it.each(compounds)('should join %p', text => {
      expect(readNames(text)).toEqual([text]);
    });

    it.each(lists)('should split %p', text => {
      expect(readNames(text)).toHaveLength(2);
    });
  });

  it('should join a singular to the plural that agrees with the count', () => {
    expect(readNames('six chicken wraps')).toEqual(['chicken wraps']);
  });

  it.each(['teriyaki chicken', 'egg sandwiches', 'turkey jerky'])(
    'should join %p in a longer list',
    name => {
      expect(readNames(`milk ${name} apples`)).toEqual([
        'milk',
        name,
        'apples',
      ]);
    },
  );

  it('should split a seasoning from a food in a longer list', () => {
    expect(readNames('garlic chicken rice')).toHaveLength(3);
  });

  it('should join two foods on one line of a list', () => {
    expect(readNames('milk\nchicken wraps\neggs')).toEqual([
      'milk',
      'chicken wraps',
      'eggs',
    ]);
  });
});
