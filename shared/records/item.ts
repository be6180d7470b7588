import { z } from 'zod';
import {
  createOpenSchema,
  createTextSchema,
  dateSchema,
  instantSchema,
  memberIdSchema,
  uuidSchema,
} from '../fields';

export const STORAGE_LOCATIONS = [
  'fridge',
  'freezer',
  'pantry',
  'other',
] as const;
export const UNITS = ['pcs', 'g', 'kg', 'ml', 'l', 'pack'] as const;

export const MAX_NAME_LENGTH = 60;
export const MAX_BRAND_LENGTH = 40;
export const MAX_NOTE_LENGTH = 200;
export const MAX_QUANTITY = 9999;
export const MAX_HISTORY_LENGTH = 20;

export type StorageLocation = (typeof STORAGE_LOCATIONS)[number];
export type Unit = (typeof UNITS)[number];

export const itemNameSchema = createTextSchema(MAX_NAME_LENGTH).min(
  1,
  'Enter a name.',
);

export const quantitySchema = z
  .number()
  .positive('Enter an amount above 0.')
  .max(MAX_QUANTITY, `Enter ${MAX_QUANTITY} or less.`);

export const unitSchema = z.enum(UNITS);

/** The unit that the user gave, such as `lb` or `tin`. Not an enum: a later release may add one. */
export const displayUnitSchema = createTextSchema(20).min(1);

const amountSchema = createOpenSchema({
  /** In `unit`, whatever `displayUnit` is. */
  quantity: quantitySchema,
  unit: unitSchema,
  displayUnit: displayUnitSchema.optional(),
});

export const MAX_PRICE_MINOR_UNITS = 999_999_999;

/** What was paid for `quantity` of the item, which need not be its current quantity. */
const priceSchema = createOpenSchema({
  minorUnits: z.int().min(0).max(MAX_PRICE_MINOR_UNITS),
  /** An ISO 4217 code. */
  currency: z.string().regex(/^[A-Z]{3}$/),
  quantity: quantitySchema,
  unit: unitSchema,
});

/** The fields of an item that a user enters. */
export const itemFieldsSchema = z.object({
  name: itemNameSchema,
  brand: createTextSchema(MAX_BRAND_LENGTH).optional(),
  barcode: z
    .string()
    .regex(/^\d{8,14}$/, 'A barcode has 8 to 14 digits.')
    .optional(),
  location: z.enum(STORAGE_LOCATIONS),
  /** A named location of kind `location`. Its record may be missing. */
  locationId: uuidSchema.optional(),
  // Not an enum: a record from a later release may name a category that this one lacks.
  categoryId: createTextSchema(40).min(1),
  quantity: quantitySchema,
  unit: unitSchema,
  displayUnit: displayUnitSchema.optional(),
  purchasedAt: dateSchema,
  /** Null for an item without a date. */
  expiresAt: dateSchema.nullable(),
  expirySource: z.enum(['manual', 'suggested', 'product']),
  expiryKind: z.enum(['useBy', 'bestBefore']).optional(),
  openedAt: dateSchema.optional(),
  frozenAt: dateSchema.optional(),
  thawedAt: dateSchema.optional(),
  /** `expiresAt` before the item was opened or frozen. Absent when the catalog gives that date. */
  originalExpiresAt: dateSchema.nullable().optional(),
  price: priceSchema.optional(),
  note: createTextSchema(MAX_NOTE_LENGTH).default(''),
});

const historyEntrySchema = createOpenSchema({
  memberId: memberIdSchema,
  occurredAt: instantSchema,
  action: z.enum([
    'added',
    'edited',
    'used',
    'discarded',
    'restored',
    'opened',
    'frozen',
    'thawed',
  ]),
  /** The amount added, used or discarded, in the item's unit at that time. */
  amount: amountSchema.optional(),
  /** The new value of each changed field; null for a cleared field, and minor units for `price`. */
  changedValues: z
    .record(
      createTextSchema(40),
      z.union([createTextSchema(MAX_NOTE_LENGTH), z.number(), z.null()]),
    )
    .optional(),
});

/** A deduction from an item's quantity. Undo sets its quantity to 0. */
const itemUseSchema = createOpenSchema({
  id: createTextSchema(64).min(1),
  occurredAt: instantSchema,
  quantity: z.number().min(0).max(MAX_QUANTITY),
  unit: unitSchema,
});

export const itemDataSchema = createOpenSchema({
  ...itemFieldsSchema.shape,
  quantity: z.number().min(0).max(MAX_QUANTITY),
  status: z.enum(['active', 'used', 'discarded']),
  statusChangedAt: instantSchema,
  createdBy: memberIdSchema,
  /** The item that this one was split from. A split item is not a separate purchase. */
  splitFromId: uuidSchema.optional(),
  /** The deductions since the quantity was last typed. `quantity` already reflects them. */
  uses: z.array(itemUseSchema).optional(),
  /** Oldest entry first. */
  history: z.array(historyEntrySchema).max(MAX_HISTORY_LENGTH).default([]),
})
  .refine(item => item.quantity > 0 || item.status === 'used', {
    path: ['quantity'],
    message: 'quantity must be positive unless status is "used"',
  })
  .refine(
    item => item.expiresAt === null || item.expiresAt >= item.purchasedAt,
    {
      path: ['expiresAt'],
      message: 'expiresAt must be on or after purchasedAt',
    },
  );

export type Amount = z.infer<typeof amountSchema>;
export type Price = z.infer<typeof priceSchema>;
export type ItemUse = z.infer<typeof itemUseSchema>;
export type ItemFields = z.infer<typeof itemFieldsSchema>;
export type HistoryEntry = z.infer<typeof historyEntrySchema>;
export type ItemData = z.infer<typeof itemDataSchema>;
export type Item = ItemData & { id: string };
