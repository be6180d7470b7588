import { useNavigation } from '@react-navigation/native';
import Bell from 'lucide-react-native/icons/bell';
import CircleCheck from 'lucide-react-native/icons/circle-check';
import Download from 'lucide-react-native/icons/download';
import Globe from 'lucide-react-native/icons/globe';
import Info from 'lucide-react-native/icons/info';
import RefreshCw from 'lucide-react-native/icons/refresh-cw';
import Refrigerator from 'lucide-react-native/icons/refrigerator';
import Sparkles from 'lucide-react-native/icons/sparkles';
import UserRound from 'lucide-react-native/icons/user-round';
import Users from 'lucide-react-native/icons/users';
import { useState, type ReactElement } from 'react';
import SwitchRow from '../../components/forms/SwitchRow';
import TabScreenLayout from '../../components/layout/TabScreenLayout';
import NotificationPermissionBanner from '../../components/reminders/NotificationPermissionBanner';
import { describeSyncStatus } from '../../components/sync/describeSyncStatus';
import Button from '../../components/ui/Button';
import ListRow from '../../components/ui/ListRow';
import RowGroup from '../../components/ui/RowGroup';
import { getCountryShortName } from '../../domain/region/countries';
import { useAppDispatch, useAppSelector } from '../../hooks/useAppStore';
import { useAsyncAction } from '../../hooks/useAsyncAction';
import { useHasLargeText } from '../../hooks/useHasLargeText';
import { useIsWideLayout } from '../../hooks/useIsWideLayout';
import type {
  SettingsDetailName,
  SettingsStackParamList,
  TabStackScreenProps,
} from '../../navigation/types';
import type { Member } from '../../shared/household';
import { selectHasAiConsent } from '../../store/ai/aiSelectors';
import {
  selectAccount,
  selectIsPro,
  selectReminderSettings,
} from '../../store/device/deviceSelectors';
import { updatePreferences } from '../../store/device/deviceThunks';
import {
  selectFormatters,
  selectRegion,
} from '../../store/device/regionSelectors';
import { selectLocationOptions } from '../../store/items/locationSelectors';
import { selectOtherMembers } from '../../store/membership/householdSelectors';
import { selectSyncStatus } from '../../store/sync/syncSelectors';
import FreePlanCard from './FreePlanCard';
import ThemeRow from './ThemeRow';
import WeeklyCheckInRow from './WeeklyCheckInRow';

type SettingsScreenProps = TabStackScreenProps<
  SettingsStackParamList,
  'Settings'
> & { renderDetail: (detailName: SettingsDetailName) => ReactElement };

interface LinkProps {
  isSelected?: boolean;
  onPress: () => void;
}

interface GroupProps {
  /** Returns the props of the row that opens `detailName`. */
  getLinkProps: (detailName: SettingsDetailName) => LinkProps;
}

function KitchenGroup({ getLinkProps }: GroupProps): ReactElement {
  const locationCount = useAppSelector(selectLocationOptions).length;
  const { countryCode, unitSystem } = useAppSelector(selectRegion);
  return (
    <RowGroup title="Kitchen">
      <ListRow
        icon={Refrigerator}
        title="Locations"
        value={String(locationCount)}
        {...getLinkProps('Locations')}
      />
      <ListRow
        icon={Globe}
        title="Region and units"
        value={`${getCountryShortName(countryCode)}, ${unitSystem}`}
        {...getLinkProps('Region')}
      />
      <ThemeRow />
    </RowGroup>
  );
}

function RemindersGroup({ getLinkProps }: GroupProps): ReactElement {
  const { enabled, time } = useAppSelector(selectReminderSettings);
  const { formatTime } = useAppSelector(selectFormatters);
  return (
    <RowGroup title="Reminders">
      <ListRow
        icon={Bell}
        title="Daily reminder"
        value={enabled ? formatTime(time) : 'Off'}
        {...getLinkProps('Reminders')}
      />
      <WeeklyCheckInRow />
    </RowGroup>
  );
}

function describeMembers(otherMembers: Member[]): string {
  if (otherMembers.length === 0) {
    return 'Just you';
  }
  return otherMembers.length === 1
    ? `You and ${otherMembers[0].displayName}`
    : `${otherMembers.length + 1} people`;
}

function FamilyGroup({ getLinkProps }: GroupProps): ReactElement {
  const navigation = useNavigation();
  const account = useAppSelector(selectAccount);
  const otherMembers = useAppSelector(selectOtherMembers);
  const syncLabel = useAppSelector(
    state => describeSyncStatus(selectSyncStatus(state)).title,
  );
  return (
    <RowGroup title="Family and sync">
      <ListRow
        icon={Users}
        title="Household"
        value={describeMembers(otherMembers)}
        {...getLinkProps('Household')}
      />
      <ListRow
        icon={RefreshCw}
        title="Sync"
        value={syncLabel}
        {...getLinkProps('SyncStatus')}
      />
      {account ? (
        <ListRow
          icon={UserRound}
          title="Account"
          subtitle={account.email}
          maxSubtitleLineCount={1}
          {...getLinkProps('Account')}
        />
      ) : (
        <ListRow
          icon={UserRound}
          title="Sign in"
          onPress={() => navigation.navigate('SignIn')}
        />
      )}
    </RowGroup>
  );
}

function DataGroup({ getLinkProps }: GroupProps): ReactElement {
  const dispatch = useAppDispatch();
  const isPro = useAppSelector(selectIsPro);
  const hasConsent = useAppSelector(selectHasAiConsent);
  const [saveConsent] = useAsyncAction((hasAiConsent: boolean) =>
    dispatch(updatePreferences({ hasAiConsent })),
  );
  return (
    <RowGroup title="Data">
      {isPro && (
        <SwitchRow
          icon={Sparkles}
          title="AI features"
          subtitle="Send food names and dictated text to an AI service"
          isOn={hasConsent}
          onChange={saveConsent}
        />
      )}
      <ListRow
        icon={Download}
        title="Export, import or delete"
        {...getLinkProps('Data')}
      />
    </RowGroup>
  );
}

export default function SettingsScreen({
  navigation,
  renderDetail,
}: SettingsScreenProps): ReactElement {
  const isPro = useAppSelector(selectIsPro);
  const account = useAppSelector(selectAccount);
  const isWideLayout = useIsWideLayout();
  const hasLargeText = useHasLargeText();
  const [selectedName, setSelectedName] =
    useState<SettingsDetailName>('Locations');
  const hasDetail = selectedName !== 'Account' || account !== null;
  const isBannerInDetail = isWideLayout && selectedName === 'Reminders';

  function getLinkProps(detailName: SettingsDetailName): LinkProps {
    return isWideLayout
      ? {
          isSelected: detailName === selectedName,
          onPress: () => setSelectedName(detailName),
        }
      : { onPress: () => navigation.navigate(detailName) };
  }

  function openPaywall(): void {
    navigation.navigate('Paywall');
  }

  return (
    <TabScreenLayout
      title="Settings"
      trailing={
        isPro && (
          <Button
            label="Pro plan"
            icon={hasLargeText ? undefined : CircleCheck}
            variant="tonal"
            size="compact"
            className="max-w-[50%]"
            onPress={openPaywall}
          />
        )
      }
      detail={hasDetail && renderDetail(selectedName)}
      contentClassName="gap-4 pt-1"
    >
      {!isPro && <FreePlanCard onOpenPaywall={openPaywall} />}
      <KitchenGroup getLinkProps={getLinkProps} />
      <RemindersGroup getLinkProps={getLinkProps} />
      {!isBannerInDetail && <NotificationPermissionBanner />}
      <FamilyGroup getLinkProps={getLinkProps} />
      <DataGroup getLinkProps={getLinkProps} />
      <RowGroup title="About">
        <ListRow
          icon={Info}
          title="Help and privacy"
          {...getLinkProps('About')}
        />
      </RowGroup>
    </TabScreenLayout>
  );
}
