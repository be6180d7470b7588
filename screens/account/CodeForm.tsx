import { useState, type ReactElement } from 'react';
import FlowHeading from '../../components/layout/FlowHeading';
import Button from '../../components/ui/Button';
import Typography from '../../components/ui/Typography';
import { useAppDispatch } from '../../hooks/useAppStore';
import { SIGN_IN_CODE_LENGTH, signInCodeSchema } from '../../shared/api/auth';
import { signIn } from '../../store/membership/accountThunks';
import CodeField from './CodeField';
import ResendCodeButton from './ResendCodeButton';
import { useFormRequest } from './useFormRequest';

interface CodeFormProps {
  email: string;
  onSignedIn: () => void;
}

export default function CodeForm({
  email,
  onSignedIn,
}: CodeFormProps): ReactElement {
  const dispatch = useAppDispatch();
  const [code, setCode] = useState('');
  const [validationMessage, setValidationMessage] = useState<string>();

  const request = useFormRequest(async (submittedCode: string) => {
    await dispatch(signIn(email, submittedCode));
    onSignedIn();
  });

  function changeCode(nextCode: string): void {
    // Resubmitting an unchanged code would use up one of its attempts.
    if (nextCode === code) {
      return;
    }
    setCode(nextCode);
    setValidationMessage(undefined);
    request.clearError();
    if (nextCode.length === SIGN_IN_CODE_LENGTH) {
      request.sendRequest(nextCode);
    }
  }

  function submitCode(): void {
    const parseResult = signInCodeSchema.safeParse(code);
    if (parseResult.success) {
      request.sendRequest(parseResult.data);
    } else {
      setValidationMessage(parseResult.error.issues[0].message);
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
        error={validationMessage ?? request.errorMessage}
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
