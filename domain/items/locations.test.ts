import { getItemLocation } from './locations';

describe('getItemLocation', () => {
  const garageFreezer = {
    id: 'location-1',
    name: 'Garage freezer',
    kind: 'freezer',
  };

  it.each([
    ['freezer', 'location-1', 'Garage freezer'],
    ['freezer', 'deleted-location', 'Freezer'],
    ['fridge', 'location-1', 'Fridge'],
  ])(
    'should name location %s with locationId %s "%s"',
    (location, locationId, expectedName) => {
      expect(
        getItemLocation(
          { location, locationId },
          { 'location-1': garageFreezer },
        ).name,
      ).toBe(expectedName);
    },
  );
});
