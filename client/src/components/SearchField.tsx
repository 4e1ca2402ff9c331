import Search from 'lucide-react-native/icons/search';
import X from 'lucide-react-native/icons/x';
import type { ReactNode } from 'react';
import { TextInput, View } from 'react-native';
import { useColors } from '@/theme/useColors';
import { IconButton } from './IconButton';

const LONGEST_SEARCH = 100;

interface SearchFieldProps {
  /** The placeholder, and what a screen reader says. */
  label: string;
  value: string;
  onChange: (text: string) => void;
  /** A button at the right. Clear takes its place while there is text. */
  action?: ReactNode;
  /** The most characters that it takes. */
  longest?: number;
  autoFocus?: boolean;
}

export function SearchField({
  label,
  value,
  onChange,
  action,
  longest = LONGEST_SEARCH,
  autoFocus,
}: SearchFieldProps) {
  const colors = useColors();
  return (
    <View className="justify-center">
      <TextInput
        role="searchbox"
        aria-label={label}
        placeholder={label}
        value={value}
        onChangeText={onChange}
        autoFocus={autoFocus}
        maxLength={longest}
        autoCapitalize="none"
        autoCorrect={false}
        enterKeyHint="search"
        placeholderTextColor={colors.placeholder}
        keyboardAppearance={colors.scheme}
        className="min-h-12 rounded-xl border border-border bg-input px-12 py-3 text-[1rem] text-foreground focus:border-accent-text web:text-ellipsis web:outline-none"
      />
      <View className="absolute left-4" pointerEvents="none">
        <Search color={colors.placeholder} size={20} />
      </View>
      <View className="absolute right-1">
        {value ? (
          <IconButton
            icon={X}
            label="Clear search"
            onPress={() => onChange('')}
            className="border-0 bg-transparent"
          />
        ) : (
          action
        )}
      </View>
    </View>
  );
}
