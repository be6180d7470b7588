import clsx from 'clsx';
import type { ReactElement } from 'react';
import { useController, useWatch } from 'react-hook-form';
import { View } from 'react-native';
import FormField from '../../components/forms/FormField';
import Input from '../../components/forms/Input';
import EmojiTile from '../../components/ui/EmojiTile';
import { getItemEmoji } from '../../utils/itemEmoji';
import type { ItemFormSectionProps } from './useItemForm';

export default function NameField({
  control,
  onChange,
}: ItemFormSectionProps): ReactElement {
  const { field, fieldState, formState } = useController({
    control,
    name: 'name',
  });
  const categoryId = useWatch({ control, name: 'categoryId' });

  return (
    <View className="flex-row gap-3.5">
      <EmojiTile
        emoji={getItemEmoji({ name: field.value, categoryId })}
        tone="primary"
        size={66}
      />
      <FormField
        label="Name"
        error={fieldState.error?.message}
        className="flex-1"
      >
        <Input
          ref={field.ref}
          variant="title"
          aria-label="Name"
          placeholder="What is it?"
          value={field.value}
          autoFocus={formState.defaultValues?.name === ''}
          returnKeyType="done"
          onChangeText={name => onChange({ name })}
          className={clsx(
            'min-h-11 border-b px-0 py-1',
            fieldState.error ? 'border-danger' : 'border-borderStrong',
          )}
        />
      </FormField>
    </View>
  );
}
