import type { ReactElement } from 'react';
import type { RootScreenProps } from '../../navigation/types';
import ItemDetailPane from './ItemDetailPane';

export default function ItemDetailScreen({
  navigation,
  route,
}: RootScreenProps<'ItemDetail'>): ReactElement {
  function closeScreen(): void {
    if (navigation.isFocused()) {
      navigation.goBack();
    }
  }

  return (
    <ItemDetailPane
      itemId={route.params.itemId}
      isFullScreen
      onClose={closeScreen}
    />
  );
}
