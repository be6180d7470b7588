import { useState, type ReactElement, type ReactNode } from 'react';
import type { ZodType } from 'zod';
import TextField, { type TextFieldProps } from '../forms/TextField';
import Button from '../ui/Button';
import Typography from '../ui/Typography';
import Sheet from './Sheet';

interface TextPromptSheetProps extends Pick<
  TextFieldProps,
  'label' | 'hint' | 'placeholder' | 'keyboardType'
> {
  title: string;
  /** Shown above the field. */
  message?: string;
  /** Validates the text. Its first issue is shown at the field. */
  schema: ZodType<string>;
  initialValue?: string;
  submitLabel?: string;
  isPending?: boolean;
  /** Receives the parsed text, and must unmount the sheet on success. */
  onSubmit: (value: string) => void;
  onClose: () => void;
  /** Rendered below the submit button. */
  children?: ReactNode;
}

export default function TextPromptSheet({
  title,
  message,
  schema,
  initialValue = '',
  submitLabel = 'Save',
  isPending,
  onSubmit,
  onClose,
  children,
  ...fieldProps
}: TextPromptSheetProps): ReactElement {
  const [text, setText] = useState(initialValue);
  const [isSubmitted, setIsSubmitted] = useState(false);
  const parseResult = schema.safeParse(text);

  function submitText(): void {
    setIsSubmitted(true);
    if (parseResult.success) {
      onSubmit(parseResult.data);
    }
  }

  return (
    <Sheet
      title={title}
      hasUnsavedChanges={text.trim() !== initialValue}
      onClose={onClose}
    >
      {message !== undefined && (
        <Typography variant="bodyLarge" color="textMuted">
          {message}
        </Typography>
      )}
      <TextField
        {...fieldProps}
        autoFocus
        value={text}
        error={isSubmitted ? parseResult.error?.issues[0].message : undefined}
        returnKeyType="done"
        onChangeText={setText}
        onSubmitEditing={submitText}
      />
      <Button label={submitLabel} isLoading={isPending} onPress={submitText} />
      {children}
    </Sheet>
  );
}
