import { useNavigation } from '@react-navigation/native';
import Users from 'lucide-react-native/icons/users';
import { useState, type ReactElement } from 'react';
import { View } from 'react-native';
import ConfirmSheet from '../../components/sheets/ConfirmSheet';
import Banner from '../../components/ui/Banner';
import TextButton from '../../components/ui/TextButton';
import { useAppDispatch, useAppSelector } from '../../hooks/useAppStore';
import { useAsyncAction } from '../../hooks/useAsyncAction';
import { updateDeviceState } from '../../store/device/deviceThunks';
import { selectHouseholdOffer } from '../../store/membership/householdSelectors';
import { openAccountHousehold } from '../../store/membership/householdThunks';
import BringItemsOption from './BringItemsOption';

/** Offers a household that the user shares on another device. */
export default function HouseholdOfferBanner(): ReactElement | null {
  const dispatch = useAppDispatch();
  const navigation = useNavigation();
  const offer = useAppSelector(selectHouseholdOffer);
  const [isConfirming, setIsConfirming] = useState(false);
  const [shouldCopyPrivateRecords, setShouldCopyPrivateRecords] =
    useState(false);

  const [dismissOffer] = useAsyncAction(() =>
    dispatch(
      updateDeviceState({ membership: { isSignInOfferDismissed: true } }),
    ),
  );
  const [openHousehold, isOpening] = useAsyncAction(async () => {
    await dispatch(openAccountHousehold({ shouldCopyPrivateRecords }));
    setIsConfirming(false);
  });

  if (offer === null) {
    return null;
  }
  if (offer.kind === 'sign_in') {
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
  return (
    <>
      <Banner
        icon={Users}
        message={`Your account belongs to ${offer.household.name}.`}
        action={{
          label: 'Open it on this device',
          onPress: () => setIsConfirming(true),
        }}
      />
      {isConfirming && (
        <ConfirmSheet
          title={`Open ${offer.household.name}?`}
          message="It’s stored on Stillgood’s server, and shows here in place of your private kitchen."
          confirmLabel="Open household"
          isPending={isOpening}
          onConfirm={openHousehold}
          onClose={() => setIsConfirming(false)}
        >
          <BringItemsOption
            isChecked={shouldCopyPrivateRecords}
            onChange={setShouldCopyPrivateRecords}
          />
        </ConfirmSheet>
      )}
    </>
  );
}
