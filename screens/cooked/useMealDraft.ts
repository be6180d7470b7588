import { useState } from 'react';
import type { ItemGroup } from '../../domain/inventory/inventoryGroups';
import {
  groupIngredients,
  type IngredientGroupKey,
} from '../../domain/items/ingredientGroups';
import {
  addSentence,
  createMealDraft,
  upsertEntry,
  type MealContext,
  type MealDraft,
  type MealEntry,
  type MealInputs,
} from '../../domain/items/mealDraft';
import { useAppStore } from '../../hooks/useAppStore';
import { selectCurrentDate } from '../../store/app/appSlice';
import { selectLocale } from '../../store/device/regionSelectors';
import {
  selectActiveItems,
  selectAllItems,
} from '../../store/items/itemSelectors';
import { selectNamedLocations } from '../../store/items/locationSelectors';
import type { RootState } from '../../store/types';

interface InventorySnapshot extends MealContext {
  groups: ItemGroup<IngredientGroupKey>[];
}

interface MealDraftEditor {
  groups: ItemGroup<IngredientGroupKey>[];
  draft: MealDraft;
  updateDraft: (changes: Partial<MealDraft>) => void;
  setEntry: (entry: MealEntry) => void;
  submitSentence: (text: string) => void;
}

function createSnapshot(state: RootState): InventorySnapshot {
  const currentDate = selectCurrentDate(state);
  return {
    currentDate,
    locale: selectLocale(state),
    namedLocations: selectNamedLocations(state),
    activeItems: selectActiveItems(state),
    groups: groupIngredients(selectAllItems(state), currentDate),
  };
}

export function useMealDraft(inputs: MealInputs = {}): MealDraftEditor {
  const store = useAppStore();
  // Read once, so that no row moves when an item syncs.
  const [snapshot] = useState(() => createSnapshot(store.getState()));
  const [draft, setDraft] = useState(() => createMealDraft(inputs, snapshot));

  return {
    groups: snapshot.groups,
    draft,
    updateDraft: changes =>
      setDraft(previousDraft => ({ ...previousDraft, ...changes })),
    setEntry: entry =>
      setDraft(previousDraft => ({
        ...previousDraft,
        entries: upsertEntry(previousDraft.entries, entry),
      })),
    submitSentence: text =>
      setDraft(previousDraft => addSentence(previousDraft, text, snapshot)),
  };
}
