import { useNavigation } from '@react-navigation/native';
import type { RootScreenProps } from '../../navigation/types';

/** Returns a function that opens Review, or returns to it when it opened this screen. */
export function useOpenReview(): () => void {
  const navigation = useNavigation<RootScreenProps<'Scan'>['navigation']>();
  return () => {
    // A photo can finish processing after the user has closed the screen.
    if (navigation.isFocused()) {
      navigation.navigate('DraftReview', undefined, { pop: true });
    }
  };
}
