import type { ReactElement } from 'react';
import { View } from 'react-native';
import Avatar from '../../components/ui/Avatar';
import Badge from '../../components/ui/Badge';
import Pressable from '../../components/ui/Pressable';
import Typography from '../../components/ui/Typography';
import { useAppSelector } from '../../hooks/useAppStore';
import { selectIsPro } from '../../store/device/deviceSelectors';

interface AccountRowProps {
  /** Absent when the user is signed out. */
  email?: string;
  onPress: () => void;
}

export default function AccountRow({
  email,
  onPress,
}: AccountRowProps): ReactElement {
  const isPro = useAppSelector(selectIsPro);
  return (
    <Pressable
      role="button"
      aria-label={email === undefined ? 'Sign in' : `Account, ${email}`}
      onPress={() => onPress()}
      className="flex-row items-center gap-3.5 active:opacity-60"
    >
      <Avatar size={60} />
      <View className="flex-1 gap-0.5">
        <Typography variant="heading">You</Typography>
        <Typography
          color={email === undefined ? 'primary' : 'textMuted'}
          numberOfLines={1}
        >
          {email ?? 'Sign in'}
        </Typography>
      </View>
      <Badge
        label={isPro ? 'Pro' : 'Free plan'}
        tone={isPro ? 'primary' : 'neutral'}
      />
    </Pressable>
  );
}
