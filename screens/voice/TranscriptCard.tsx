import upperFirst from 'lodash/upperFirst';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import Card from '../../components/ui/Card';
import Typography from '../../components/ui/Typography';
import { getExampleAmounts } from '../../domain/region/exampleAmounts';
import { useAppSelector } from '../../hooks/useAppStore';
import { useIsCompactLayout } from '../../hooks/useIsCompactLayout';
import {
  MAX_RECORDING_SECONDS,
  type Recording,
} from '../../hooks/useRecording';
import { selectRegion } from '../../store/device/regionSelectors';

interface TranscriptCardProps {
  transcript: string;
  recording: Recording;
}

const MAX_VISIBLE_WORD_COUNT = 16;

function formatSeconds(seconds: number): string {
  return `0:${String(seconds).padStart(2, '0')}`;
}

// The user cannot scroll while holding the button, so the latest words must stay in view.
function getLatestWords(transcript: string): string {
  const words = transcript.split(' ');
  return words.length > MAX_VISIBLE_WORD_COUNT
    ? `…${words.slice(-MAX_VISIBLE_WORD_COUNT).join(' ')}`
    : upperFirst(transcript);
}

export default function TranscriptCard({
  transcript,
  recording: { status, elapsedSeconds },
}: TranscriptCardProps): ReactElement {
  const textVariant = useIsCompactLayout() ? 'heading' : 'titleSmall';
  const { spokenVolume } = getExampleAmounts(useAppSelector(selectRegion));
  const exampleTranscript = `“${spokenVolume} of milk, six eggs, and chicken that expires on Friday”`;
  const isRecording = status !== 'idle';
  const hasTranscript = transcript !== '';
  const idleLabel = hasTranscript ? 'We heard' : 'Try saying';

  return (
    <Card className="gap-3 p-5">
      <View className="flex-row items-center gap-2">
        {isRecording && <View className="h-2 w-2 rounded-full bg-primary" />}
        <Typography
          variant="label"
          color={isRecording ? 'primary' : 'textMuted'}
          className="flex-1"
        >
          {isRecording ? 'Listening' : idleLabel}
        </Typography>
        {isRecording && (
          <Typography variant="captionStrong" color="textMuted">
            {formatSeconds(elapsedSeconds)} /{' '}
            {formatSeconds(MAX_RECORDING_SECONDS)}
          </Typography>
        )}
      </View>
      <Typography
        variant={textVariant}
        color={hasTranscript ? 'text' : 'textMuted'}
      >
        {hasTranscript ? getLatestWords(transcript) : exampleTranscript}
      </Typography>
    </Card>
  );
}
