import { useRef, useState } from 'react';
import type { MealChange } from '../../domain/items/mealDraft';
import { FreeLimitError } from '../../domain/records/freeLimits';
import { useAppDispatch } from '../../hooks/useAppStore';
import { useAsyncAction } from '../../hooks/useAsyncAction';
import type { ItemFields } from '../../shared/records/item';
import { saveMeal } from '../../store/items/saveMeal';

interface MealSaver {
  submitMeal: (changes: MealChange[], leftoverFields?: ItemFields) => void;
  isSaving: boolean;
  /** Whether the last save failed because the leftovers exceeded the free item limit. */
  isOverLimit: boolean;
}

export function useSaveMeal(onSaved: () => void): MealSaver {
  const dispatch = useAppDispatch();
  const [isOverLimit, setIsOverLimit] = useState(false);
  // The screen can still receive a tap during its exit transition.
  const hasSavedRef = useRef(false);

  const [submitMeal, isSaving] = useAsyncAction(
    async (changes: MealChange[], leftoverFields?: ItemFields) => {
      if (hasSavedRef.current) {
        return;
      }
      try {
        await dispatch(saveMeal(changes, leftoverFields));
      } catch (error) {
        setIsOverLimit(error instanceof FreeLimitError);
        throw error;
      }
      hasSavedRef.current = true;
      onSaved();
    },
  );
  return { submitMeal, isSaving, isOverLimit };
}
