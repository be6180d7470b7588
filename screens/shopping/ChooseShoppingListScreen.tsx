import type { ReactElement } from 'react';
import { View } from 'react-native';
import StackScreenLayout from '../../components/layout/StackScreenLayout';
import Typography from '../../components/ui/Typography';
import { useAppDispatch, useAppSelector } from '../../hooks/useAppStore';
import { useAsyncAction } from '../../hooks/useAsyncAction';
import type { RootScreenProps } from '../../navigation/types';
import { addShoppingEntries } from '../../store/shopping/shoppingEntryThunks';
import { selectShoppingLists } from '../../store/shopping/shoppingSelectors';
import ShoppingListCard from './ShoppingListCard';

export default function ChooseShoppingListScreen({
  navigation,
  route,
}: RootScreenProps<'ChooseShoppingList'>): ReactElement {
  const { entries } = route.params;
  const dispatch = useAppDispatch();
  const lists = useAppSelector(selectShoppingLists);
  const [addToList] = useAsyncAction(async (listId: string) => {
    // The screen can still receive a tap during its exit transition.
    if (navigation.isFocused()) {
      await dispatch(addShoppingEntries(listId, entries));
      navigation.goBack();
    }
  });

  return (
    <StackScreenLayout
      title="Add to list"
      leadingButton="close"
      contentClassName="gap-3"
    >
      <View className="mb-1 gap-0.5">
        <Typography role="heading" variant="title">
          Which list?
        </Typography>
        <Typography color="textMuted" numberOfLines={3}>
          {entries.map(entry => entry.text).join(', ')}
        </Typography>
      </View>
      {lists.map(list => (
        <ShoppingListCard
          key={list.id}
          list={list}
          onPress={() => addToList(list.id)}
        />
      ))}
    </StackScreenLayout>
  );
}
