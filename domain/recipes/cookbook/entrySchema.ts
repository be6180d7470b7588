import pluralize from 'pluralize';
import { z } from 'zod';
import { recipeAmountSchema, recipeFieldsSchema } from '../../../shared/api/ai';

/** Parses "600 g", "2 cloves" or a count such as "3". */
const amountTextSchema = z
  .string()
  .transform(text => {
    const [quantity, unit] = text.split(' ');
    return {
      quantity: Number(quantity),
      unit: unit ? pluralize.singular(unit) : 'pcs',
    };
  })
  .pipe(recipeAmountSchema);

const amountsByNameSchema = z.record(z.string(), amountTextSchema);

/** Ingredients omit salt, pepper, water and oil. Steps omit amounts, which change with the servings. */
export const cookbookEntrySchema = recipeFieldsSchema.extend({
  emoji: z.string().min(1),
  ingredients: amountsByNameSchema,
  optionalIngredients: amountsByNameSchema.default({}),
});

export type CookbookEntry = z.input<typeof cookbookEntrySchema>;
