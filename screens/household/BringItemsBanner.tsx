import PackagePlus from 'lucide-react-native/icons/package-plus';
import { useState, type ReactElement } from 'react';
import { View } from 'react-native';
import ConfirmSheet from '../../components/sheets/ConfirmSheet';
import { describeRecordCounts } from '../../components/sync/describeRecordCounts';
import Banner from '../../components/ui/Banner';
import TextButton from '../../components/ui/TextButton';
import { hasAnyRecords } from '../../domain/records/recordCounts';
import { useAppDispatch, useAppSelector } from '../../hooks/useAppStore';
import { useAsyncAction } from '../../hooks/useAsyncAction';
import { useMountEffect } from '../../hooks/useMountEffect';
import { useRequest } from '../../hooks/useRequest';
import { selectHouseholdName } from '../../store/device/deviceSelectors';
import { updateDeviceState } from '../../store/device/deviceThunks';
import { sharePrivateRecords } from '../../store/membership/enterHousehold';
import { selectHouseholdOffer } from '../../store/membership/householdSelectors';
import { countUnsharedRecords } from '../../store/membership/privateRecords';
import { showSnackbar } from '../../store/snackbar/snackbarSlice';

/** Offers to copy the private records that the open shared household lacks. */
export default function BringItemsBanner(): ReactElement | null {
  const dispatch = useAppDispatch();
  const householdName = useAppSelector(selectHouseholdName);
  const isOfferOpen = useAppSelector(selectHouseholdOffer) === 'copyRecords';
  const [isConfirming, setIsConfirming] = useState(false);
  const { result: counts, sendRequest: loadCounts } = useRequest(() =>
    dispatch(countUnsharedRecords()),
  );
  const [copyRecords, isCopying] = useAsyncAction(async () => {
    await dispatch(sharePrivateRecords());
    setIsConfirming(false);
    dispatch(showSnackbar({ message: `Added to ${householdName}` }));
    loadCounts();
  });
  const [dismissOffer] = useAsyncAction(() =>
    dispatch(updateDeviceState({ membership: { isCopyOfferOpen: false } })),
  );
  useMountEffect(loadCounts);

  if (!counts || !(isOfferOpen || hasAnyRecords(counts))) {
    return null;
  }
  return (
    <View>
      <Banner
        icon={PackagePlus}
        message={`Your own kitchen has ${describeRecordCounts(counts)}, kept private and out of sight while you’re in this household.`}
        action={{
          label: 'Bring my items',
          onPress: () => setIsConfirming(true),
        }}
      />
      {isOfferOpen && (
        <TextButton
          label="Keep them private"
          color="textMuted"
          onPress={dismissOffer}
        />
      )}
      {isConfirming && (
        <ConfirmSheet
          title="Bring your items?"
          message={`They’re added to ${householdName} on Stillgood’s server, where everyone in the household sees them.`}
          confirmLabel="Add to household"
          isPending={isCopying}
          onConfirm={copyRecords}
          onClose={() => setIsConfirming(false)}
        />
      )}
    </View>
  );
}
