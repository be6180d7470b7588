import { memo, type ReactElement } from 'react';
import { View } from 'react-native';
import EmojiTile from '../../components/ui/EmojiTile';
import SectionLabel from '../../components/ui/SectionLabel';
import Typography from '../../components/ui/Typography';
import { useAppSelector } from '../../hooks/useAppStore';
import { selectFormatters } from '../../store/device/regionSelectors';
import { selectTranscriptParser } from '../../store/drafts/transcriptThunks';
import { formatCount } from '../../utils/formatCount';
import { getItemEmoji } from '../../utils/itemEmoji';
import { MAX_LIST_LENGTH } from './useTranscriptForm';

interface DraftPreviewProps {
  transcript: string;
}

const MAX_TILE_COUNT = 3;

/** Shows the latest items that the on-device parser finds in `transcript`. */
function DraftPreview({ transcript }: DraftPreviewProps): ReactElement | null {
  const { formatAmount } = useAppSelector(selectFormatters);
  const parseText = useAppSelector(selectTranscriptParser);
  const { drafts } = parseText(transcript.slice(0, MAX_LIST_LENGTH), Infinity);

  if (drafts.length === 0) {
    return null;
  }
  return (
    <View className="gap-2.5">
      <SectionLabel title={`${formatCount(drafts.length, 'item')} so far`} />
      <View className="flex-row gap-2">
        {drafts.slice(-MAX_TILE_COUNT).map((draft, tileIndex) => (
          <View
            key={tileIndex}
            accessible
            className="max-w-[33%] flex-1 items-center rounded-card bg-surfaceMuted px-2 pb-3.5 pt-1.5"
          >
            <EmojiTile emoji={getItemEmoji(draft)} size={56} />
            <Typography
              variant="rowTitle"
              numberOfLines={2}
              className="w-full text-center"
            >
              {draft.name}
            </Typography>
            <Typography variant="caption" color="textMuted">
              {formatAmount(draft)}
            </Typography>
          </View>
        ))}
      </View>
    </View>
  );
}

// Memoized because each volume sample renders the parent.
export default memo(DraftPreview);
