import Link from 'lucide-react-native/icons/link';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import StackScreenLayout from '../../components/layout/StackScreenLayout';
import SyncRefreshControl from '../../components/sync/SyncRefreshControl';
import SyncStatusCard from '../../components/sync/SyncStatusCard';
import Button from '../../components/ui/Button';
import SectionLabel from '../../components/ui/SectionLabel';
import { useAppSelector } from '../../hooks/useAppStore';
import type {
  SettingsStackParamList,
  TabStackScreenProps,
} from '../../navigation/types';
import {
  selectIsOwner,
  selectSharedHousehold,
} from '../../store/device/deviceSelectors';
import EndMembershipButton from './EndMembershipButton';
import HouseholdHeader from './HouseholdHeader';
import HouseholdOfferBanner from './HouseholdOfferBanner';
import InviteButton from './InviteButton';
import MemberList from './MemberList';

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
