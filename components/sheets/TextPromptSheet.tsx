import { zodResolver } from '@hookform/resolvers/zod';
import type { ReactElement, ReactNode } from 'react';
import { useForm } from 'react-hook-form';
import { z, type ZodType } from 'zod';
import ControlledTextField from '../forms/ControlledTextField';
import type { TextFieldProps } from '../forms/TextField';
import Button from '../ui/Button';
import Sheet from './Sheet';

interface TextPromptSheetProps extends Pick<
  TextFieldProps,
  'label' | 'hint' | 'placeholder' | 'keyboardType'
> {
  title: string;
  /** Shown above the field. */
  message?: string;
  /** Validates the text. Its first issue is shown at the field. */
  schema: ZodType<string, string>;
  initialValue?: string;
  submitLabel?: string;
  isPending?: boolean;
  /** Receives the parsed text, and must unmount the sheet on success. */
  onSubmit: (value: string) => void;
  onClose: () => void;
  /** Rendered below the field. */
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
  const { control, formState, handleSubmit } = useForm({
    resolver: zodResolver(z.object({ text: schema })),
    defaultValues: { text: initialValue },
  });
  const submitText = handleSubmit(({ text }) => onSubmit(text));

  return (
    <Sheet
      title={title}
      message={message}
      footer={
        <Button
          label={submitLabel}
          isLoading={isPending}
          onPress={submitText}
        />
      }
      hasUnsavedChanges={formState.isDirty}
      isDismissible={!isPending}
      onClose={onClose}
    >
      <ControlledTextField
        {...fieldProps}
        autoFocus
        control={control}
        name="text"
        returnKeyType="done"
        onSubmitEditing={submitText}
      />
      {children}
    </Sheet>
  );
}
