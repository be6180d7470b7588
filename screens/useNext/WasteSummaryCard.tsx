import ChevronRight from 'lucide-react-native/icons/chevron-right';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import WasteChart from '../../components/items/WasteChart';
import Card from '../../components/ui/Card';
import Icon from '../../components/ui/Icon';
import Pressable from '../../components/ui/Pressable';
import Typography from '../../components/ui/Typography';
import { RETENTION_DAYS } from '../../domain/items/retention';
import { useAppSelector } from '../../hooks/useAppStore';
import { selectWasteSummary } from '../../store/items/wasteSelectors';

interface WasteSummaryCardProps {
  onPress: () => void;
}

export default function WasteSummaryCard({
  onPress,
}: WasteSummaryCardProps): ReactElement {
  const summary = useAppSelector(selectWasteSummary);
  const title = `Last ${RETENTION_DAYS} days`;

  return (
    <Pressable
      role="button"
      aria-label={`${title}, ${summary.usedCount} used, ${summary.discardedCount} discarded`}
      onPress={() => onPress()}
      className="active:opacity-70"
    >
      <Card className="gap-1.5 p-4">
        <View className="flex-row items-center">
          <Typography variant="subheading" className="flex-1">
            {title}
          </Typography>
          <Icon icon={ChevronRight} size={18} color="textMuted" />
        </View>
        <WasteChart summary={summary} height={56} />
      </Card>
    </Pressable>
  );
}
