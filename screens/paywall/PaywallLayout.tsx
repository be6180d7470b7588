import { useNavigation } from '@react-navigation/native';
import clsx from 'clsx';
import type { ReactElement, ReactNode } from 'react';
import { View } from 'react-native';
import StackScreenLayout from '../../components/layout/StackScreenLayout';
import Logo from '../../components/ui/Logo';
import TextButton from '../../components/ui/TextButton';
import Typography from '../../components/ui/Typography';
import { useIsCompactLayout } from '../../hooks/useIsCompactLayout';
import ProBenefits from './ProBenefits';

interface PaywallLayoutProps {
  tagline: string;
  /** The main action, which is visible without scrolling. */
  footer: ReactNode;
  /** Rendered before the Terms and Privacy links. */
  restoreButton?: ReactNode;
  children: ReactNode;
}

const TITLE = 'Stillgood Pro';

export default function PaywallLayout({
  tagline,
  footer,
  restoreButton,
  children,
}: PaywallLayoutProps): ReactElement {
  const navigation = useNavigation();
  const isCompactLayout = useIsCompactLayout();

  const links = (
    <View className="-my-2 flex-row flex-wrap justify-center gap-x-6">
      {restoreButton}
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

  return (
    <StackScreenLayout
      title={isCompactLayout ? TITLE : undefined}
      leadingButton="close"
      contentClassName={clsx(
        'justify-center',
        isCompactLayout ? 'gap-2' : 'gap-4',
      )}
      footer={
        <>
          {footer}
          {!isCompactLayout && links}
        </>
      }
    >
      <View className="-mt-2 items-center">
        {!isCompactLayout && (
          <>
            <Logo size={56} />
            <Typography role="heading" variant="display" className="mt-2">
              {TITLE}
            </Typography>
          </>
        )}
        <Typography
          variant="bodyLarge"
          color="textMuted"
          className="text-center"
        >
          {tagline}
        </Typography>
      </View>
      <ProBenefits />
      {children}
      <Typography variant="caption" color="textMuted" className="text-center">
        Check-in, “I cooked”, reminders, barcodes, receipts and date reading are
        free for everyone.
      </Typography>
      {isCompactLayout && links}
    </StackScreenLayout>
  );
}
