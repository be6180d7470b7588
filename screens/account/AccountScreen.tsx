import { useNavigation } from '@react-navigation/native';
import ShieldCheck from 'lucide-react-native/icons/shield-check';
import UserRound from 'lucide-react-native/icons/user-round';
import Users from 'lucide-react-native/icons/users';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import StackScreenLayout from '../../components/layout/StackScreenLayout';
import Avatar from '../../components/ui/Avatar';
import Button from '../../components/ui/Button';
import ListRow from '../../components/ui/ListRow';
import RowGroup from '../../components/ui/RowGroup';
import StatusMessage from '../../components/ui/StatusMessage';
import Typography from '../../components/ui/Typography';
import { useAppSelector } from '../../hooks/useAppStore';
import type {
  SettingsStackParamList,
  TabStackScreenProps,
} from '../../navigation/types';
import {
  selectAccount,
  selectHouseholdName,
} from '../../store/device/deviceSelectors';
import AccountActions from './AccountActions';

type AccountNavigation = TabStackScreenProps<
  SettingsStackParamList,
  'Account'
>['navigation'];

export default function AccountScreen(): ReactElement {
  const navigation = useNavigation<AccountNavigation>();
  const account = useAppSelector(selectAccount);
  const householdName = useAppSelector(selectHouseholdName);

  if (!account) {
    return (
      <StackScreenLayout title="Account">
        <StatusMessage
          icon={UserRound}
          title="You’re signed out"
          message="Stillgood works without an account. Sign in to sync your devices, share a household or use AI features."
        >
          <Button label="Done" onPress={() => navigation.goBack()} />
          <Button
            label="Sign in"
            variant="outline"
            onPress={() => navigation.navigate('SignIn')}
          />
        </StatusMessage>
      </StackScreenLayout>
    );
  }

  return (
    <StackScreenLayout title="Account" contentClassName="gap-7">
      <View className="items-center gap-1 pt-3">
        <Avatar size={72} />
        <Typography
          variant="heading"
          numberOfLines={1}
          adjustsFontSizeToFit
          className="mt-3 w-full text-center"
        >
          {account.email}
        </Typography>
        <Typography color="textMuted" className="text-center">
          We email this address only to sign you in.
        </Typography>
      </View>
      <RowGroup>
        <ListRow
          icon={Users}
          title="Household"
          value={householdName}
          onPress={() => navigation.navigate('Household')}
        />
        <ListRow
          icon={ShieldCheck}
          title="How we use your data"
          onPress={() => navigation.navigate('Legal', { page: 'privacy' })}
        />
      </RowGroup>
      <AccountActions />
    </StackScreenLayout>
  );
}
