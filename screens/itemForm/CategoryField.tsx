import sortBy from 'lodash/sortBy';
import { useState, type ReactElement } from 'react';
import { useWatch } from 'react-hook-form';
import SelectField from '../../components/forms/SelectField';
import OptionSheet from '../../components/sheets/OptionSheet';
import { CATEGORIES, getCategory } from '../../shared/food/categories';
import type { ItemFormSectionProps } from './useItemForm';

const CATEGORY_OPTIONS = sortBy(CATEGORIES, category => category.name).map(
  ({ id, name, icon }) => ({ value: id, label: name, emoji: icon }),
);

export default function CategoryField({
  control,
  onChange,
}: ItemFormSectionProps): ReactElement {
  const category = getCategory(useWatch({ control, name: 'categoryId' }));
  const [isSheetOpen, setIsSheetOpen] = useState(false);

  return (
    <>
      <SelectField
        label="Category"
        value={category.name}
        onPress={() => setIsSheetOpen(true)}
      />
      {isSheetOpen && (
        <OptionSheet
          title="Category"
          options={CATEGORY_OPTIONS}
          value={category.id}
          onSelect={categoryId => onChange({ categoryId })}
          onClose={() => setIsSheetOpen(false)}
        />
      )}
    </>
  );
}
