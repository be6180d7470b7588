import type { ReactElement } from 'react';
import TextField from '../../components/forms/TextField';
import Sheet from '../../components/sheets/Sheet';
import Button from '../../components/ui/Button';

interface PasteCellsSheetProps {
  text: string;
  onChangeText: (text: string) => void;
  onSubmit: () => void;
  onClose: () => void;
}

const VISIBLE_LINE_COUNT = 6;

export default function PasteCellsSheet({
  text,
  onChangeText,
  onSubmit,
  onClose,
}: PasteCellsSheetProps): ReactElement {
  return (
    <Sheet
      title="Paste cells"
      footer={
        <Button
          label="Continue"
          isDisabled={text.trim() === ''}
          onPress={onSubmit}
        />
      }
      onClose={onClose}
    >
      <TextField
        label="Cells"
        hint="Copy them from Excel, Numbers or Google Sheets, with their headings."
        value={text}
        autoFocus
        autoCapitalize="none"
        autoCorrect={false}
        multiline
        numberOfLines={VISIBLE_LINE_COUNT}
        scrollEnabled
        onChangeText={onChangeText}
      />
    </Sheet>
  );
}
