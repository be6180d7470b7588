import clsx from 'clsx';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import FieldError from '../../components/forms/FieldError';
import Input from '../../components/forms/Input';
import Typography from '../../components/ui/Typography';
import { SIGN_IN_CODE_LENGTH } from '../../shared/api/auth';
import { MAX_COMPACT_FONT_SCALE } from '../../theme/typography';

interface CodeFieldProps {
  code: string;
  error: string | undefined;
  onChange: (code: string) => void;
}

export default function CodeField({
  code,
  error,
  onChange,
}: CodeFieldProps): ReactElement {
  return (
    <View className="gap-2.5">
      {/* No maxLength: it would truncate a pasted "482 916" before the space is removed. */}
      <Input
        aria-label={`${SIGN_IN_CODE_LENGTH}-digit code`}
        variant="code"
        value={code}
        autoFocus
        autoComplete="one-time-code"
        inputMode="numeric"
        maxFontSizeMultiplier={MAX_COMPACT_FONT_SCALE}
        onChangeText={text =>
          onChange(text.replace(/\D/g, '').slice(0, SIGN_IN_CODE_LENGTH))
        }
        className={clsx(
          'h-16 rounded-field border-2 bg-surface text-center',
          error ? 'border-danger' : 'border-primary',
        )}
      />
      {error ? (
        <FieldError message={error} className="text-center" />
      ) : (
        <Typography variant="caption" color="textMuted" className="text-center">
          The code works for 10 minutes.
        </Typography>
      )}
    </View>
  );
}
