import { useState, type ReactElement } from 'react';
import StackScreenLayout from '../../components/layout/StackScreenLayout';
import AiConsentSheet from '../../components/sheets/AiConsentSheet';
import DiscardChangesSheet from '../../components/sheets/DiscardChangesSheet';
import Button from '../../components/ui/Button';
import LoadingIndicator from '../../components/ui/LoadingIndicator';
import { MAX_LIST_LINE_COUNT } from '../../domain/parsing/voice/parseTranscript';
import { useDiscardGuard } from '../../hooks/useDiscardGuard';
import { usePromptedPermission } from '../../hooks/usePermission';
import type { RootScreenProps } from '../../navigation/types';
import { MAX_DRAFT_COUNT } from '../../shared/api/ai';
import DictationView from './DictationView';
import MicrophoneAccessMessage from './MicrophoneAccessMessage';
import TypedTranscriptView from './TypedTranscriptView';
import UsageOfferView from './UsageOfferView';
import { useTranscriptForm, type TranscriptForm } from './useTranscriptForm';

interface SpeechViewProps {
  form: TranscriptForm;
  onType: () => void;
}

/** A component of its own, so that typing a list never asks for the microphone. */
function SpeechView({ form, onType }: SpeechViewProps): ReactElement {
  const permission = usePromptedPermission('microphone');
  return permission.status === null || permission.status === 'granted' ? (
    <DictationView form={form} onType={onType} />
  ) : (
    <MicrophoneAccessMessage permission={permission} onType={onType} />
  );
}

export default function VoiceAddScreen({
  navigation,
  route,
}: RootScreenProps<'VoiceAdd'>): ReactElement {
  const startsTyping = route.params?.isTyping ?? false;
  const [isTyping, setIsTyping] = useState(startsTyping);
  const form = useTranscriptForm(
    isTyping ? MAX_LIST_LINE_COUNT : MAX_DRAFT_COUNT,
  );
  const discardGuard = useDiscardGuard(
    form.transcript.trim() !== '' && !form.isSubmitting,
  );

  function recordUsage(): void {
    discardGuard.disableGuard();
    navigation.replace('Cooked', { transcript: form.transcript });
  }

  function renderContent(): ReactElement {
    if (form.isAwaitingAi) {
      return (
        <StackScreenLayout
          title="Speak"
          leadingButton="close"
          footer={
            <Button
              label="Skip the wait"
              variant="outline"
              onPress={form.skipAiParsing}
            />
          }
        >
          <LoadingIndicator label="Working out your items…" />
        </StackScreenLayout>
      );
    }
    if (form.usageOffer) {
      return (
        <UsageOfferView
          offer={form.usageOffer}
          transcript={form.transcript}
          onRecord={recordUsage}
          onAdd={form.declineUsageOffer}
          onRestart={() => form.changeTranscript('')}
        />
      );
    }
    return isTyping ? (
      <TypedTranscriptView
        title={startsTyping ? 'Paste a list' : 'Type a list'}
        form={form}
        onSpeak={() => setIsTyping(false)}
      />
    ) : (
      <SpeechView form={form} onType={() => setIsTyping(true)} />
    );
  }

  return (
    <>
      {renderContent()}
      <AiConsentSheet aiAccess={form.aiAccess} />
      <DiscardChangesSheet guard={discardGuard} />
    </>
  );
}
