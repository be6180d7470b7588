import { useNavigation } from '@react-navigation/native';
import FileText from 'lucide-react-native/icons/file-text';
import Heart from 'lucide-react-native/icons/heart';
import ShieldCheck from 'lucide-react-native/icons/shield-check';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import StackScreenLayout from '../../components/layout/StackScreenLayout';
import ListRow from '../../components/ui/ListRow';
import RowGroup from '../../components/ui/RowGroup';
import Typography from '../../components/ui/Typography';

const LEGAL_LINKS = [
  { page: 'privacy', title: 'Privacy', icon: ShieldCheck },
  { page: 'terms', title: 'Terms', icon: FileText },
  { page: 'credits', title: 'Credits', icon: Heart },
] as const;

const HELP_TOPICS = [
  {
    question: 'How do I take food off the list?',
    answer:
      'Swipe it right when it’s used, or left when it’s discarded. Tap it to use only part.',
  },
  {
    question: 'What does ~ before a date mean?',
    answer:
      'It’s our estimate for that food and where you keep it. If the pack has a date, enter that instead.',
  },
  {
    question: 'Use by or best before?',
    answer:
      'Use by is about safety: don’t eat the food after it. Best before is about quality, and the food is often fine for longer.',
  },
  {
    question: 'Why didn’t I get a reminder?',
    answer:
      'Check that notifications are allowed and the food has a date. A battery saver or Do Not Disturb can hold a reminder back.',
  },
  {
    question: 'Does it work without a signal?',
    answer:
      'Yes. Your changes are saved on this device. If you sync, they’re sent when you’re back online.',
  },
];

export default function AboutScreen(): ReactElement {
  const navigation = useNavigation();
  return (
    <StackScreenLayout title="Help and privacy" contentClassName="gap-5">
      <RowGroup>
        {LEGAL_LINKS.map(({ page, title, icon }) => (
          <ListRow
            key={page}
            icon={icon}
            title={title}
            onPress={() => navigation.navigate('Legal', { page })}
          />
        ))}
      </RowGroup>
      <RowGroup title="Common questions">
        {HELP_TOPICS.map(({ question, answer }) => (
          <View key={question} className="gap-0.5 py-3">
            <Typography role="heading" variant="rowTitle">
              {question}
            </Typography>
            <Typography color="textMuted">{answer}</Typography>
          </View>
        ))}
      </RowGroup>
    </StackScreenLayout>
  );
}
