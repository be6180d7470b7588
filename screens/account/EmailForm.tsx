import { zodResolver } from '@hookform/resolvers/zod';
import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useForm } from 'react-hook-form';
import { z } from 'zod';
import ControlledTextField from '../../components/forms/ControlledTextField';
import FlowHeading from '../../components/layout/FlowHeading';
import Button from '../../components/ui/Button';
import TextButton from '../../components/ui/TextButton';
import { describeError } from '../../hooks/describeError';
import { useAppDispatch, useAppSelector } from '../../hooks/useAppStore';
import { useRequest } from '../../hooks/useRequest';
import { hasApiErrorCode } from '../../services/api/apiError';
import { emailSchema } from '../../shared/api/auth';
import { selectSharedHousehold } from '../../store/device/deviceSelectors';
import { sendSignInCode } from '../../store/membership/accountThunks';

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
  const { control, handleSubmit, setError } = useForm({
    resolver: zodResolver(z.object({ email: emailSchema })),
    defaultValues: { email: initialEmail },
  });

  const request = useRequest(
    async ({ email }: { email: string }) => {
      await dispatch(sendSignInCode(email));
      onCodeSent(email);
    },
    error => setError('email', { message: describeError(error) }),
  );
  const submitEmail = handleSubmit(request.sendRequest);

  return (
    <>
      <FlowHeading title={sharedHousehold ? 'Sign in again' : 'Sign in'}>
        {sharedHousehold
          ? `Everything is still on this device. Sign in to keep ${sharedHousehold.household.name} in sync.`
          : 'No password needed. We’ll email you a code, whether you’re new or coming back.'}
      </FlowHeading>
      <ControlledTextField
        control={control}
        name="email"
        label="Email"
        placeholder="you@example.com"
        autoFocus
        autoCapitalize="none"
        autoComplete="email"
        autoCorrect={false}
        inputMode="email"
        returnKeyType="send"
        submitBehavior="submit"
        onSubmitEditing={submitEmail}
      />
      <Button
        label="Email me a code"
        isLoading={request.isPending}
        onPress={submitEmail}
      />
      {hasApiErrorCode(request.error, 'rate_limited', 'timeout') && (
        <Button
          label="I already have a code"
          variant="outline"
          onPress={handleSubmit(({ email }) => onCodeSent(email))}
        />
      )}
      <TextButton
        label="How we use your data"
        onPress={() => navigation.navigate('Legal', { page: 'privacy' })}
      />
    </>
  );
}
