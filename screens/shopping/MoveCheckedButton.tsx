import { useNavigation } from '@react-navigation/native';
import Refrigerator from 'lucide-react-native/icons/refrigerator';
import type { ReactElement } from 'react';
import { Keyboard } from 'react-native';
import Button from '../../components/ui/Button';
import { useAppDispatch } from '../../hooks/useAppStore';
import { useAsyncAction } from '../../hooks/useAsyncAction';
import { createCheckedEntryDrafts } from '../../store/shopping/entryDraftThunks';
import { withdrawUndo } from '../../store/undo/undoSlice';

interface MoveCheckedButtonProps {
  listId: string;
}

export default function MoveCheckedButton({
  listId,
}: MoveCheckedButtonProps): ReactElement {
  const dispatch = useAppDispatch();
  const navigation = useNavigation();

  const [openReview] = useAsyncAction(async () => {
    await dispatch(createCheckedEntryDrafts(listId));
    // A pending Undo could uncheck an entry whose draft is under review.
    dispatch(withdrawUndo());
    Keyboard.dismiss();
    navigation.navigate('DraftReview');
  });

  return (
    <Button
      label="Move checked to inventory"
      variant="success"
      icon={Refrigerator}
      onPress={openReview}
    />
  );
}
