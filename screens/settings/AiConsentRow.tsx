import Sparkles from 'lucide-react-native/icons/sparkles';
import type { ReactElement } from 'react';
import SwitchRow from '../../components/forms/SwitchRow';
import { useAppDispatch, useAppSelector } from '../../hooks/useAppStore';
import { useAsyncAction } from '../../hooks/useAsyncAction';
import { selectHasAiConsent } from '../../store/ai/aiSelectors';
import { updatePreferences } from '../../store/device/deviceThunks';

export default function AiConsentRow(): ReactElement {
  const dispatch = useAppDispatch();
  const hasConsent = useAppSelector(selectHasAiConsent);
  const [saveConsent] = useAsyncAction((hasAiConsent: boolean) =>
    dispatch(updatePreferences({ hasAiConsent })),
  );

  return (
    <SwitchRow
      icon={Sparkles}
      title="AI features"
      subtitle="Send food names and dictated text to an AI service"
      isOn={hasConsent}
      onChange={saveConsent}
    />
  );
}
