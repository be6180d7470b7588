import TriangleAlert from 'lucide-react-native/icons/triangle-alert';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import Icon from '../../components/ui/Icon';
import Typography from '../../components/ui/Typography';
import { getExpiryState } from '../../domain/expiry/expiryState';
import { useAppSelector } from '../../hooks/useAppStore';
import type { Item } from '../../shared/records/item';
import { selectCurrentDate } from '../../store/app/appSlice';

interface UnsafeFoodNoteProps {
  item: Item;
}

/** A warning below the row of `item`, aligned with its name. Renders nothing for safe food. */
export default function UnsafeFoodNote({
  item,
}: UnsafeFoodNoteProps): ReactElement | null {
  const currentDate = useAppSelector(selectCurrentDate);
  const { isUnsafe, isEstimate } = getExpiryState(item, currentDate);
  if (!isUnsafe) {
    return null;
  }
  return (
    <View className="flex-row items-center gap-1 pb-2 pl-14">
      <Icon icon={TriangleAlert} size={13} color="danger" />
      <Typography variant="captionStrong" color="danger" className="shrink">
        Past {isEstimate ? 'our estimate' : 'its date'} and not safe to eat
      </Typography>
    </View>
  );
}
