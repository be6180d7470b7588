import { useNavigation } from '@react-navigation/native';
import type { ReactElement, ReactNode } from 'react';
import { View } from 'react-native';
import TextButton from '../../components/ui/TextButton';

interface PaywallLinksProps {
  /** Rendered before the Terms and Privacy links. */
  children?: ReactNode;
}

export default function PaywallLinks({
  children,
}: PaywallLinksProps): ReactElement {
  const navigation = useNavigation();
  return (
    <View className="flex-row flex-wrap justify-center gap-x-6">
      {children}
      <TextButton
        label="Terms"
        color="textMuted"
        onPress={() => navigation.navigate('Legal', { page: 'terms' })}
      />
      <TextButton
        label="Privacy"
        color="textMuted"
        onPress={() => navigation.navigate('Legal', { page: 'privacy' })}
      />
    </View>
  );
}
