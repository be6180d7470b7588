import { useState, type ReactElement } from 'react';
import StackScreenLayout from '../../components/layout/StackScreenLayout';
import AiConsentSheet from '../../components/sheets/AiConsentSheet';
import DiscardChangesSheet from '../../components/sheets/DiscardChangesSheet';
import Button from '../../components/ui/Button';
import LoadingIndicator from '../../components/ui/LoadingIndicator';
import { useAppSelector } from '../../hooks/useAppStore';
import { useDiscardGuard } from '../../hooks/useDiscardGuard';
import { usePromptedPermission } from '../../hooks/usePermission';
import { selectCanUseAi } from '../../store/ai/aiSelectors';
import DictationView from './DictationView';
import MicrophoneAccessMessage from './MicrophoneAccessMessage';
import TypedTranscriptView from './TypedTranscriptView';
import { useTranscriptForm } from './useTranscriptForm';

export default function VoiceAddScreen(): ReactElement {
  const permission = usePromptedPermission('microphone');
  const canUseAi = useAppSelector(selectCanUseAi);
  const form = useTranscriptForm();
  const [isTyping, setIsTyping] = useState(false);
  const discardGuard = useDiscardGuard(
    form.transcript.trim() !== '' && !form.isParsing,
  );

  function renderContent(): ReactElement {
    if (form.isParsing && canUseAi) {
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
    if (isTyping) {
      return (
        <TypedTranscriptView form={form} onSpeak={() => setIsTyping(false)} />
      );
    }
    if (permission.status === null || permission.status === 'granted') {
      return <DictationView form={form} onType={() => setIsTyping(true)} />;
    }
    return (
      <MicrophoneAccessMessage
        permission={permission}
        onType={() => setIsTyping(true)}
      />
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
