import { zodResolver } from '@hookform/resolvers/zod';
import type { ReactElement } from 'react';
import { useForm, useWatch } from 'react-hook-form';
import { z } from 'zod';
import FlowHeading from '../../components/layout/FlowHeading';
import Button from '../../components/ui/Button';
import Typography from '../../components/ui/Typography';
import { describeError } from '../../hooks/describeError';
import { useAppDispatch } from '../../hooks/useAppStore';
import { useRequest } from '../../hooks/useRequest';
import { SIGN_IN_CODE_LENGTH, signInCodeSchema } from '../../shared/api/auth';
import { signIn } from '../../store/membership/accountThunks';
import CodeField from './CodeField';
import ResendCodeButton from './ResendCodeButton';

interface CodeFormProps {
  email: string;
  onSignedIn: () => void;
}

export default function CodeForm({
  email,
  onSignedIn,
}: CodeFormProps): ReactElement {
  const dispatch = useAppDispatch();
  const { control, formState, handleSubmit, reset, setError } = useForm({
    resolver: zodResolver(z.object({ code: signInCodeSchema })),
    defaultValues: { code: '' },
  });
  const code = useWatch({ control, name: 'code' });

  const request = useRequest(
    async (fields: { code: string }) => {
      await dispatch(signIn(email, fields.code));
      onSignedIn();
    },
    error => setError('code', { message: describeError(error) }),
  );
  const submitCode = handleSubmit(request.sendRequest);

  function changeCode(nextCode: string): void {
    // Resubmitting an unchanged code would use up one of its attempts.
    if (nextCode === code) {
      return;
    }
    reset({ code: nextCode });
    if (nextCode.length === SIGN_IN_CODE_LENGTH) {
      void submitCode();
    }
  }

  return (
    <>
      <FlowHeading title="Check your email">
        {`Enter the ${SIGN_IN_CODE_LENGTH}-digit code we sent to\n`}
        <Typography variant="rowTitle">{email}</Typography>
      </FlowHeading>
      <CodeField
        code={code}
        error={formState.errors.code?.message}
        onChange={changeCode}
      />
      <Button
        label="Sign in"
        isLoading={request.isPending}
        onPress={submitCode}
      />
      <ResendCodeButton email={email} onCodeSent={() => changeCode('')} />
    </>
  );
}
