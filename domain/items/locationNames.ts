import type { ZodType } from 'zod';
import type { StorageLocation } from '../../shared/records/item';
import { locationDataSchema } from '../../shared/records/location';
import { foldText } from '../../shared/text';
import type { LocationOption } from './locations';
import { findMentionedLocation } from './locationWords';

/** Removes differences of case, accents, apostrophes, hyphens and spacing. */
export function normalizeLocationName(name: string): string {
  return foldText(name)
    .replace(/[\s-]+/g, ' ')
    .trim();
}

/** Returns whether a built-in location, or a named one other than `ownLocationId`, has `name`. */
export function isDuplicateLocationName(
  name: string,
  options: LocationOption[],
  ownLocationId?: string,
): boolean {
  const normalizedName = normalizeLocationName(name);
  return options.some(
    option =>
      option.key !== ownLocationId &&
      normalizeLocationName(option.name) === normalizedName,
  );
}

/** Returns the schema for the name of a new location, or of the location `ownLocationId`. */
export function createLocationNameSchema(
  options: LocationOption[],
  ownLocationId?: string,
): ZodType<string, string> {
  return locationDataSchema.shape.name.refine(
    name => !isDuplicateLocationName(name, options, ownLocationId),
    'You already have a location with this name.',
  );
}

export function guessLocationKind(name: string): StorageLocation {
  return findMentionedLocation(name) ?? 'other';
}
