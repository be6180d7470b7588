import { z } from 'zod';
import { createTextSchema, dateSchema } from '../fields';
import {
  itemFieldsSchema,
  itemNameSchema,
  quantitySchema,
} from '../records/item';

export const AI_REQUEST_TIMEOUT_MS = 60_000;
export const RECIPE_COUNT = 3;
export const MAX_RECIPE_ITEM_COUNT = 20;
export const MAX_TRANSCRIPT_LENGTH = 2000;
export const MAX_DRAFT_COUNT = 20;
export const MAX_SERVING_COUNT = 12;
export const RECIPE_UNITS = [
  'g',
  'ml',
  'tsp',
  'tbsp',
  'pcs',
  'clove',
  'slice',
  'stick',
  'fillet',
  'tin',
] as const;

const MAX_MISSING_COUNT = 12;
const MAX_TIME_MINUTES = 24 * 60;

export const recipesRequestSchema = z.object({
  itemNames: z.array(itemNameSchema).min(1).max(MAX_RECIPE_ITEM_COUNT),
});

export const recipeAmountSchema = z.object({
  quantity: quantitySchema,
  unit: z.enum(RECIPE_UNITS),
});

export const recipeFieldsSchema = z.object({
  title: createTextSchema(80).min(1),
  timeMinutes: z.int().min(1).max(MAX_TIME_MINUTES),
  servingCount: z.int().min(1).max(MAX_SERVING_COUNT),
  steps: z.array(createTextSchema(400).min(1)).min(1).max(12),
});

const { title, timeMinutes, servingCount, steps } = recipeFieldsSchema.shape;

/** An invalid optional field is dropped, because the recipe is usable without it. */
const recipeSchema = z.object({
  title,
  timeMinutes: timeMinutes.optional().catch(undefined),
  servingCount: servingCount.optional().catch(undefined),
  /** Elements of the request's `itemNames`. */
  usesItemNames: z.array(itemNameSchema).max(MAX_RECIPE_ITEM_COUNT),
  missing: z.array(itemNameSchema).max(MAX_MISSING_COUNT),
  /** Each `name` is an element of `usesItemNames` or `missing`. */
  amounts: z
    .array(z.object({ name: itemNameSchema, ...recipeAmountSchema.shape }))
    .max(MAX_RECIPE_ITEM_COUNT + MAX_MISSING_COUNT)
    .optional()
    .catch(undefined),
  steps,
});

export const recipesReplySchema = z.object({
  recipes: z.array(recipeSchema).length(RECIPE_COUNT),
});

export const parseRequestSchema = z.object({
  transcript: createTextSchema(MAX_TRANSCRIPT_LENGTH).min(1),
  currentDate: dateSchema,
  /** A tag such as `en-GB`, which sets the order of numeric dates and the size of a pint. */
  locale: z
    .string()
    .regex(/^[a-z]{2,3}-[A-Z]{2}$/, 'locale must be a tag such as en-GB')
    .optional(),
});

/**
 * `location`, `expiresAt` and `expiryKind` are absent unless the transcript states them. A model may
 * send null instead, which is dropped: a null `expiresAt` would save the food without an estimate.
 */
export const parsedDraftSchema = itemFieldsSchema
  .pick({ name: true, quantity: true, unit: true, displayUnit: true })
  .extend({
    location: itemFieldsSchema.shape.location.optional().catch(undefined),
    expiresAt: dateSchema.optional().catch(undefined),
    expiryKind: itemFieldsSchema.shape.expiryKind.catch(undefined),
  });

export const parseReplySchema = z.object({
  drafts: z.array(parsedDraftSchema).max(MAX_DRAFT_COUNT),
  /** The part of the transcript that produced no draft. */
  unparsedText: createTextSchema(MAX_TRANSCRIPT_LENGTH).default(''),
});

export type RecipeAmount = z.infer<typeof recipeAmountSchema>;
export type AiRecipe = z.infer<typeof recipeSchema>;
export type RecipesRequest = z.infer<typeof recipesRequestSchema>;
export type RecipesReply = z.infer<typeof recipesReplySchema>;
export type ParseRequest = z.infer<typeof parseRequestSchema>;
export type ParseReply = z.infer<typeof parseReplySchema>;
