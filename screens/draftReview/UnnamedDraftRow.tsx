import X from 'lucide-react-native/icons/x';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import { describeLookup } from '../../components/camera/describeLookup';
import RetryLookupButton from '../../components/camera/RetryLookupButton';
import FoodRow from '../../components/ui/FoodRow';
import IconButton from '../../components/ui/IconButton';
import { getDraftTitle } from '../../domain/drafts/scanDrafts';
import { useAppSelector } from '../../hooks/useAppStore';
import { selectIsOnline } from '../../store/app/appSlice';
import type { DraftActionProps } from './DraftPanel';

/** A scanned product without a name, and the state of its lookup. */
export default function UnnamedDraftRow({
  draft,
  onEdit,
  onRemove,
}: DraftActionProps): ReactElement {
  const status = draft.lookupStatus ?? 'pending';
  const { title, advice } = describeLookup(
    status,
    useAppSelector(selectIsOnline),
  );
  const barcodeText = getDraftTitle(draft);
  return (
    <FoodRow
      emoji="🏷️"
      name={title}
      details={[
        { text: draft.barcode ?? '' },
        { text: advice, color: status === 'pending' ? undefined : 'warning' },
      ]}
      accessibilityLabel={`Name this product, ${barcodeText}, ${title}`}
      control={
        <View className="-mr-2 flex-row items-center">
          {status === 'failed' && <RetryLookupButton />}
          <IconButton
            icon={X}
            label={`Remove ${barcodeText}`}
            tone="neutral"
            size={28}
            onPress={onRemove}
          />
        </View>
      }
      onPress={onEdit}
    />
  );
}
