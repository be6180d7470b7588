import { useState, type ReactElement } from 'react';
import { Keyboard } from 'react-native';
import LocationField from '../../components/items/LocationField';
import Sheet from '../../components/sheets/Sheet';
import ListRow from '../../components/ui/ListRow';
import RowGroup from '../../components/ui/RowGroup';
import {
  findTransferQuestion,
  type TransferQuestion,
} from '../../domain/expiry/storageEdit';
import type { LocationFields } from '../../domain/items/locations';
import type { ItemFields } from '../../shared/records/item';
import { useDescribeStorage } from './useDescribeStorage';
import type { ItemFormSectionProps } from './useItemForm';

interface LocationSectionProps extends ItemFormSectionProps {
  savedItem?: ItemFields;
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

/** The location chips. A move of `savedItem` into or out of the freezer applies only after the user has said whether it happened. */
export default function LocationSection({
  form,
  savedItem,
}: LocationSectionProps): ReactElement {
  const describeStorage = useDescribeStorage();
  const [transfer, setTransfer] = useState<{
    question: TransferQuestion;
    destination: LocationFields;
  }>();

  function selectLocation(destination: LocationFields): void {
    const question = findTransferQuestion(form.fields, destination, savedItem);
    if (question) {
      Keyboard.dismiss();
      setTransfer({ question, destination });
    } else {
      form.applyEdit(destination);
    }
  }

  function renderAnswer(title: string, isCorrection: boolean): ReactElement {
    const edit = { ...transfer?.destination, isCorrection };
    return (
      <ListRow
        title={title}
        subtitle={describeStorage(form.previewEdit(edit))}
        onPress={() => {
          setTransfer(undefined);
          form.applyEdit(edit);
        }}
      />
    );
  }

  const texts = transfer && QUESTION_TEXTS[transfer.question];

  return (
    <>
      <LocationField value={form.fields} onChange={selectLocation} />
      {texts && (
        <Sheet title={texts.title} onClose={() => setTransfer(undefined)}>
          <RowGroup>
            {renderAnswer(texts.moveLabel, false)}
            {renderAnswer(texts.correctionLabel, true)}
          </RowGroup>
        </Sheet>
      )}
    </>
  );
}
