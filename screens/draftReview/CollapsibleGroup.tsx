import ChevronDown from 'lucide-react-native/icons/chevron-down';
import ChevronUp from 'lucide-react-native/icons/chevron-up';
import { useState, type ReactElement } from 'react';
import { View } from 'react-native';
import DividedList from '../../components/ui/DividedList';
import FoodRow from '../../components/ui/FoodRow';
import Icon from '../../components/ui/Icon';
import Pressable from '../../components/ui/Pressable';
import TextButton from '../../components/ui/TextButton';

interface CollapsibleGroupProps {
  emoji: string;
  title: string;
  subtitle: string;
  isInitiallyExpanded?: boolean;
  rows: ReactElement[];
}

// The rows are not virtualized.
const PAGE_SIZE = 25;

export default function CollapsibleGroup({
  emoji,
  title,
  subtitle,
  isInitiallyExpanded = false,
  rows,
}: CollapsibleGroupProps): ReactElement {
  const [visibleRowCount, setVisibleRowCount] = useState(
    isInitiallyExpanded ? PAGE_SIZE : 0,
  );
  const isExpanded = visibleRowCount > 0;

  return (
    <DividedList>
      <Pressable
        role="button"
        aria-label={`${title}, ${subtitle}`}
        aria-expanded={isExpanded}
        onPress={() => setVisibleRowCount(isExpanded ? 0 : PAGE_SIZE)}
        className="active:opacity-60"
      >
        <FoodRow
          emoji={emoji}
          name={title}
          details={[{ text: subtitle }]}
          trailing={
            <View className="pr-2">
              <Icon
                icon={isExpanded ? ChevronUp : ChevronDown}
                size={18}
                color="textMuted"
              />
            </View>
          }
        />
      </Pressable>
      {rows.slice(0, visibleRowCount)}
      {isExpanded && rows.length > visibleRowCount && (
        <TextButton
          label="Show more"
          onPress={() => setVisibleRowCount(visibleRowCount + PAGE_SIZE)}
        />
      )}
    </DividedList>
  );
}
