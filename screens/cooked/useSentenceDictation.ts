import { useEffect, useEffectEvent, useState } from 'react';
import { useDictation, type Dictation } from '../../hooks/useDictation';

const SILENCE_TIMEOUT_MS = 3000;

/** `useDictation` that also ends when the recognized text has not changed for `SILENCE_TIMEOUT_MS`. */
export function useSentenceDictation(
  onFinish: (transcript: string) => void,
): Dictation & { transcript: string } {
  const [transcript, setTranscript] = useState('');
  const dictation = useDictation({
    onTranscriptChange: setTranscript,
    onFinish,
  });
  const { isListening } = dictation;
  const stopListening = useEffectEvent(dictation.toggleDictation);

  useEffect(() => {
    if (!isListening || transcript === '') {
      return undefined;
    }
    const timer = setTimeout(() => stopListening(), SILENCE_TIMEOUT_MS);
    return () => clearTimeout(timer);
  }, [isListening, transcript]);

  return { ...dictation, transcript };
}
