import type { LucideIcon } from 'lucide-react-native';
import CloudOff from 'lucide-react-native/icons/cloud-off';
import Sparkles from 'lucide-react-native/icons/sparkles';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import AiConsentSheet from '../../components/sheets/AiConsentSheet';
import Icon from '../../components/ui/Icon';
import TextButton from '../../components/ui/TextButton';
import Typography from '../../components/ui/Typography';
import { useAiAccess } from '../../hooks/useAiAccess';
import { useAnnouncement } from '../../hooks/useAnnouncement';
import { useAppSelector } from '../../hooks/useAppStore';
import { useAsyncAction } from '../../hooks/useAsyncAction';
import { useMountEffect } from '../../hooks/useMountEffect';
import { hasApiErrorCode } from '../../services/api/apiError';
import {
  selectCanUseAi,
  selectHasAiConsent,
  selectIsAiConsentUnanswered,
} from '../../store/ai/aiSelectors';
import { selectIsOnline } from '../../store/app/appSlice';
import { selectAccount } from '../../store/device/deviceSelectors';
import type { RecipeIdeas } from './useRecipeIdeas';

interface AiStatusBannerProps {
  ideas: RecipeIdeas;
}

interface AiStatus {
  icon: LucideIcon;
  title: string;
  message: string;
  action?: { label: string; onPress: () => void };
}

const NEEDS_CONNECTION = { icon: CloudOff, title: 'Needs a connection' };

/** The device is online in each of these cases, so no message blames its connection. */
function describeFailure(error: unknown): AiStatus {
  if (hasApiErrorCode(error, 'cancelled')) {
    return {
      icon: Sparkles,
      title: 'AI ideas cancelled',
      message: 'The cookbook still works.',
    };
  }
  if (hasApiErrorCode(error, 'pro_required')) {
    return {
      icon: Sparkles,
      title: 'AI ideas need Pro',
      message:
        'We couldn’t find Pro on this account. Check your plan in Settings.',
    };
  }
  if (hasApiErrorCode(error, 'rate_limited')) {
    return {
      icon: Sparkles,
      title: 'That’s a lot of AI ideas',
      message: 'Give it a few minutes, then try again.',
    };
  }
  return {
    ...NEEDS_CONNECTION,
    message: hasApiErrorCode(
      error,
      'network_error',
      'timeout',
      'invalid_response',
    )
      ? 'We couldn’t reach our AI service. The cookbook still works.'
      : 'Our AI service isn’t answering. The fault is on our side.',
  };
}

function StatusRow({ icon, title, message, action }: AiStatus): ReactElement {
  useAnnouncement(title);
  return (
    <View className="flex-row items-center gap-3 rounded-2xl bg-surfaceMuted px-4 py-2.5">
      <Icon icon={icon} color="textMuted" />
      <View className="flex-1">
        <Typography variant="bodyStrong">{title}</Typography>
        <Typography variant="caption" color="textMuted">
          {message}
        </Typography>
      </View>
      {action && <TextButton {...action} />}
    </View>
  );
}

/** Says why there are no AI ideas yet, and offers the next step. It asks for consent on first use. */
export default function AiStatusBanner({
  ideas,
}: AiStatusBannerProps): ReactElement {
  const aiAccess = useAiAccess();
  const isOnline = useAppSelector(selectIsOnline);
  const canUseAi = useAppSelector(selectCanUseAi);
  const hasConsent = useAppSelector(selectHasAiConsent);
  const isConsentUnanswered = useAppSelector(selectIsAiConsentUnanswered);
  const isSignedIn = useAppSelector(selectAccount) !== null;
  const [requestAccess] = useAsyncAction(aiAccess.requestAiAccess);

  useMountEffect(() => {
    if (isOnline && isConsentUnanswered) {
      requestAccess();
    }
  });

  function describeStatus(): AiStatus | undefined {
    if (!isOnline) {
      return {
        ...NEEDS_CONNECTION,
        message:
          'AI ideas return when you’re online. The cookbook works offline.',
      };
    }
    if (!canUseAi) {
      return {
        icon: Sparkles,
        title: 'Get AI ideas too',
        message: 'Written for the food you have.',
        action: {
          label: hasConsent && !isSignedIn ? 'Sign in' : 'Turn on',
          onPress: requestAccess,
        },
      };
    }
    if (ideas.isAiPending) {
      return {
        icon: Sparkles,
        title: 'Asking AI for ideas…',
        message: 'This can take up to a minute.',
        action: { label: 'Cancel', onPress: ideas.cancelAiRequest },
      };
    }
    return ideas.aiError === undefined
      ? undefined
      : {
          ...describeFailure(ideas.aiError),
          action: { label: 'Retry', onPress: ideas.sendAiRequest },
        };
  }

  const status = describeStatus();
  return (
    <>
      {status && <StatusRow {...status} />}
      <AiConsentSheet aiAccess={aiAccess} />
    </>
  );
}
