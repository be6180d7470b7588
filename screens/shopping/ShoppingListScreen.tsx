import ListX from 'lucide-react-native/icons/list-x';
import type { ReactElement } from 'react';
import StackScreenLayout from '../../components/layout/StackScreenLayout';
import Button from '../../components/ui/Button';
import StatusMessage from '../../components/ui/StatusMessage';
import { useAppSelector } from '../../hooks/useAppStore';
import type {
  ShoppingStackParamList,
  TabStackScreenProps,
} from '../../navigation/types';
import { selectShoppingListById } from '../../store/shopping/shoppingSelectors';
import ShoppingListContent from './ShoppingListContent';

export default function ShoppingListScreen({
  navigation,
  route,
}: TabStackScreenProps<ShoppingStackParamList, 'ShoppingList'>): ReactElement {
  const list = useAppSelector(state =>
    selectShoppingListById(state, route.params.listId),
  );

  if (list) {
    return (
      <ShoppingListContent list={list} onClose={() => navigation.goBack()} />
    );
  }
  return (
    <StackScreenLayout>
      <StatusMessage
        icon={ListX}
        tone="neutral"
        title="This list is gone"
        message="It was deleted, or it’s no longer shared with you."
      >
        <Button label="See your lists" onPress={() => navigation.goBack()} />
      </StatusMessage>
    </StackScreenLayout>
  );
}
