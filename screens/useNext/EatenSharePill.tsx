import ChartColumn from 'lucide-react-native/icons/chart-column';
import type { ReactElement } from 'react';
import Icon from '../../components/ui/Icon';
import Pressable from '../../components/ui/Pressable';
import Typography from '../../components/ui/Typography';
import { RETENTION_DAYS } from '../../domain/items/retention';
import { useTabSelector } from '../../hooks/useTabSelector';
import { selectWasteSummary } from '../../store/items/wasteSelectors';
import { MAX_COMPACT_FONT_SCALE } from '../../theme/typography';

interface EatenSharePillProps {
  onPress: () => void;
}

const PERIOD_LABEL = `Last ${RETENTION_DAYS} days`;

export default function EatenSharePill({
  onPress,
}: EatenSharePillProps): ReactElement {
  const percentage = useTabSelector(
    state => selectWasteSummary(state).eatenPercentage,
  );
  const shareLabel = percentage === null ? undefined : `${percentage}% eaten`;

  return (
    <Pressable
      role="button"
      aria-label={shareLabel ? `${PERIOD_LABEL}, ${shareLabel}` : PERIOD_LABEL}
      onPress={() => onPress()}
      className="min-h-11 flex-row items-center gap-1.5 rounded-full bg-successMuted px-4 active:opacity-70"
    >
      <Icon icon={ChartColumn} size={18} color="success" />
      <Typography
        variant="bodyStrong"
        color="success"
        maxFontSizeMultiplier={MAX_COMPACT_FONT_SCALE}
      >
        {shareLabel ?? PERIOD_LABEL}
      </Typography>
    </Pressable>
  );
}
