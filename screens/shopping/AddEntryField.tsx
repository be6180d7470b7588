import clsx from 'clsx';
import Plus from 'lucide-react-native/icons/plus';
import { useRef, useState, type ReactElement, type RefObject } from 'react';
import { View, type ScrollView, type TextInput } from 'react-native';
import Input from '../../components/forms/Input';
import DiscardChangesSheet from '../../components/sheets/DiscardChangesSheet';
import Icon from '../../components/ui/Icon';
import TextButton from '../../components/ui/TextButton';
import Typography from '../../components/ui/Typography';
import { useAnnouncement } from '../../hooks/useAnnouncement';
import { useDiscardGuard } from '../../hooks/useDiscardGuard';
import { usePalette } from '../../hooks/useTheme';
import { useEntryInput } from './useEntryInput';
import { useScrollToInput } from './useScrollToInput';

interface AddEntryFieldProps {
  listId: string;
  scrollViewRef: RefObject<ScrollView | null>;
}

export default function AddEntryField({
  listId,
  scrollViewRef,
}: AddEntryFieldProps): ReactElement {
  const palette = usePalette();
  const inputRef = useRef<TextInput>(null);
  const [isFocused, setIsFocused] = useState(false);
  const { text, error, setText, submitText } = useEntryInput(listId);
  const hasText = text.trim() !== '';
  const guard = useDiscardGuard(hasText);
  const handleLayout = useScrollToInput(scrollViewRef, inputRef);
  useAnnouncement(error);

  return (
    <View onLayout={handleLayout} className="gap-1.5">
      <View
        className={clsx(
          'flex-row items-center rounded-field border',
          isFocused
            ? 'border-solid border-primary bg-surface'
            : 'border-dashed border-borderStrong bg-background',
        )}
      >
        {/* The input covers the icon, so that a tap on the icon focuses it. */}
        <View className="absolute left-[15px]">
          <Icon icon={Plus} color="primary" />
        </View>
        <Input
          ref={inputRef}
          aria-label="Add something"
          placeholder={
            isFocused ? 'Try “6 eggs” or “1 kg rice”' : 'Add something'
          }
          placeholderTextColor={isFocused ? palette.textMuted : palette.primary}
          value={text}
          returnKeyType="next"
          submitBehavior="submit"
          onChangeText={setText}
          onSubmitEditing={
            hasText ? submitText : () => inputRef.current?.blur()
          }
          onFocus={() => setIsFocused(true)}
          onBlur={() => setIsFocused(false)}
          className="relative min-h-[50px] min-w-0 flex-1 rounded-field pl-12 pr-2"
        />
        {hasText && (
          <TextButton label="Add" onPress={submitText} className="px-4" />
        )}
      </View>
      {error !== undefined && (
        <Typography role="alert" variant="captionStrong" color="danger">
          {error}
        </Typography>
      )}
      <DiscardChangesSheet guard={guard} />
    </View>
  );
}
