import compact from 'lodash/compact';
import { isSpoonUnit } from '../../domain/recipes/scaleAmount';
import type {
  ScaledIngredient,
  ScaledRecipe,
} from '../../domain/recipes/scaleRecipe';
import { formatFraction } from '../../domain/region/displayValues';
import { formatUnitName } from '../../domain/region/formatters';
import type { DisplayAmount } from '../../shared/amounts/units';

const DECIMAL_UNIT_NAMES = ['kg', 'l'];

export const STAPLES_NOTE = 'Plus salt, pepper, oil and water as needed.';

/** Returns "45 min", "1 hr" or "1 hr 10 min". */
export function formatCookingTime(timeMinutes: number): string {
  const hours = Math.floor(timeMinutes / 60);
  const minutes = timeMinutes % 60;
  return compact([
    hours > 0 && `${hours} hr`,
    minutes > 0 && `${minutes} min`,
  ]).join(' ');
}

/** Returns "1½ tbsp", "½ tin" or "1.25 kg". */
export function formatIngredientAmount(
  { value, unitName }: DisplayAmount,
  locale: string,
): string {
  const valueText = DECIMAL_UNIT_NAMES.includes(unitName)
    ? value
    : (formatFraction(value) ?? value);
  // A fraction of one takes the singular.
  const unitText = isSpoonUnit(unitName)
    ? unitName
    : formatUnitName(unitName, Math.max(value, 1), locale);
  return `${valueText} ${unitText}`;
}

function formatIngredientLine(
  { name, displayAmount, isOptional }: ScaledIngredient,
  locale: string,
): string {
  const parts = [
    name,
    displayAmount && formatIngredientAmount(displayAmount, locale),
    isOptional && 'optional',
  ];
  return `• ${compact(parts).join(', ')}`;
}

/** Returns the text to share. It says nothing about what the household has. */
export function formatRecipeText(
  { title, servingCount, timeMinutes, ingredients, steps }: ScaledRecipe,
  locale: string,
): string {
  const summary = compact([
    servingCount && `Serves ${servingCount}`,
    timeMinutes && formatCookingTime(timeMinutes),
  ]).join(' · ');
  const sections = [
    compact([title, summary]),
    [
      'Ingredients',
      ...ingredients.map(ingredient =>
        formatIngredientLine(ingredient, locale),
      ),
      STAPLES_NOTE,
    ],
    ['Steps', ...steps.map((step, stepIndex) => `${stepIndex + 1}. ${step}`)],
  ];
  return sections.map(lines => lines.join('\n')).join('\n\n');
}
