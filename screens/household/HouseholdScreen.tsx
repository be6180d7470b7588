import Link from 'lucide-react-native/icons/link';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import StackScreenLayout from '../../components/layout/StackScreenLayout';
import DestructiveActionButton from '../../components/sheets/DestructiveActionButton';
import QueuedEditsWarning from '../../components/sync/QueuedEditsWarning';
import SyncRefreshControl from '../../components/sync/SyncRefreshControl';
import SyncStatusCard from '../../components/sync/SyncStatusCard';
import Button from '../../components/ui/Button';
import SectionLabel from '../../components/ui/SectionLabel';
import { useAppDispatch, useAppSelector } from '../../hooks/useAppStore';
import type {
  SettingsStackParamList,
  TabStackScreenProps,
} from '../../navigation/types';
import {
  selectHouseholdName,
  selectIsOwner,
  selectSharedHousehold,
} from '../../store/device/deviceSelectors';
import { leaveHousehold } from '../../store/membership/householdThunks';
import { stopSharing } from '../../store/membership/stopSharing';
import HouseholdHeader from './HouseholdHeader';
import HouseholdOfferBanner from './HouseholdOfferBanner';
import InviteButton from './InviteButton';
import MemberList from './MemberList';

function EndMembershipButton(): ReactElement {
  const dispatch = useAppDispatch();
  const householdName = useAppSelector(selectHouseholdName);
  const isOwner = useAppSelector(selectIsOwner);

  return isOwner ? (
    <DestructiveActionButton
      label="Stop sharing"
      title="Stop sharing?"
      message={`${householdName} is erased from Stillgood’s server, and everyone else loses access. You keep all of its items and lists.`}
      confirmLabel="Yes, stop sharing"
      onConfirm={() => dispatch(stopSharing())}
    />
  ) : (
    <DestructiveActionButton
      label="Leave household"
      title="Leave this household?"
      message={`${householdName} is removed from this device, and you return to your own kitchen. What you added stays for the others.`}
      confirmLabel="Yes, leave"
      onConfirm={() => dispatch(leaveHousehold())}
    >
      <QueuedEditsWarning />
    </DestructiveActionButton>
  );
}

export default function HouseholdScreen({
  navigation,
}: TabStackScreenProps<SettingsStackParamList, 'Household'>): ReactElement {
  const isShared = useAppSelector(selectSharedHousehold) !== null;
  const isOwner = useAppSelector(selectIsOwner);

  return (
    <StackScreenLayout
      title="Household"
      contentClassName="gap-5"
      refreshControl={<SyncRefreshControl />}
      footer={isOwner && <InviteButton />}
    >
      <HouseholdOfferBanner />
      <HouseholdHeader />
      <MemberList />
      {!isShared && (
        <Button
          label="Join with an invite link"
          icon={Link}
          variant="outline"
          onPress={() => navigation.navigate('JoinHousehold')}
        />
      )}
      <View className="gap-2">
        <SectionLabel title="Sync" />
        <SyncStatusCard />
      </View>
      {isShared && <EndMembershipButton />}
    </StackScreenLayout>
  );
}
