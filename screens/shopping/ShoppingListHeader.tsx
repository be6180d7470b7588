import compact from 'lodash/compact';
import Ellipsis from 'lucide-react-native/icons/ellipsis';
import Share from 'lucide-react-native/icons/share';
import { useState, type ReactElement } from 'react';
import NavigationBar from '../../components/layout/NavigationBar';
import IconButton from '../../components/ui/IconButton';
import { formatListText } from '../../domain/shopping/listText';
import { useAppSelector } from '../../hooks/useAppStore';
import { useAsyncAction } from '../../hooks/useAsyncAction';
import { useServices } from '../../hooks/useServices';
import type {
  ShoppingEntry,
  ShoppingList,
} from '../../shared/records/shopping';
import {
  selectFormatters,
  selectLocale,
} from '../../store/device/regionSelectors';
import { selectOtherMembers } from '../../store/membership/householdSelectors';
import ListOptionsSheet from './ListOptionsSheet';

interface ShoppingListHeaderProps {
  list: ShoppingList;
  entries: ShoppingEntry[];
  /** Leaves the screen. Absent when the list is shown beside the other lists. */
  onClose?: () => void;
}

export default function ShoppingListHeader({
  list,
  entries,
  onClose,
}: ShoppingListHeaderProps): ReactElement {
  const { shareService } = useServices();
  const locale = useAppSelector(selectLocale);
  const formatters = useAppSelector(selectFormatters);
  const isShared = useAppSelector(selectOtherMembers).length > 0;
  const [isOptionsSheetOpen, setIsOptionsSheetOpen] = useState(false);
  const uncheckedEntries = entries.filter(entry => !entry.checked);
  const subtitle = compact([
    isShared && 'Shared',
    uncheckedEntries.length > 0 && `${uncheckedEntries.length} to buy`,
  ]).join(' · ');
  const [shareList] = useAsyncAction(() =>
    shareService.shareText(
      formatListText(list.name, uncheckedEntries, locale, formatters),
    ),
  );

  return (
    <>
      <NavigationBar
        title={list.name}
        subtitle={subtitle || undefined}
        leadingButton={onClose ? 'back' : 'none'}
        onLeadingPress={onClose}
        trailing={
          <>
            <IconButton
              icon={Share}
              label="Share list"
              color="primary"
              size={22}
              isDisabled={uncheckedEntries.length === 0}
              onPress={shareList}
            />
            <IconButton
              icon={Ellipsis}
              label="List options"
              onPress={() => setIsOptionsSheetOpen(true)}
            />
          </>
        }
      />
      {isOptionsSheetOpen && (
        <ListOptionsSheet
          list={list}
          onDelete={onClose}
          onClose={() => setIsOptionsSheetOpen(false)}
        />
      )}
    </>
  );
}
