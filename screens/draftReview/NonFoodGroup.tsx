import Plus from 'lucide-react-native/icons/plus';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import ListRow from '../../components/ui/ListRow';
import Separator from '../../components/ui/Separator';
import TextButton from '../../components/ui/TextButton';
import { useAppDispatch, useAppSelector } from '../../hooks/useAppStore';
import { useAsyncAction } from '../../hooks/useAsyncAction';
import { selectFormatters } from '../../store/device/regionSelectors';
import { selectNonFoodDrafts } from '../../store/drafts/draftSelectors';
import { restoreNonFoodDraft } from '../../store/drafts/receiptThunks';
import CollapsibleGroup from './CollapsibleGroup';

/** The receipt products that are set aside. Renders nothing when there are none. */
export default function NonFoodGroup(): ReactElement | null {
  const dispatch = useAppDispatch();
  const drafts = useAppSelector(selectNonFoodDrafts);
  const { formatMoney } = useAppSelector(selectFormatters);
  const [restoreDraft] = useAsyncAction((draftId: string) =>
    dispatch(restoreNonFoodDraft(draftId)),
  );

  if (drafts.length === 0) {
    return null;
  }
  return (
    <View>
      <Separator />
      <CollapsibleGroup
        emoji="🧻"
        title={`${drafts.length} not food`}
        subtitle="Left out of your kitchen"
        rows={drafts.map(({ id, name, price }) => (
          <ListRow
            key={id}
            title={name}
            subtitle={price && formatMoney(price)}
            trailing={
              <TextButton
                label="Add"
                accessibilityLabel={`Add ${name}`}
                icon={Plus}
                onPress={() => restoreDraft(id)}
              />
            }
          />
        ))}
      />
    </View>
  );
}
