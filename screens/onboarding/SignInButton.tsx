import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import TextButton from '../../components/ui/TextButton';
import Typography from '../../components/ui/Typography';
import { useAppSelector } from '../../hooks/useAppStore';
import { selectAccount } from '../../store/device/deviceSelectors';

export default function SignInButton(): ReactElement {
  const navigation = useNavigation();
  const account = useAppSelector(selectAccount);

  if (account) {
    return (
      <Typography color="textMuted" className="text-center">
        Signed in as {account.email}
      </Typography>
    );
  }
  return (
    <TextButton
      label="I already have an account"
      onPress={() => navigation.navigate('SignIn')}
    />
  );
}
