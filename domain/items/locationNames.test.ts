import { createLocationNameSchema, guessLocationKind } from './locationNames';
import { listLocationOptions } from './locations';

const OPTIONS = listLocationOptions([
  { id: 'location-1', name: 'Nan’s freezer', kind: 'freezer' },
]);

describe('createLocationNameSchema', () => {
  it.each(["nan's freezer", ' Nans  Freezer ', 'nans-freezer', 'FRIDGE'])(
    'should reject %j as a duplicate',
    name => {
      const { error } = createLocationNameSchema(OPTIONS).safeParse(name);

      expect(error.issues[0].message).toBe(
        'You already have a location with this name.',
      );
    },
  );

  it.each(['Freezer 2', 'Погреб', '🧊'])('should accept %j', name => {
    expect(createLocationNameSchema(OPTIONS).parse(name)).toBe(name);
  });

  it('should accept another spelling of the name of ownLocationId', () => {
    expect(
      createLocationNameSchema(OPTIONS, 'location-1').parse('Nan’s Freezer'),
    ).toBe('Nan’s Freezer');
  });
});

describe('guessLocationKind', () => {
  it.each([
    ['Garage freezer', 'freezer'],
    ['Drinks fridge', 'fridge'],
    ['Spice rack', 'pantry'],
    ['Camper van', 'other'],
  ])('should classify %s as %s', (name, expectedKind) => {
    expect(guessLocationKind(name)).toBe(expectedKind);
  });
});
