import type { CategoryId } from './categories';

export const RAW_MEAT_IDS: CategoryId[] = [
  'poultry',
  'red_meat',
  'ground_meat',
];

export const MEAT_AND_FISH_IDS: CategoryId[] = [
  ...RAW_MEAT_IDS,
  'cured_meat',
  'deli_meat',
  'fish',
  'shellfish',
];

export const CHEESE_IDS: CategoryId[] = [
  'hard_cheese',
  'sliced_cheese',
  'soft_cheese',
];
