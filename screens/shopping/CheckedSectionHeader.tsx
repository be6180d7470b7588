import type { ReactElement } from 'react';
import { View } from 'react-native';
import SectionLabel from '../../components/ui/SectionLabel';
import TextButton from '../../components/ui/TextButton';
import { useAppDispatch } from '../../hooks/useAppStore';
import { useAsyncAction } from '../../hooks/useAsyncAction';
import { clearCheckedEntries } from '../../store/shopping/shoppingListThunks';

interface CheckedSectionHeaderProps {
  listId: string;
  checkedCount: number;
}

export default function CheckedSectionHeader({
  listId,
  checkedCount,
}: CheckedSectionHeaderProps): ReactElement {
  const dispatch = useAppDispatch();
  const [clearChecked] = useAsyncAction(() =>
    dispatch(clearCheckedEntries(listId)),
  );

  return (
    <View className="-mb-1.5 mt-1 flex-row items-center">
      <SectionLabel title={`Checked · ${checkedCount}`} className="flex-1" />
      <TextButton label="Clear checked" onPress={clearChecked} />
    </View>
  );
}
