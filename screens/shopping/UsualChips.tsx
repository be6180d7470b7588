import Check from 'lucide-react-native/icons/check';
import Plus from 'lucide-react-native/icons/plus';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import Button from '../../components/ui/Button';
import Chip from '../../components/ui/Chip';
import Typography from '../../components/ui/Typography';
import type { EntryFields } from '../../domain/shopping/mergeEntries';
import { useAppDispatch, useAppSelector } from '../../hooks/useAppStore';
import { useAsyncAction } from '../../hooks/useAsyncAction';
import { useIsCompactLayout } from '../../hooks/useIsCompactLayout';
import { addShoppingEntries } from '../../store/shopping/shoppingEntryThunks';
import { selectUnlistedUsuals } from '../../store/shopping/shoppingSelectors';
import ChipScrollView from './ChipScrollView';
import { useFrozenValue } from './useFrozenValue';

interface UsualChipsProps {
  listId: string;
}

interface UsualChipProps extends UsualChipsProps {
  usual: EntryFields;
  isListed: boolean;
  onAdd: () => void;
}

function UsualChip({
  listId,
  usual,
  isListed,
  onAdd,
}: UsualChipProps): ReactElement {
  const dispatch = useAppDispatch();
  const [addUsual] = useAsyncAction(async () => {
    if (!isListed) {
      onAdd();
      await dispatch(addShoppingEntries(listId, [usual]));
    }
  });

  return (
    <Chip
      role="button"
      icon={isListed ? Check : Plus}
      label={usual.text}
      accessibilityLabel={
        isListed ? `${usual.text} is on the list` : `Add ${usual.text}`
      }
      isSelected={isListed}
      onPress={() => addUsual()}
    />
  );
}

export default function UsualChips({
  listId,
}: UsualChipsProps): ReactElement | null {
  const dispatch = useAppDispatch();
  const isCompactLayout = useIsCompactLayout();
  const unlistedUsuals = useAppSelector(selectUnlistedUsuals);
  const { value: visibleUsuals, freezeValue } = useFrozenValue(unlistedUsuals);
  const [addAllUsuals] = useAsyncAction(() =>
    dispatch(addShoppingEntries(listId, unlistedUsuals)),
  );

  if (visibleUsuals.length === 0) {
    return null;
  }
  return (
    <View className="flex-row items-center gap-2.5">
      {!isCompactLayout && <Typography variant="chip">Usuals</Typography>}
      <ChipScrollView>
        {visibleUsuals.map(usual => (
          <UsualChip
            key={usual.text}
            listId={listId}
            usual={usual}
            isListed={!unlistedUsuals.some(({ text }) => text === usual.text)}
            onAdd={freezeValue}
          />
        ))}
      </ChipScrollView>
      {unlistedUsuals.length > 1 && (
        <Button
          label={`All ${unlistedUsuals.length}`}
          accessibilityLabel={`Add all ${unlistedUsuals.length} usuals`}
          variant="tonal"
          size="compact"
          onPress={addAllUsuals}
        />
      )}
    </View>
  );
}
