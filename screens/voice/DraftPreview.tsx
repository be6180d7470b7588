import { memo, type ReactElement } from 'react';
import { View } from 'react-native';
import { getLocationDetail } from '../../components/items/locationDetail';
import DividedList from '../../components/ui/DividedList';
import FoodRow from '../../components/ui/FoodRow';
import SectionLabel from '../../components/ui/SectionLabel';
import { useAppSelector } from '../../hooks/useAppStore';
import { useIsCompactLayout } from '../../hooks/useIsCompactLayout';
import { selectFormatters } from '../../store/device/regionSelectors';
import { selectTranscriptParser } from '../../store/drafts/transcriptThunks';
import { selectLocationsById } from '../../store/items/locationSelectors';
import { formatCount } from '../../utils/formatCount';
import { getItemEmoji } from '../../utils/itemEmoji';
import { MAX_LIST_LENGTH } from './useTranscriptForm';

interface DraftPreviewProps {
  transcript: string;
}

/** Shows the latest items that the on-device parser finds in `transcript`. */
function DraftPreview({ transcript }: DraftPreviewProps): ReactElement | null {
  const { formatAmount } = useAppSelector(selectFormatters);
  const locationsById = useAppSelector(selectLocationsById);
  // The user cannot scroll while holding the talk button.
  const maxRowCount = useIsCompactLayout() ? 2 : 3;
  const parseText = useAppSelector(selectTranscriptParser);
  const { drafts } = parseText(transcript.slice(0, MAX_LIST_LENGTH), Infinity);

  if (drafts.length === 0) {
    return null;
  }
  return (
    <View>
      <SectionLabel title={`${formatCount(drafts.length, 'item')} so far`} />
      <DividedList>
        {drafts.slice(-maxRowCount).map((draft, rowIndex) => (
          <FoodRow
            key={rowIndex}
            emoji={getItemEmoji(draft)}
            name={draft.name}
            details={[
              { text: formatAmount(draft) },
              getLocationDetail(draft, locationsById),
            ]}
          />
        ))}
      </DividedList>
    </View>
  );
}

// Memoized because each volume sample renders the parent.
export default memo(DraftPreview);
