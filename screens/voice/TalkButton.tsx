import clsx from 'clsx';
import Mic from 'lucide-react-native/icons/mic';
import { useRef, useState, type ReactElement } from 'react';
import { View } from 'react-native';
import IconCircle from '../../components/ui/IconCircle';
import Pressable from '../../components/ui/Pressable';
import Typography from '../../components/ui/Typography';
import { useIsCompactLayout } from '../../hooks/useIsCompactLayout';
import type { Recording } from '../../hooks/useRecording';

interface TalkButtonProps {
  recording: Recording;
}

/** A shorter press is a tap, which records until the next tap. */
const MIN_HOLD_DURATION_MS = 500;
const PRESS_RETENTION_OFFSET = 200;
const MIN_BAR_HEIGHT = 3;
const MAX_BAR_HEIGHT = 44;

export default function TalkButton({
  recording: { status, volumeLevels, startRecording, stopRecording },
}: TalkButtonProps): ReactElement {
  const isCompactLayout = useIsCompactLayout();
  const [isPressed, setIsPressed] = useState(false);
  // Set while the current press is the one that started the recording.
  const startedAtMsRef = useRef<number | null>(null);
  const isListening = status === 'listening';
  const listeningHint = isPressed
    ? 'Let go when you’re done'
    : 'Tap when you’re done';

  function handlePressIn(): void {
    setIsPressed(true);
    startedAtMsRef.current = status === 'idle' ? Date.now() : null;
    startRecording();
  }

  function handlePressOut(): void {
    setIsPressed(false);
    const startedAtMs = startedAtMsRef.current;
    if (
      startedAtMs !== null &&
      Date.now() - startedAtMs >= MIN_HOLD_DURATION_MS
    ) {
      stopRecording();
    }
  }

  // A screen reader or keyboard can send this event without the other two.
  function handlePress(): void {
    if (startedAtMsRef.current !== null) {
      startedAtMsRef.current = null;
    } else if (isListening) {
      stopRecording();
    } else {
      startRecording();
    }
  }

  return (
    <View className="items-center gap-2">
      {isListening && !isCompactLayout && (
        <View
          aria-hidden
          className="flex-row items-center gap-1"
          style={{ height: MAX_BAR_HEIGHT }}
        >
          {volumeLevels.map((level, sampleIndex) => (
            <View
              key={sampleIndex}
              className="w-1 rounded-full bg-primary"
              style={{
                height: Math.max(MIN_BAR_HEIGHT, level * MAX_BAR_HEIGHT),
              }}
            />
          ))}
        </View>
      )}
      <Typography aria-hidden variant="rowTitle">
        {isListening ? listeningHint : 'Hold to talk, or tap to start'}
      </Typography>
      <Pressable
        role="button"
        aria-label={isListening ? 'Stop listening' : 'Start listening'}
        pressRetentionOffset={PRESS_RETENTION_OFFSET}
        onPress={handlePress}
        onPressIn={handlePressIn}
        onPressOut={handlePressOut}
        className={clsx(
          'rounded-full',
          isCompactLayout ? 'p-2' : 'p-5',
          isListening ? 'bg-primaryMuted' : 'bg-background',
        )}
      >
        <IconCircle
          icon={Mic}
          tone="primarySolid"
          size={isCompactLayout ? 72 : 96}
        />
      </Pressable>
    </View>
  );
}
