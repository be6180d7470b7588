import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import Button from '../../components/ui/Button';
import type { ItemDraft } from '../../domain/device/drafts';
import { isDraftUnnamed } from '../../domain/items/itemDraft';
import { useAppDispatch } from '../../hooks/useAppStore';
import { useAsyncAction } from '../../hooks/useAsyncAction';
import { saveDrafts } from '../../store/drafts/draftThunks';
import { showSnackbar } from '../../store/snackbar/snackbarSlice';
import { formatCount } from '../../utils/formatCount';

interface SaveDraftsButtonProps {
  drafts: ItemDraft[];
  onSaved: () => void;
}

/** Saves the drafts, or opens the first unnamed one while any remains. */
export default function SaveDraftsButton({
  drafts,
  onSaved,
}: SaveDraftsButtonProps): ReactElement {
  const dispatch = useAppDispatch();
  const navigation = useNavigation();
  const unnamedDrafts = drafts.filter(isDraftUnnamed);

  const [saveAll, isSaving] = useAsyncAction(async () => {
    await dispatch(saveDrafts());
    dispatch(
      showSnackbar({ message: `${formatCount(drafts.length, 'item')} added` }),
    );
    onSaved();
  });

  if (unnamedDrafts.length > 0) {
    return (
      <Button
        label={`Name ${formatCount(unnamedDrafts.length, 'product')} to continue`}
        onPress={() =>
          navigation.navigate('EditDraft', { draftId: unnamedDrafts[0].id })
        }
      />
    );
  }
  return (
    <Button
      label="Save all"
      isDisabled={drafts.length === 0}
      isLoading={isSaving}
      onPress={saveAll}
    />
  );
}
