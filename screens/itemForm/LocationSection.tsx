import { useState, type ReactElement } from 'react';
import { Keyboard } from 'react-native';
import LocationField from '../../components/items/LocationField';
import Sheet from '../../components/sheets/Sheet';
import ListRow from '../../components/ui/ListRow';
import RowGroup from '../../components/ui/RowGroup';
import {
  findTransferQuestion,
  type ItemEdit,
  type TransferQuestion,
} from '../../domain/expiry/storageEdit';
import type { LocationFields } from '../../domain/items/locations';
import type { ItemFields } from '../../shared/records/item';
import { useDescribeStorage } from './useDescribeStorage';
import type { ItemFormSectionProps } from './useItemForm';

interface LocationSectionProps extends ItemFormSectionProps {
  savedItem?: ItemFields;
}

interface Transfer {
  question: TransferQuestion;
  destination: LocationFields;
}

interface TransferSheetProps extends ItemFormSectionProps, Transfer {
  onClose: () => void;
}

const QUESTION_TEXTS = {
  frozen: {
    title: 'Did you freeze it?',
    moveLabel: 'Yes, I froze it today',
    correctionLabel: 'No, it was always in the freezer',
  },
  thawed: {
    title: 'Did you thaw it?',
    moveLabel: 'Yes, I took it out today',
    correctionLabel: 'No, it was never frozen',
  },
  refrozen: {
    title: 'Did you freeze it again?',
    moveLabel: 'Yes, I froze it again',
    correctionLabel: 'No, it was never thawed',
  },
} satisfies Record<TransferQuestion, object>;

function TransferSheet({
  form,
  question,
  destination,
  onClose,
}: TransferSheetProps): ReactElement {
  const describeStorage = useDescribeStorage();
  const { title, moveLabel, correctionLabel } = QUESTION_TEXTS[question];
  const answers = [
    { label: moveLabel, edit: { ...destination, isCorrection: false } },
    { label: correctionLabel, edit: { ...destination, isCorrection: true } },
  ];

  function applyAnswer(edit: ItemEdit): void {
    onClose();
    form.applyEdit(edit);
  }

  return (
    <Sheet title={title} onClose={onClose}>
      <RowGroup>
        {answers.map(({ label, edit }) => (
          <ListRow
            key={label}
            title={label}
            subtitle={describeStorage(form.previewEdit(edit))}
            onPress={() => applyAnswer(edit)}
          />
        ))}
      </RowGroup>
    </Sheet>
  );
}

/** The location chips. A move of `savedItem` into or out of the freezer applies only after the user has said whether it happened. */
export default function LocationSection({
  form,
  savedItem,
}: LocationSectionProps): ReactElement {
  const [transfer, setTransfer] = useState<Transfer>();

  function chooseLocation(destination: LocationFields): void {
    const question = findTransferQuestion(form.fields, destination, savedItem);
    if (question) {
      Keyboard.dismiss();
      setTransfer({ question, destination });
    } else {
      form.applyEdit(destination);
    }
  }

  return (
    <>
      <LocationField value={form.fields} onChange={chooseLocation} />
      {transfer && (
        <TransferSheet
          form={form}
          {...transfer}
          onClose={() => setTransfer(undefined)}
        />
      )}
    </>
  );
}
