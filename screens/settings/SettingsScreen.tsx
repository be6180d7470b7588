import Download from 'lucide-react-native/icons/download';
import RefreshCw from 'lucide-react-native/icons/refresh-cw';
import Sparkles from 'lucide-react-native/icons/sparkles';
import Users from 'lucide-react-native/icons/users';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import SwitchRow from '../../components/forms/SwitchRow';
import TabScreenLayout from '../../components/layout/TabScreenLayout';
import { describeSyncStatus } from '../../components/sync/describeSyncStatus';
import DividedList from '../../components/ui/DividedList';
import ListRow from '../../components/ui/ListRow';
import TextButton from '../../components/ui/TextButton';
import { useAppDispatch, useAppSelector } from '../../hooks/useAppStore';
import { useAsyncAction } from '../../hooks/useAsyncAction';
import type {
  SettingsStackParamList,
  TabStackScreenProps,
} from '../../navigation/types';
import { selectHasAiConsent } from '../../store/ai/aiSelectors';
import { exportData } from '../../store/data/exportData';
import {
  selectAccount,
  selectIsPro,
  selectSharedHousehold,
} from '../../store/device/deviceSelectors';
import { updatePreferences } from '../../store/device/deviceThunks';
import { selectSyncStatus } from '../../store/sync/syncSelectors';
import AccountRow from './AccountRow';
import DeleteAllDataButton from './DeleteAllDataButton';
import ImportRow from './ImportRow';
import ReminderRows from './ReminderRows';
import SubscriptionSummary from './SubscriptionSummary';
import ThemeRow from './ThemeRow';

const LEGAL_LINKS = [
  { page: 'terms', label: 'Terms' },
  { page: 'privacy', label: 'Privacy' },
  { page: 'credits', label: 'Credits' },
] as const;

function AiConsentRow(): ReactElement {
  const dispatch = useAppDispatch();
  const hasConsent = useAppSelector(selectHasAiConsent);
  const [saveConsent] = useAsyncAction((hasAiConsent: boolean) =>
    dispatch(updatePreferences({ hasAiConsent })),
  );

  return (
    <SwitchRow
      icon={Sparkles}
      title="AI features"
      subtitle="Send food names and dictated text to an AI service"
      isOn={hasConsent}
      onChange={saveConsent}
    />
  );
}

export default function SettingsScreen({
  navigation,
}: TabStackScreenProps<SettingsStackParamList, 'Settings'>): ReactElement {
  const dispatch = useAppDispatch();
  const isPro = useAppSelector(selectIsPro);
  const account = useAppSelector(selectAccount);
  const memberCount = useAppSelector(
    state => selectSharedHousehold(state)?.members.length ?? 1,
  );
  const syncLabel = useAppSelector(
    state => describeSyncStatus(selectSyncStatus(state)).title,
  );
  const [shareExportFile] = useAsyncAction(
    () => dispatch(exportData()),
    'Your data couldn’t be exported. Check that your phone has free space, then try again.',
  );

  return (
    <TabScreenLayout title="Settings" contentClassName="gap-3">
      <AccountRow
        email={account?.email}
        onPress={() => navigation.navigate(account ? 'Account' : 'SignIn')}
      />
      <SubscriptionSummary
        onOpenPaywall={() => navigation.navigate('Paywall')}
      />
      <DividedList>
        <ThemeRow />
        <ReminderRows />
        {isPro && <AiConsentRow />}
        <ListRow
          icon={Users}
          title="Household"
          value={memberCount > 1 ? `${memberCount} people` : 'Just you'}
          onPress={() => navigation.navigate('Household')}
        />
        <ListRow
          icon={RefreshCw}
          title="Sync"
          value={syncLabel}
          onPress={() => navigation.navigate('SyncStatus')}
        />
        <ListRow
          icon={Download}
          title="Export my data"
          onPress={shareExportFile}
        />
        <ImportRow />
      </DividedList>
      <DeleteAllDataButton />
      <View className="flex-row flex-wrap justify-center gap-x-6">
        {LEGAL_LINKS.map(({ page, label }) => (
          <TextButton
            key={page}
            label={label}
            color="textMuted"
            onPress={() => navigation.navigate('Legal', { page })}
          />
        ))}
      </View>
    </TabScreenLayout>
  );
}
