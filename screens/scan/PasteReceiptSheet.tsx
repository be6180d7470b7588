import type { ReactElement } from 'react';
import { useController, useForm } from 'react-hook-form';
import TextField from '../../components/forms/TextField';
import Sheet from '../../components/sheets/Sheet';
import Banner from '../../components/ui/Banner';
import Button from '../../components/ui/Button';
import { useAppDispatch } from '../../hooks/useAppStore';
import { useAsyncAction } from '../../hooks/useAsyncAction';
import { addReceiptText } from '../../store/drafts/receiptThunks';

interface PasteReceiptSheetProps {
  /** Called after `onClose`. */
  onAdded: () => void;
  onClose: () => void;
}

const VISIBLE_LINE_COUNT = 6;

const TOO_LARGE_MESSAGE =
  'That’s too long for one order. Paste only the products and the total.';
const NO_PRODUCTS_MESSAGE =
  'We couldn’t find products with prices. Paste the part of the email that lists them.';

export default function PasteReceiptSheet({
  onAdded,
  onClose,
}: PasteReceiptSheetProps): ReactElement {
  const dispatch = useAppDispatch();
  const { control, formState, handleSubmit, setError } = useForm({
    defaultValues: { text: '' },
  });
  const { field, fieldState } = useController({ control, name: 'text' });
  const errorMessage = fieldState.error?.message;

  const [addText, isAdding] = useAsyncAction(async (text: string) => {
    const { status } = await dispatch(addReceiptText(text));
    if (status === 'added') {
      onClose();
      onAdded();
    } else {
      setError('text', {
        message:
          status === 'too_large' ? TOO_LARGE_MESSAGE : NO_PRODUCTS_MESSAGE,
      });
    }
  });

  return (
    <Sheet
      title="Paste an email"
      hasUnsavedChanges={formState.isDirty}
      footer={
        <>
          {/* Below a long text, the field's own error would be out of view. */}
          {errorMessage !== undefined && (
            <Banner tone="danger" message={errorMessage} />
          )}
          <Button
            label="Review items"
            isLoading={isAdding}
            onPress={handleSubmit(({ text }) => addText(text))}
          />
        </>
      }
      onClose={onClose}
    >
      <TextField
        label="Order email or receipt"
        placeholder="Copy the whole email, then paste it here"
        hint="We keep only the products, their prices and the date."
        value={field.value}
        autoFocus
        autoCorrect={false}
        multiline
        numberOfLines={VISIBLE_LINE_COUNT}
        scrollEnabled
        onChangeText={field.onChange}
      />
    </Sheet>
  );
}
