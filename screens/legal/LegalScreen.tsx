import type { ReactElement } from 'react';
import { View } from 'react-native';
import StackScreenLayout from '../../components/layout/StackScreenLayout';
import Button from '../../components/ui/Button';
import Typography from '../../components/ui/Typography';
import type { RootScreenProps } from '../../navigation/types';
import { CREDITS_PAGE } from './creditsPage';
import { PRIVACY_PAGE } from './privacyPage';
import { TERMS_PAGE } from './termsPage';

const PAGES = {
  terms: TERMS_PAGE,
  privacy: PRIVACY_PAGE,
  credits: CREDITS_PAGE,
};

export default function LegalScreen({
  navigation,
  route,
}: RootScreenProps<'Legal'>): ReactElement {
  const { title, summary, sections } = PAGES[route.params.page];
  return (
    <StackScreenLayout contentClassName="gap-6">
      <View className="gap-1.5">
        <Typography role="heading" variant="title">
          {title}
        </Typography>
        <Typography variant="bodyLarge" color="textMuted">
          {summary}
        </Typography>
      </View>
      {sections.map(({ heading, body }) => (
        <View key={heading} className="gap-1">
          <Typography role="heading" variant="subheading">
            {heading}
          </Typography>
          <Typography selectable>{body}</Typography>
        </View>
      ))}
      <Button
        label="Done"
        variant="outline"
        onPress={() => navigation.goBack()}
        className="mt-auto"
      />
    </StackScreenLayout>
  );
}
