import type { ReactElement } from 'react';
import type { AiAccess } from '../../hooks/useAiAccess';
import { useAppDispatch } from '../../hooks/useAppStore';
import { useAsyncAction } from '../../hooks/useAsyncAction';
import { updatePreferences } from '../../store/device/deviceThunks';
import ConfirmSheet from './ConfirmSheet';

interface AiConsentSheetProps {
  aiAccess: AiAccess;
}

/** Renders the consent prompt of `useAiAccess` while one is pending. */
export default function AiConsentSheet({
  aiAccess: { isConsentPromptOpen, closeConsentPrompt },
}: AiConsentSheetProps): ReactElement | null {
  const dispatch = useAppDispatch();
  const [saveAnswer] = useAsyncAction((hasAiConsent: boolean) =>
    dispatch(updatePreferences({ hasAiConsent })).finally(closeConsentPrompt),
  );

  if (!isConsentPromptOpen) {
    return null;
  }
  return (
    <ConfirmSheet
      title="Use AI features?"
      message="Recipe ideas send the names of your food to an AI service. Adding by voice sends the words you said, as text, with your region. Your name, notes and family are never sent. You need to be signed in, and you can change this in Settings."
      confirmLabel="Allow"
      cancelLabel="Not now"
      onConfirm={() => saveAnswer(true)}
      onClose={() => saveAnswer(false)}
    />
  );
}
