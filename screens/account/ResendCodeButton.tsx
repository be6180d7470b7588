import { useEffect, useState, type ReactElement } from 'react';
import SuccessNote from '../../components/ui/SuccessNote';
import TextButton from '../../components/ui/TextButton';
import { useAnnouncement } from '../../hooks/useAnnouncement';
import { useAppDispatch } from '../../hooks/useAppStore';
import { useAsyncAction } from '../../hooks/useAsyncAction';
import { sendSignInCode } from '../../store/membership/accountThunks';

interface ResendCodeButtonProps {
  email: string;
  onCodeSent: () => void;
}

// Each code invalidates the previous one and counts toward the server's hourly limit.
const COOLDOWN_MS = 30_000;
const CODE_SENT_MESSAGE = 'New code sent. Use the latest email.';

export default function ResendCodeButton({
  email,
  onCodeSent,
}: ResendCodeButtonProps): ReactElement {
  const dispatch = useAppDispatch();
  const [isInCooldown, setIsInCooldown] = useState(false);
  useAnnouncement(isInCooldown ? CODE_SENT_MESSAGE : undefined);

  const [resendCode, isSending] = useAsyncAction(async () => {
    await dispatch(sendSignInCode(email));
    setIsInCooldown(true);
    onCodeSent();
  });

  useEffect(() => {
    if (!isInCooldown) {
      return undefined;
    }
    const timer = setTimeout(() => setIsInCooldown(false), COOLDOWN_MS);
    return () => clearTimeout(timer);
  }, [isInCooldown]);

  if (!isInCooldown) {
    return (
      <TextButton
        label="Send a new code"
        isDisabled={isSending}
        onPress={resendCode}
      />
    );
  }
  return <SuccessNote message={CODE_SENT_MESSAGE} />;
}
