/** The aisles of a supermarket, in walking order. */
export const AISLES = [
  { id: 'produce', name: 'Fruit & vegetables' },
  { id: 'bakery', name: 'Bakery' },
  { id: 'meat', name: 'Meat & fish' },
  { id: 'dairy', name: 'Dairy & eggs' },
  { id: 'chilled', name: 'Chilled & deli' },
  { id: 'pantry', name: 'Cans, jars & dry goods' },
  { id: 'snacks', name: 'Snacks & sweets' },
  { id: 'drinks', name: 'Drinks' },
  { id: 'frozen', name: 'Frozen' },
  { id: 'household', name: 'Household' },
  { id: 'other', name: 'Other' },
] as const;

export type AisleId = (typeof AISLES)[number]['id'];
