import Mic from 'lucide-react-native/icons/mic';
import type { ReactElement } from 'react';
import TextField from '../../components/forms/TextField';
import StackScreenLayout from '../../components/layout/StackScreenLayout';
import Button from '../../components/ui/Button';
import IconButton from '../../components/ui/IconButton';
import { MAX_DRAFT_COUNT } from '../../shared/api/ai';
import DraftPreview from './DraftPreview';
import type { TranscriptForm } from './useTranscriptForm';

interface TypedTranscriptViewProps {
  form: TranscriptForm;
  onSpeak: () => void;
}

export default function TypedTranscriptView({
  form,
  onSpeak,
}: TypedTranscriptViewProps): ReactElement {
  return (
    <StackScreenLayout
      title="Type a list"
      leadingButton="close"
      trailing={
        <IconButton
          icon={Mic}
          label="Speak instead"
          color="primary"
          onPress={onSpeak}
        />
      }
      contentClassName="gap-5"
      footer={
        <Button
          label="Review items"
          isLoading={form.isParsing}
          onPress={() => form.submitTranscript(form.transcript)}
        />
      }
    >
      <TextField
        label="What did you buy?"
        placeholder="2 litres of milk, eggs, frozen peas"
        hint={`Type or paste up to ${MAX_DRAFT_COUNT} items.`}
        value={form.transcript}
        error={form.errorMessage}
        autoFocus
        multiline
        onChangeText={form.changeTranscript}
      />
      <DraftPreview transcript={form.transcript} />
    </StackScreenLayout>
  );
}
