import { z } from 'zod';

// PostgreSQL rejects NUL and unpaired surrogates in text and jsonb values.
const UNSTORABLE_CHARACTER_PATTERN = /[\0\p{Surrogate}]/u;

/** Returns a schema for trimmed user text that both SQLite and PostgreSQL can store. */
export function createTextSchema(maxLength: number): z.ZodString {
  return z
    .string()
    .trim()
    .max(maxLength, `Use ${maxLength} characters or fewer.`)
    .refine(
      text => !UNSTORABLE_CHARACTER_PATTERN.test(text),
      'This text has a character that can’t be saved.',
    );
}

// ISO 8601 allows year 0000; PostgreSQL does not.
function hasStorableYear(isoText: string): boolean {
  return /^(?!0000)\d{4}-/.test(isoText);
}

const NORMALIZED_INSTANT_PATTERN = /\.\d{3}Z$/;

function normalizeInstant(instant: string): string {
  return NORMALIZED_INSTANT_PATTERN.test(instant)
    ? instant
    : new Date(instant).toISOString();
}

/** A UUID, lowercased so that string comparison matches UUID comparison. */
export const uuidSchema = z.guid().toLowerCase();

/** A calendar date as `YYYY-MM-DD`, without a time zone. */
export const dateSchema = z.iso.date().refine(hasStorableYear);

/** An instant, normalized to UTC and millisecond precision so that string order is time order. */
export const instantSchema = z.iso
  .datetime({ offset: true, abort: true })
  .overwrite(normalizeInstant)
  .refine(hasStorableYear);

/** Returns an object schema that preserves the fields of a later release, without adding them to its type. */
export function createOpenSchema<Shape extends z.ZodRawShape>(
  shape: Shape,
): z.ZodObject<Shape> {
  return z.looseObject(shape);
}

export const memberIdSchema = createTextSchema(128).min(1);
