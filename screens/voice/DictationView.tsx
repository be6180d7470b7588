import { useNavigation } from '@react-navigation/native';
import KeyboardIcon from 'lucide-react-native/icons/keyboard';
import type { ReactElement } from 'react';
import RemainingTranscriptCard from '../../components/items/RemainingTranscriptCard';
import StackScreenLayout from '../../components/layout/StackScreenLayout';
import Banner from '../../components/ui/Banner';
import Button from '../../components/ui/Button';
import IconButton from '../../components/ui/IconButton';
import { useAppSelector } from '../../hooks/useAppStore';
import { SPEECH_ERROR_MESSAGES, useRecording } from '../../hooks/useRecording';
import { selectReviewDrafts } from '../../store/drafts/draftSelectors';
import { formatCount } from '../../utils/formatCount';
import DraftPreview from './DraftPreview';
import TalkButton from './TalkButton';
import TranscriptCard from './TranscriptCard';
import type { TranscriptForm } from './useTranscriptForm';

interface DictationViewProps {
  form: TranscriptForm;
  onType: () => void;
}

export default function DictationView({
  form,
  onType,
}: DictationViewProps): ReactElement {
  const navigation = useNavigation();
  const draftCount = useAppSelector(state => selectReviewDrafts(state).length);
  const recording = useRecording({
    transcript: form.transcript,
    onTranscriptChange: form.changeTranscript,
    onFinish: form.submitTranscript,
  });
  const errorMessage = recording.errorCode
    ? SPEECH_ERROR_MESSAGES[recording.errorCode]
    : form.errorMessage;
  const hasTranscript = form.transcript !== '';
  const isIdle = recording.status === 'idle' && !hasTranscript;

  return (
    <StackScreenLayout
      title="Speak"
      leadingButton="close"
      trailing={
        <IconButton
          icon={KeyboardIcon}
          label="Type a list"
          color="primary"
          onPress={onType}
        />
      }
      contentClassName="gap-5"
      hasFooterDivider={false}
      footer={<TalkButton recording={recording} />}
    >
      {errorMessage !== undefined && (
        <Banner
          tone="danger"
          message={errorMessage}
          action={{
            label: hasTranscript ? 'Edit what we heard' : 'Type instead',
            onPress: onType,
          }}
        />
      )}
      {isIdle && <RemainingTranscriptCard />}
      <TranscriptCard transcript={form.transcript} recording={recording} />
      <DraftPreview transcript={form.transcript} />
      {draftCount > 0 && isIdle && (
        <Button
          label={`Review ${formatCount(draftCount, 'item')}`}
          variant="tonal"
          onPress={() =>
            navigation.navigate('DraftReview', undefined, { pop: true })
          }
        />
      )}
    </StackScreenLayout>
  );
}
