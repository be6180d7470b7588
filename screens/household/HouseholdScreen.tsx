import { useNavigation } from '@react-navigation/native';
import Link from 'lucide-react-native/icons/link';
import { useState, type ReactElement } from 'react';
import { View } from 'react-native';
import StackScreenLayout from '../../components/layout/StackScreenLayout';
import ConfirmedActionButton from '../../components/sheets/ConfirmedActionButton';
import QueuedEditsWarning from '../../components/sync/QueuedEditsWarning';
import SyncRefreshControl from '../../components/sync/SyncRefreshControl';
import SyncStatusCard from '../../components/sync/SyncStatusCard';
import Button from '../../components/ui/Button';
import SectionLabel from '../../components/ui/SectionLabel';
import { useAppDispatch, useAppSelector } from '../../hooks/useAppStore';
import {
  selectHouseholdName,
  selectIsOwner,
  selectSharedHousehold,
} from '../../store/device/deviceSelectors';
import { selectOtherMembers } from '../../store/membership/householdSelectors';
import { leaveHousehold } from '../../store/membership/householdThunks';
import { stopSharing } from '../../store/membership/stopSharing';
import BringItemsBanner from './BringItemsBanner';
import HouseholdHeader from './HouseholdHeader';
import HouseholdOfferBanner from './HouseholdOfferBanner';
import InviteButton from './InviteButton';
import MemberList from './MemberList';
import OpenInviteList from './OpenInviteList';

function EndMembershipButton(): ReactElement {
  const dispatch = useAppDispatch();
  const householdName = useAppSelector(selectHouseholdName);
  const isOwner = useAppSelector(selectIsOwner);

  return isOwner ? (
    <ConfirmedActionButton
      label="Stop sharing"
      title="Stop sharing?"
      message={`${householdName} is erased from Stillgood’s server, and everyone else loses access. You keep all of its items and lists.`}
      confirmLabel="Yes, stop sharing"
      onConfirm={() => dispatch(stopSharing())}
    />
  ) : (
    <ConfirmedActionButton
      label="Leave household"
      title="Leave this household?"
      message={`${householdName} is removed from this device, and you return to your own kitchen, with whatever is left of the items you brought. The others keep everything.`}
      confirmLabel="Yes, leave"
      onConfirm={() => dispatch(leaveHousehold())}
    >
      <QueuedEditsWarning />
    </ConfirmedActionButton>
  );
}

export default function HouseholdScreen(): ReactElement {
  const navigation = useNavigation();
  const isShared = useAppSelector(selectSharedHousehold) !== null;
  const otherMemberCount = useAppSelector(selectOtherMembers).length;
  const [sentInviteCount, setSentInviteCount] = useState(0);
  const isOwner = useAppSelector(selectIsOwner);

  return (
    <StackScreenLayout
      title="Household"
      contentClassName="gap-5"
      refreshControl={<SyncRefreshControl />}
      footer={
        isOwner && (
          <InviteButton
            onInviteCreated={() => setSentInviteCount(count => count + 1)}
          />
        )
      }
    >
      {isShared ? <BringItemsBanner /> : <HouseholdOfferBanner />}
      <HouseholdHeader />
      <MemberList />
      {isShared && isOwner && (
        <OpenInviteList key={`${sentInviteCount} ${otherMemberCount}`} />
      )}
      {otherMemberCount === 0 && (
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
