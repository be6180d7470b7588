import { expandName } from './expandName';

describe('expandName', () => {
  it.each([
    ['ORG BNLS CHKN BRST', 'Organic boneless chicken breast'],
    ['S/SKIM MLK 2PT', 'Semi skimmed milk'],
    ['WHLML BREAD', 'Wholemeal bread'],
    ['CHSTNT MSHRMS', 'Chestnut mushrooms'],
    ['GREEN ASPARAG', 'Green asparagus'],
    ['RASPBERRI', 'Raspberries'],
    ['BR0CC0LI', 'Broccoli'],
    ['TOHATO SOUP', 'Tomato soup'],
    ['OL IVE OIL', 'Olive oil'],
    ['ORGSPINACH', 'Organic spinach'],
    ['*ZQ HUMMUS 004100012345 F', 'Hummus'],
    ['Crème Fraîche 30%', 'Crème fraîche 30%'],
    ['ChknThighs', 'Chicken thighs'],
    ['ORG 1% GAL', 'Organic 1% milk'],
    ['T BONE', 'T bone'],
    ['TORT CHPS', 'Tortilla chips'],
    ['CREAM CHEES', 'Cream cheese'],
  ])('should read "%s" as "%s"', (description, expectedName) => {
    expect(expandName(description)).toBe(expectedName);
  });

  it.each([
    ['TESCO FINEST PORK SAUSAGES', 'Pork sausages'],
    ['JS TTD CHEDDAR', 'Cheddar'],
    ['GV 2% MILK', '2% milk'],
    ['GV .5% MILK', '.5% milk'],
    ['40213 KRO SOUR CRM', 'Sour cream'],
    ['M&S HOUMOUS', 'Houmous'],
    ['Essential Waitrose Carrots 1kg', 'Carrots'],
    ['Sainsbury’s Brie, Taste the Difference', 'Brie'],
    ['Kirkland Signature Organic Eggs', 'Organic eggs'],
  ])('should remove the own brand from "%s"', (description, expectedName) => {
    expect(expandName(description)).toBe(expectedName);
  });

  it.each([
    ['BANANAS LSE', 'Bananas'],
    ['LIMES EA', 'Limes'],
    ['GARLIC BULK', 'Garlic'],
    ['CHKN FAMILY PK THIGHS', 'Chicken thighs'],
  ])('should remove the sale words from "%s"', (description, expectedName) => {
    expect(expandName(description)).toBe(expectedName);
  });

  it.each(['Loose leaf tea', 'Essential oil', 'Coleslaw', 'Tesco finest'])(
    'should keep every word of "%s"',
    name => {
      expect(expandName(name.toUpperCase())).toBe(name);
    },
  );

  it.each(['Silver hill honey', 'Peace valley tea', 'Better oats'])(
    'should keep the brand in "%s"',
    name => {
      expect(expandName(name.toUpperCase())).toBe(name);
    },
  );

  it.each([
    ['PORK CHPS', 'Pork chops'],
    ['ITAL SAU', 'Italian sausage'],
    ['PROS', 'Prosciutto'],
    ['MASC', 'Mascarpone'],
  ])(
    'should choose the most perishable reading of "%s"',
    (description, expectedName) => {
      expect(expandName(description)).toBe(expectedName);
    },
  );

  it.each([
    ['CHKN STOC', 'Chicken stoc'],
    ['SALMON CRACK', 'Salmon crack'],
  ])(
    'should not guess a long-life product for "%s"',
    (description, expectedName) => {
      expect(expandName(description)).toBe(expectedName);
    },
  );

  it('should not guess a household product from a short word', () => {
    expect(expandName('MELON BLEA')).toBe('Melon blea');
  });

  it('should keep the food when it shortens a name', () => {
    expect(
      expandName(
        'Fernwick Valley Responsibly Sourced Lightly Seasoned Scottish Loch Salmon',
      ),
    ).toBe('Responsibly sourced lightly seasoned scottish loch salmon');
  });
});
