import capitalize from 'lodash/capitalize';
import compact from 'lodash/compact';
import Check from 'lucide-react-native/icons/check';
import Snowflake from 'lucide-react-native/icons/snowflake';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import FoodRow, { type FoodRowDetail } from '../../components/ui/FoodRow';
import IconCircle from '../../components/ui/IconCircle';
import Typography from '../../components/ui/Typography';
import { getDaysLeft, MAX_EXPIRING_DAYS } from '../../domain/expiry/expiry';
import { needsThawing } from '../../domain/expiry/storageActions';
import { getFoodMatchKey } from '../../domain/inventory/foodMatchKey';
import { hasShortage } from '../../domain/recipes/ingredientQuantities';
import type { ScaledIngredient } from '../../domain/recipes/scaleRecipe';
import { useAppSelector } from '../../hooks/useAppStore';
import { classifyFoodName } from '../../shared/food/classifyFoodName';
import type { Item } from '../../shared/records/item';
import { selectIngredientIndex } from '../../store/ai/recipeSelectors';
import { selectCurrentDate } from '../../store/app/appSlice';
import { selectLocale } from '../../store/device/regionSelectors';
import { describeDaysLeft, markEstimate } from '../../utils/formatDaysLeft';
import { getItemEmoji } from '../../utils/itemEmoji';
import { formatIngredientAmount } from './recipeText';

interface IngredientRowProps {
  ingredient: ScaledIngredient;
}

const MAX_EXAMPLE_COUNT = 2;

function describeUrgency(
  item: Item,
  currentDate: string,
): FoodRowDetail | undefined {
  const daysLeft = getDaysLeft(item.expiresAt, currentDate);
  if (daysLeft <= 0) {
    return {
      text: daysLeft === 0 ? 'Use today' : 'Past its date, check it first',
      color: 'danger',
    };
  }
  const isEstimate = item.expirySource === 'suggested';
  return daysLeft <= MAX_EXPIRING_DAYS
    ? {
        text: markEstimate(describeDaysLeft(daysLeft), isEstimate),
        color: 'warning',
      }
    : undefined;
}

function describeItem(
  item: Item,
  ingredientName: string,
  currentDate: string,
): FoodRowDetail[] {
  return compact([
    getFoodMatchKey(item.name) !== getFoodMatchKey(ingredientName) && {
      text: item.name,
    },
    needsThawing(item) && {
      text: 'Thaw first',
      icon: Snowflake,
      color: 'primary',
    },
    describeUrgency(item, currentDate),
  ]);
}

/** Names some foods that a group such as "Leafy greens" accepts. */
function describeExamples({
  name,
  foodNames,
}: ScaledIngredient): FoodRowDetail[] {
  const isGroup =
    !name.includes(foodNames[0]) && foodNames.length > MAX_EXAMPLE_COUNT;
  return isGroup
    ? [
        {
          text: `${capitalize(foodNames.slice(0, MAX_EXAMPLE_COUNT).join(', '))}…`,
        },
      ]
    : [];
}

function Availability({ ingredient }: IngredientRowProps): ReactElement {
  const { item, displayAmount, isOptional } = ingredient;
  const index = useAppSelector(selectIngredientIndex);
  const locale = useAppSelector(selectLocale);

  if (!item) {
    return (
      <Typography variant="captionStrong" color="textMuted">
        {isOptional ? 'Optional' : 'Missing'}
      </Typography>
    );
  }
  if (
    displayAmount &&
    hasShortage(displayAmount, index.listItems(ingredient), locale)
  ) {
    return (
      <Typography variant="captionStrong" color="warning">
        Not enough
      </Typography>
    );
  }
  return (
    <View accessible role="img" aria-label="At home">
      <IconCircle icon={Check} tone="success" size={28} />
    </View>
  );
}

export default function IngredientRow({
  ingredient,
}: IngredientRowProps): ReactElement {
  const { name, foodNames, item, displayAmount } = ingredient;
  const currentDate = useAppSelector(selectCurrentDate);
  const locale = useAppSelector(selectLocale);

  return (
    <FoodRow
      emoji={item ? getItemEmoji(item) : classifyFoodName(foodNames[0]).emoji}
      name={name}
      details={compact([
        displayAmount && {
          text: formatIngredientAmount(displayAmount, locale),
        },
        ...(item
          ? describeItem(item, name, currentDate)
          : describeExamples(ingredient)),
      ])}
      trailing={<Availability ingredient={ingredient} />}
    />
  );
}
