import { useNavigation } from '@react-navigation/native';
import Users from 'lucide-react-native/icons/users';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import Banner from '../../components/ui/Banner';
import TextButton from '../../components/ui/TextButton';
import { useAppDispatch, useAppSelector } from '../../hooks/useAppStore';
import { useAsyncAction } from '../../hooks/useAsyncAction';
import { updateDeviceState } from '../../store/device/deviceThunks';
import { selectHouseholdOffer } from '../../store/membership/householdSelectors';

/** Offers a household that the user shares on another device. */
export default function HouseholdOfferBanner(): ReactElement | null {
  const dispatch = useAppDispatch();
  const navigation = useNavigation();
  const offer = useAppSelector(selectHouseholdOffer);
  const [dismissOffer] = useAsyncAction(() =>
    dispatch(
      updateDeviceState({ membership: { isSignInOfferDismissed: true } }),
    ),
  );

  if (offer !== 'signIn') {
    return null;
  }
  return (
    <View>
      <Banner
        icon={Users}
        message="You share a household on another device. Sign in to see it here."
        action={{
          label: 'Sign in',
          onPress: () => navigation.navigate('SignIn'),
        }}
      />
      <TextButton
        label="Not on this device"
        color="textMuted"
        onPress={dismissOffer}
      />
    </View>
  );
}
