import clsx from 'clsx';
import Pencil from 'lucide-react-native/icons/pencil';
import { memo, useMemo, type ReactElement } from 'react';
import { View } from 'react-native';
import { LOCATION_ICONS } from '../../components/items/locationIcons';
import Icon from '../../components/ui/Icon';
import IconButton from '../../components/ui/IconButton';
import Pressable from '../../components/ui/Pressable';
import SelectionMark from '../../components/ui/SelectionMark';
import Typography from '../../components/ui/Typography';
import { parseEntryFood } from '../../domain/shopping/entryText';
import { summarizeStock, type StockSummary } from '../../domain/shopping/stock';
import { useAppDispatch, useAppSelector } from '../../hooks/useAppStore';
import { useAsyncAction } from '../../hooks/useAsyncAction';
import type { ShoppingEntry } from '../../shared/records/shopping';
import { selectCurrentDate } from '../../store/app/appSlice';
import { selectFormatters } from '../../store/device/regionSelectors';
import { toggleShoppingEntry } from '../../store/shopping/shoppingEntryThunks';
import { selectActiveItemsByName } from '../../store/shopping/shoppingSelectors';

interface EntryRowProps {
  entry: ShoppingEntry;
  onEdit: (entry: ShoppingEntry) => void;
}

/** Returns null when `entry` is checked or matches no active item. */
function useStockSummary(entry: ShoppingEntry): StockSummary | null {
  const currentDate = useAppSelector(selectCurrentDate);
  const formatters = useAppSelector(selectFormatters);
  const { name } = useMemo(
    () => parseEntryFood(entry.text, currentDate),
    [entry.text, currentDate],
  );
  const items = useAppSelector(state => selectActiveItemsByName(state, name));
  return entry.checked || items.length === 0
    ? null
    : summarizeStock(items, currentDate, formatters);
}

function EntryRow({ entry, onEdit }: EntryRowProps): ReactElement {
  const { text, quantity = 1, checked } = entry;
  const dispatch = useAppDispatch();
  const stock = useStockSummary(entry);
  const [toggleEntry] = useAsyncAction(() =>
    dispatch(toggleShoppingEntry(entry)),
  );
  const accessibilityLabel = [text, quantity !== 1 && quantity, stock?.text]
    .filter(Boolean)
    .join(', ');

  return (
    <View
      className={clsx(
        'flex-row items-center rounded-field border border-border',
        checked ? 'bg-background' : 'bg-surface',
      )}
    >
      <Pressable
        role="checkbox"
        aria-label={accessibilityLabel}
        aria-checked={checked}
        onPress={() => toggleEntry()}
        className="min-h-[50px] flex-1 flex-row items-center gap-3 py-2.5 pl-3.5 active:opacity-60"
      >
        <SelectionMark variant="checkbox" isChecked={checked} />
        <View className="flex-1 gap-0.5">
          <Typography
            variant="rowTitle"
            color={checked ? 'textMuted' : 'text'}
            className={clsx(checked && 'line-through')}
          >
            {text}
          </Typography>
          {stock && (
            <View className="flex-row items-center gap-1">
              <Icon
                icon={LOCATION_ICONS[stock.location]}
                size={13}
                color="warning"
              />
              <Typography
                variant="captionStrong"
                color="warning"
                className="shrink"
              >
                {stock.text}
              </Typography>
            </View>
          )}
        </View>
        <Typography
          variant={quantity === 1 ? 'body' : 'bodyStrong'}
          color={checked || quantity === 1 ? 'textMuted' : 'text'}
        >
          {quantity}
        </Typography>
      </Pressable>
      <IconButton
        icon={Pencil}
        label={`Edit ${text}`}
        color="textMuted"
        size={15}
        onPress={() => onEdit(entry)}
      />
    </View>
  );
}

export default memo(EntryRow);
