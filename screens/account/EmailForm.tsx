import { useNavigation } from '@react-navigation/native';
import { useState, type ReactElement } from 'react';
import TextField from '../../components/forms/TextField';
import FlowHeading from '../../components/layout/FlowHeading';
import Button from '../../components/ui/Button';
import TextButton from '../../components/ui/TextButton';
import { useAppDispatch, useAppSelector } from '../../hooks/useAppStore';
import { hasApiErrorCode } from '../../services/api/apiError';
import { emailSchema } from '../../shared/api/auth';
import { selectSharedHousehold } from '../../store/device/deviceSelectors';
import { sendSignInCode } from '../../store/membership/accountThunks';
import { useFormRequest } from './useFormRequest';

interface EmailFormProps {
  initialEmail: string;
  onCodeSent: (email: string) => void;
}

export default function EmailForm({
  initialEmail,
  onCodeSent,
}: EmailFormProps): ReactElement {
  const dispatch = useAppDispatch();
  const navigation = useNavigation();
  const sharedHousehold = useAppSelector(selectSharedHousehold);
  const [emailText, setEmailText] = useState(initialEmail);
  const [isSubmitted, setIsSubmitted] = useState(false);
  const parseResult = emailSchema.safeParse(emailText);
  const validationMessage = isSubmitted
    ? parseResult.error?.issues[0].message
    : undefined;

  const request = useFormRequest(async (email: string) => {
    await dispatch(sendSignInCode(email));
    onCodeSent(email);
  });

  function changeEmail(text: string): void {
    setEmailText(text);
    request.clearError();
  }

  function submitEmail(): void {
    setIsSubmitted(true);
    if (parseResult.success) {
      request.sendRequest(parseResult.data);
    }
  }

  return (
    <>
      <FlowHeading title={sharedHousehold ? 'Sign in again' : 'Sign in'}>
        {sharedHousehold
          ? `Everything is still on this device. Sign in to keep ${sharedHousehold.household.name} in sync.`
          : 'No password needed. We’ll email you a code, whether you’re new or coming back.'}
      </FlowHeading>
      <TextField
        label="Email"
        placeholder="you@example.com"
        value={emailText}
        error={validationMessage ?? request.errorMessage}
        autoFocus
        autoCapitalize="none"
        autoComplete="email"
        autoCorrect={false}
        inputMode="email"
        returnKeyType="send"
        submitBehavior="submit"
        onChangeText={changeEmail}
        onSubmitEditing={submitEmail}
      />
      <Button
        label="Email me a code"
        isLoading={request.isPending}
        onPress={submitEmail}
      />
      {parseResult.success &&
        hasApiErrorCode(request.error, 'rate_limited', 'timeout') && (
          <Button
            label="I already have a code"
            variant="outline"
            onPress={() => onCodeSent(parseResult.data)}
          />
        )}
      <TextButton
        label="How we use your data"
        onPress={() => navigation.navigate('Legal', { page: 'privacy' })}
      />
    </>
  );
}
