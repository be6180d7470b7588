import { useNavigation } from '@react-navigation/native';
import { useEffect } from 'react';
import { useAppDispatch, useAppSelector } from '../hooks/useAppStore';
import {
  clearReminderTarget,
  selectReminderTarget,
} from '../store/app/appSlice';

/** Opens the target of a pressed reminder, including a press that launched the app. */
export function useReminderNavigation(): void {
  const dispatch = useAppDispatch();
  const navigation = useNavigation();
  const target = useAppSelector(selectReminderTarget);

  useEffect(() => {
    if (target === null) {
      return;
    }
    switch (target.type) {
      case 'items':
        navigation.navigate('ReminderItems', { itemIds: target.itemIds });
        break;
      case 'checkIn':
        navigation.navigate('CheckIn');
        break;
      case 'useNext':
        navigation.navigate(
          'Tabs',
          { screen: 'UseNextTab', params: { screen: 'UseNext', pop: true } },
          { pop: true },
        );
        break;
    }
    dispatch(clearReminderTarget());
  }, [dispatch, navigation, target]);
}
