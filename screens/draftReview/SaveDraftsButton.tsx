import { useNavigation } from '@react-navigation/native';
import partition from 'lodash/partition';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import Button from '../../components/ui/Button';
import TextButton from '../../components/ui/TextButton';
import type { ItemDraft } from '../../domain/device/drafts';
import { isDraftUnnamed } from '../../domain/items/itemDraft';
import { formatCount } from '../../utils/formatCount';

interface SaveDraftsButtonProps {
  drafts: ItemDraft[];
  isSaving: boolean;
  onSave: (drafts: ItemDraft[]) => void;
}

/** Saves the drafts. While one is unnamed, it offers to name it or to save the others. */
export default function SaveDraftsButton({
  drafts,
  isSaving,
  onSave,
}: SaveDraftsButtonProps): ReactElement {
  const navigation = useNavigation();
  const [unnamedDrafts, namedDrafts] = partition(drafts, isDraftUnnamed);

  if (unnamedDrafts.length === 0) {
    return (
      <Button
        label="Save all"
        isDisabled={drafts.length === 0}
        isLoading={isSaving}
        onPress={() => onSave(drafts)}
      />
    );
  }
  return (
    <View>
      <Button
        label={`Name ${formatCount(unnamedDrafts.length, 'product')} to continue`}
        onPress={() =>
          navigation.navigate('EditDraft', { draftId: unnamedDrafts[0].id })
        }
      />
      {namedDrafts.length > 0 && (
        <TextButton
          label={`Save the other ${namedDrafts.length === 1 ? 'item' : formatCount(namedDrafts.length, 'item')} now`}
          isDisabled={isSaving}
          onPress={() => onSave(namedDrafts)}
        />
      )}
    </View>
  );
}
