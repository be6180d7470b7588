import compact from 'lodash/compact';
import ArrowUpLeft from 'lucide-react-native/icons/arrow-up-left';
import { useState, type ReactElement } from 'react';
import { useController } from 'react-hook-form';
import { Keyboard, View } from 'react-native';
import TextField from '../../components/forms/TextField';
import { getLocationDetail } from '../../components/items/locationDetail';
import FoodRow from '../../components/ui/FoodRow';
import Icon from '../../components/ui/Icon';
import RowGroup from '../../components/ui/RowGroup';
import { suggestItemFields } from '../../domain/items/itemDraft';
import {
  suggestPurchasedFoods,
  type PurchasedFood,
} from '../../domain/items/purchaseIndex';
import { useAppSelector } from '../../hooks/useAppStore';
import { useIsCompactLayout } from '../../hooks/useIsCompactLayout';
import { selectCurrentDate } from '../../store/app/appSlice';
import { selectFormatters } from '../../store/device/regionSelectors';
import {
  selectPurchasedFoods,
  selectPurchaseIndex,
} from '../../store/items/learningSelectors';
import { selectLocationsById } from '../../store/items/locationSelectors';
import { getItemEmoji } from '../../utils/itemEmoji';
import type { ItemFormSectionProps } from './useItemForm';

interface NameFieldProps extends ItemFormSectionProps {
  /** Offers the household's earlier purchases while the user types. */
  hasSuggestions: boolean;
}

interface NameSuggestionsProps {
  query: string;
  onSelect: (name: string) => void;
}

interface SuggestionRowProps {
  food: PurchasedFood;
  onPress: () => void;
}

const MAX_SUGGESTION_COUNT = 3;
const MAX_COMPACT_SUGGESTION_COUNT = 1;
const FREQUENCY_WORDS: Partial<Record<number, string>> = {
  1: 'once',
  2: 'twice',
};

function SuggestionRow({
  food: { name, purchaseCount },
  onPress,
}: SuggestionRowProps): ReactElement {
  const currentDate = useAppSelector(selectCurrentDate);
  const purchaseIndex = useAppSelector(selectPurchaseIndex);
  const locationsById = useAppSelector(selectLocationsById);
  const { formatAmount } = useAppSelector(selectFormatters);
  const isCompactLayout = useIsCompactLayout();
  const fields = suggestItemFields({ name }, currentDate, purchaseIndex);
  const frequency = FREQUENCY_WORDS[purchaseCount] ?? `${purchaseCount} times`;

  return (
    <FoodRow
      emoji={getItemEmoji(fields)}
      name={name}
      details={[
        { text: formatAmount(fields) },
        getLocationDetail(fields, locationsById),
        ...(isCompactLayout ? [] : [{ text: `Bought ${frequency}` }]),
      ]}
      trailing={<Icon icon={ArrowUpLeft} size={18} color="textMuted" />}
      accessibilityLabel={`Fill in ${name}, bought ${frequency}`}
      onPress={onPress}
    />
  );
}

function NameSuggestions({
  query,
  onSelect,
}: NameSuggestionsProps): ReactElement | null {
  const purchasedFoods = useAppSelector(selectPurchasedFoods);
  const maxCount = useIsCompactLayout()
    ? MAX_COMPACT_SUGGESTION_COUNT
    : MAX_SUGGESTION_COUNT;
  const foods = suggestPurchasedFoods(purchasedFoods, query).slice(0, maxCount);

  if (foods.length === 0) {
    return null;
  }
  return (
    <RowGroup>
      {foods.map(food => (
        <SuggestionRow
          key={food.latestPurchase.id}
          food={food}
          onPress={() => onSelect(food.name)}
        />
      ))}
    </RowGroup>
  );
}

export default function NameField({
  form,
  hasSuggestions,
}: NameFieldProps): ReactElement {
  const { field, fieldState, formState } = useController({
    control: form.control,
    name: 'name',
  });
  // A blur does not reset it: closing the suggestions would move the control that the user is tapping.
  const [isTyping, setIsTyping] = useState(false);
  const { brand, barcode } = form.fields;
  const isScanned = Boolean(formState.defaultValues?.barcode);
  const query = field.value.trim();

  function changeName(name: string): void {
    setIsTyping(true);
    form.changeText('name', name);
  }

  function chooseSuggestion(name: string): void {
    Keyboard.dismiss();
    setIsTyping(false);
    form.changeText('name', name);
  }

  return (
    <View className="gap-1.5">
      <TextField
        ref={field.ref}
        label="Name"
        detail={isScanned ? compact([brand, barcode]).join(' · ') : undefined}
        variant="title"
        placeholder="What is it?"
        value={field.value}
        error={fieldState.error?.message}
        autoFocus={formState.defaultValues?.name === ''}
        returnKeyType="done"
        onChangeText={changeName}
        onSubmitEditing={() => setIsTyping(false)}
      />
      {hasSuggestions && isTyping && query !== '' && (
        <NameSuggestions query={query} onSelect={chooseSuggestion} />
      )}
    </View>
  );
}
