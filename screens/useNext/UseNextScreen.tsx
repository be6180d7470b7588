import clsx from 'clsx';
import Clock from 'lucide-react-native/icons/clock';
import CookingPot from 'lucide-react-native/icons/cooking-pot';
import Plus from 'lucide-react-native/icons/plus';
import { useMemo, type ReactElement } from 'react';
import { View } from 'react-native';
import CheckInCard from '../../components/items/CheckInCard';
import ItemListLayout, {
  type ItemDetailRendererProps,
} from '../../components/items/ItemListLayout';
import Button from '../../components/ui/Button';
import StatusMessage from '../../components/ui/StatusMessage';
import { useAppSelector } from '../../hooks/useAppStore';
import { useHasLargeText } from '../../hooks/useHasLargeText';
import { useIsCompactLayout } from '../../hooks/useIsCompactLayout';
import { useTabSelector } from '../../hooks/useTabSelector';
import type {
  TabStackScreenProps,
  UseNextStackParamList,
} from '../../navigation/types';
import { selectCurrentDate } from '../../store/app/appSlice';
import { selectFormatters } from '../../store/device/regionSelectors';
import { selectUseNextItems } from '../../store/items/itemSelectors';
import { buildUseNextRows } from './buildUseNextRows';
import EatenSharePill from './EatenSharePill';
import RecipeIdeasButton from './RecipeIdeasButton';

type UseNextScreenProps = TabStackScreenProps<
  UseNextStackParamList,
  'UseNext'
> &
  ItemDetailRendererProps;

export default function UseNextScreen({
  navigation,
  renderItemDetail,
}: UseNextScreenProps): ReactElement {
  const formatters = useAppSelector(selectFormatters);
  const items = useTabSelector(selectUseNextItems);
  const currentDate = useAppSelector(selectCurrentDate);
  const isCompactLayout = useIsCompactLayout();
  const hasItems = items.length > 0;
  const isStacked = useHasLargeText();
  const rows = useMemo(
    () => buildUseNextRows(items, currentDate, formatters),
    [items, currentDate, formatters],
  );

  return (
    <ItemListLayout
      title="Use Next"
      trailing={
        <EatenSharePill onPress={() => navigation.navigate('WasteReport')} />
      }
      rows={rows}
      renderItemDetail={renderItemDetail}
      listHeader={<CheckInCard />}
      emptyState={
        <StatusMessage
          icon={Clock}
          title={hasItems ? 'Nothing else to use up' : 'Nothing to use up'}
          message="Add some food, and whatever needs eating first shows here."
          className="mt-8 px-6"
        >
          <Button
            label="Add an item"
            icon={Plus}
            variant={hasItems ? 'outline' : 'primary'}
            onPress={() => navigation.navigate('AddItem')}
          />
        </StatusMessage>
      }
      footer={
        hasItems && (
          <View className={clsx('gap-2', !isStacked && 'flex-row')}>
            <View
              className={clsx('justify-center', !isCompactLayout && 'flex-1')}
            >
              <Button
                label="I cooked"
                icon={isCompactLayout ? undefined : CookingPot}
                onPress={() => navigation.navigate('Cooked')}
              />
            </View>
            <View className={clsx(!isStacked && 'flex-1')}>
              <RecipeIdeasButton />
            </View>
          </View>
        )
      }
    />
  );
}
