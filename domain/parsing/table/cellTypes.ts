import { classifyFoodName } from '../../../shared/food/classifyFoodName';
import { findExactLocation } from '../../items/locationWords';
import { parseAmount } from '../amounts/parseAmount';
import { findUnit } from '../amounts/unitSpellings';
import { listDateReadings } from '../dates/dateReadings';

export type CellType =
  'date' | 'amount' | 'location' | 'unit' | 'food' | 'text';

const MISSING_VALUE_PATTERN =
  /^([-–—?]*|null|nil|none|nan|nat|n\/?a|unknown|undefined|tbd)$/i;
/** "150127", "1.5" and "1/2" can be dates, but are more often numbers. */
const NUMBER_PATTERN = /^(\d+([.,]\d+)?|(\d )?\d\/\d)$/;
const TRUE_PATTERN = /^(yes|y|true|1|x|✓|oui|ja|s[iíì])$/i;
const FALSE_PATTERN = /^(no|n|false|0|non|nein|nee)$/i;

/** True for an empty cell and for the placeholders that people and programs write in one. */
export function isMissingValue(cell: string): boolean {
  return MISSING_VALUE_PATTERN.test(cell);
}

/** Returns undefined when `text` is neither a yes nor a no. */
export function parseBoolean(text = ''): boolean | undefined {
  if (TRUE_PATTERN.test(text)) {
    return true;
  }
  return FALSE_PATTERN.test(text) ? false : undefined;
}

export function isKnownFood(name: string): boolean {
  return classifyFoodName(name).categoryId !== 'other';
}

/** Classifies a cell by its text alone, for tables whose headers are missing or unknown. */
export function getCellType(cell: string, currentDate: string): CellType {
  if (
    !NUMBER_PATTERN.test(cell) &&
    listDateReadings(cell, { currentDate, preference: 'future' }).length > 0
  ) {
    return 'date';
  }
  if (parseAmount(cell, '.')) {
    return 'amount';
  }
  if (findUnit(cell)) {
    return 'unit';
  }
  if (findExactLocation(cell)) {
    return 'location';
  }
  return isKnownFood(cell) ? 'food' : 'text';
}
