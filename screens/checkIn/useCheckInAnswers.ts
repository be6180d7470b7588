import { useNavigation } from '@react-navigation/native';
import omitBy from 'lodash/omitBy';
import { useCallback, useEffect, useState } from 'react';
import type { CheckInChoice } from '../../domain/inventory/checkIn';
import { useAppDispatch } from '../../hooks/useAppStore';
import {
  offerCheckInUndo,
  saveCheckInChoice,
  type CheckInAnswers,
} from '../../store/items/checkInThunks';
import { revertChanges } from '../../store/undo/undoThunks';

interface CheckInControls {
  answers: CheckInAnswers;
  saveChoice: (itemIds: string[], choice: CheckInChoice) => Promise<void>;
  revertAnswers: (answers: CheckInAnswers) => Promise<void>;
}

/** Tracks the saved answers, and offers one Undo for all of them when the screen closes. Its functions are stable. */
export function useCheckInAnswers(): CheckInControls {
  const dispatch = useAppDispatch();
  const navigation = useNavigation();
  const [answers, setAnswers] = useState<CheckInAnswers>({});

  useEffect(
    () =>
      navigation.addListener('beforeRemove', () =>
        dispatch(offerCheckInUndo(answers)),
      ),
    [dispatch, navigation, answers],
  );

  const saveChoice = useCallback(
    async (itemIds: string[], choice: CheckInChoice) => {
      const savedAnswers = await dispatch(saveCheckInChoice(itemIds, choice));
      setAnswers(currentAnswers => ({ ...currentAnswers, ...savedAnswers }));
    },
    [dispatch],
  );

  const revertAnswers = useCallback(
    async (revertedAnswers: CheckInAnswers) => {
      await dispatch(
        revertChanges(
          Object.values(revertedAnswers).map(({ commit }) => commit),
        ),
      );
      setAnswers(currentAnswers =>
        omitBy(currentAnswers, (_answer, itemId) => itemId in revertedAnswers),
      );
    },
    [dispatch],
  );

  return { answers, saveChoice, revertAnswers };
}
