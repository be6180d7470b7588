import ChevronDown from 'lucide-react-native/icons/chevron-down';
import ChevronUp from 'lucide-react-native/icons/chevron-up';
import Droplets from 'lucide-react-native/icons/droplets';
import PackageOpen from 'lucide-react-native/icons/package-open';
import Snowflake from 'lucide-react-native/icons/snowflake';
import { useState, type ReactElement } from 'react';
import { useController } from 'react-hook-form';
import { Keyboard, View } from 'react-native';
import FieldRow from '../../components/forms/FieldRow';
import PriceField from '../../components/forms/PriceField';
import TextField, {
  type TextFieldProps,
} from '../../components/forms/TextField';
import Icon from '../../components/ui/Icon';
import ListRow from '../../components/ui/ListRow';
import RowGroup from '../../components/ui/RowGroup';
import { EVENT_DATE_NAMES } from '../../domain/expiry/savedItemExpiry';
import { useAppSelector } from '../../hooks/useAppStore';
import { selectFormatters } from '../../store/device/regionSelectors';
import type { TextFieldName } from './itemFormSchema';
import PastDateSheet, {
  PAST_DATE_LABELS,
  type PastDateName,
} from './PastDateSheet';
import { useBarcodeLookup } from './useBarcodeLookup';
import type { ItemFormSectionProps } from './useItemForm';

interface DetailsSectionProps extends ItemFormSectionProps {
  isExpanded: boolean;
  onToggle: () => void;
}

interface OptionalTextFieldProps extends ItemFormSectionProps, TextFieldProps {
  name: TextFieldName;
}

const EVENT_ICONS = {
  openedAt: PackageOpen,
  frozenAt: Snowflake,
  thawedAt: Droplets,
};

function OptionalTextField({
  form,
  name,
  ...textFieldProps
}: OptionalTextFieldProps): ReactElement {
  const { field, fieldState } = useController({ control: form.control, name });
  return (
    <TextField
      {...textFieldProps}
      ref={field.ref}
      placeholder="Optional"
      value={field.value}
      error={fieldState.error?.message}
      onChangeText={text => form.changeText(name, text)}
    />
  );
}

function ItemPriceField({ form }: ItemFormSectionProps): ReactElement {
  const { formatAmount } = useAppSelector(selectFormatters);
  const { field, fieldState } = useController({
    control: form.control,
    name: 'price',
  });
  const { price, displayUnit } = form.fields;
  return (
    <PriceField
      ref={field.ref}
      value={field.value}
      currency={price?.currency}
      hint={price && `For ${formatAmount({ ...price, displayUnit })}`}
      error={fieldState.error?.message}
      onChange={form.changePrice}
    />
  );
}

function EventDateRows({ form }: ItemFormSectionProps): ReactElement {
  const { formatRelativeDate } = useAppSelector(selectFormatters);
  const [openDateName, setOpenDateName] = useState<PastDateName>();

  function openSheet(dateName: PastDateName): void {
    Keyboard.dismiss();
    setOpenDateName(dateName);
  }

  return (
    <>
      <RowGroup>
        {EVENT_DATE_NAMES.map(dateName => {
          const date = form.fields[dateName];
          return (
            <ListRow
              key={dateName}
              icon={EVENT_ICONS[dateName]}
              title={PAST_DATE_LABELS[dateName]}
              value={date ? formatRelativeDate(date) : 'Not set'}
              onPress={() => openSheet(dateName)}
            />
          );
        })}
      </RowGroup>
      {openDateName && (
        <PastDateSheet
          form={form}
          dateName={openDateName}
          onClose={() => setOpenDateName(undefined)}
        />
      )}
    </>
  );
}

/** The optional fields, below a row that expands them. */
export default function DetailsSection({
  form,
  isExpanded,
  onToggle,
}: DetailsSectionProps): ReactElement {
  const { formatMoney } = useAppSelector(selectFormatters);
  const lookupStatus = useBarcodeLookup(form);
  const { price } = form.fields;

  return (
    <View>
      <ListRow
        title={isExpanded ? 'Fewer details' : 'More details'}
        subtitle={`${price ? formatMoney(price) : 'Price'}, note, barcode, opened or frozen`}
        trailing={
          <Icon
            icon={isExpanded ? ChevronUp : ChevronDown}
            size={18}
            color="textMuted"
          />
        }
        onPress={onToggle}
      />
      {isExpanded && (
        <View className="gap-4 pt-1">
          <FieldRow>
            <ItemPriceField form={form} />
            <OptionalTextField
              form={form}
              name="brand"
              label="Brand"
              autoCapitalize="words"
            />
          </FieldRow>
          <OptionalTextField form={form} name="note" label="Note" multiline />
          <OptionalTextField
            form={form}
            name="barcode"
            label="Barcode"
            hint={lookupStatus}
            inputMode="numeric"
          />
          <EventDateRows form={form} />
        </View>
      )}
    </View>
  );
}
