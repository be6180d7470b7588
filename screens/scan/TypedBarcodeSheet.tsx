import type { ReactElement } from 'react';
import { z } from 'zod';
import TextPromptSheet from '../../components/sheets/TextPromptSheet';
import type { ParsedCode } from '../../domain/parsing/barcode/parseScannedCode';
import { hasValidCheckDigit, normalizeBarcode } from '../../shared/barcode';
import { itemFieldsSchema } from '../../shared/records/item';

interface TypedBarcodeSheetProps {
  onSubmit: (code: ParsedCode) => void;
  onClose: () => void;
}

const typedBarcodeSchema = z
  .string()
  .overwrite(text => text.replace(/[\s-]/g, ''))
  .pipe(itemFieldsSchema.shape.barcode.unwrap())
  .transform(normalizeBarcode)
  .refine(hasValidCheckDigit, 'That isn’t a valid barcode. Check each digit.');

export default function TypedBarcodeSheet({
  onSubmit,
  onClose,
}: TypedBarcodeSheetProps): ReactElement {
  function submitBarcode(barcode: string): void {
    onClose();
    onSubmit({ barcode });
  }

  return (
    <TextPromptSheet
      title="Type the barcode"
      label="Barcode"
      hint="The digits printed under the bars."
      keyboardType="number-pad"
      submitLabel="Look up"
      schema={typedBarcodeSchema}
      onSubmit={submitBarcode}
      onClose={onClose}
    />
  );
}
