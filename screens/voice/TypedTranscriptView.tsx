import Mic from 'lucide-react-native/icons/mic';
import { useDeferredValue, type ReactElement } from 'react';
import { View } from 'react-native';
import TextField from '../../components/forms/TextField';
import RemainingTranscriptCard from '../../components/items/RemainingTranscriptCard';
import StackScreenLayout from '../../components/layout/StackScreenLayout';
import Banner from '../../components/ui/Banner';
import Button from '../../components/ui/Button';
import IconButton from '../../components/ui/IconButton';
import { MAX_LIST_LINE_COUNT } from '../../domain/parsing/voice/parseTranscript';
import { getExampleAmounts } from '../../domain/region/exampleAmounts';
import { useAppSelector } from '../../hooks/useAppStore';
import { splitLines } from '../../shared/text';
import { selectRegion } from '../../store/device/regionSelectors';
import DraftPreview from './DraftPreview';
import type { TranscriptForm } from './useTranscriptForm';

interface TypedTranscriptViewProps {
  title: string;
  form: TranscriptForm;
  onSpeak: () => void;
}

export default function TypedTranscriptView({
  title,
  form,
  onSpeak,
}: TypedTranscriptViewProps): ReactElement {
  const { volume } = getExampleAmounts(useAppSelector(selectRegion));
  const lineCount = splitLines(form.transcript).length;
  const previewText = useDeferredValue(form.transcript);

  return (
    <StackScreenLayout
      title={title}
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
        <View className="gap-3">
          {/* Below a long list, the field's own error would be out of view. */}
          {form.errorMessage !== undefined && (
            <Banner tone="danger" message={form.errorMessage} />
          )}
          <Button
            label="Review items"
            isLoading={form.isSubmitting}
            onPress={() => form.submitTranscript(form.transcript)}
          />
        </View>
      }
    >
      <TextField
        detail={
          lineCount > 1
            ? `${lineCount} of ${MAX_LIST_LINE_COUNT} lines`
            : undefined
        }
        label="What did you buy?"
        placeholder={`${volume} of milk, eggs, frozen peas`}
        hint={`Type or paste a sentence, or up to ${MAX_LIST_LINE_COUNT} lines.`}
        value={form.transcript}
        autoFocus
        multiline
        onChangeText={form.changeTranscript}
      />
      {form.transcript === '' && <RemainingTranscriptCard />}
      <DraftPreview transcript={previewText} />
    </StackScreenLayout>
  );
}
