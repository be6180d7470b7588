import clsx from 'clsx';
import Search from 'lucide-react-native/icons/search';
import X from 'lucide-react-native/icons/x';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import Icon from '../ui/Icon';
import IconButton from '../ui/IconButton';
import Input, { type InputProps } from './Input';

interface SearchFieldProps extends InputProps {
  /** The accessibility label and the default placeholder. */
  label: string;
  value: string;
  onChangeText: (text: string) => void;
}

export default function SearchField({
  label,
  value,
  onChangeText,
  className,
  ...inputProps
}: SearchFieldProps): ReactElement {
  return (
    <View
      className={clsx(
        'flex-row items-center rounded-full border border-border bg-surface',
        className,
      )}
    >
      {/* The input covers the icon, so that a tap on the icon focuses it. */}
      <View className="absolute left-3">
        <Icon icon={Search} size={18} color="textMuted" />
      </View>
      <Input
        variant="compact"
        aria-label={label}
        placeholder={label}
        value={value}
        autoCapitalize="none"
        autoCorrect={false}
        returnKeyType="search"
        onChangeText={onChangeText}
        className="relative min-h-11 min-w-0 flex-1 rounded-full py-0 pl-[38px] pr-1"
        {...inputProps}
      />
      {value !== '' && (
        <IconButton
          icon={X}
          label="Clear search"
          color="textMuted"
          size={16}
          onPress={() => onChangeText('')}
        />
      )}
    </View>
  );
}
