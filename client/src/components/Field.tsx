import Eye from 'lucide-react-native/icons/eye';
import EyeOff from 'lucide-react-native/icons/eye-off';
import { useState, type Ref } from 'react';
import { TextInput, View, type TextInputProps } from 'react-native';
import { useColors } from '@/theme/useColors';
import { IconButton } from './IconButton';
import { Text } from './Text';

export interface FieldProps extends TextInputProps {
  label: string;
  hint?: string;
  error?: string;
  ref?: Ref<TextInput>;
}

export function Field({ label, hint, error, secureTextEntry, ...input }: FieldProps) {
  const colors = useColors();
  const [revealed, setRevealed] = useState(false);
  return (
    <View className="gap-2">
      <Text variant="label" className="font-semibold" aria-hidden>
        {label}
      </Text>
      <View className="justify-center">
        <TextInput
          aria-label={label}
          aria-invalid={Boolean(error)}
          accessibilityHint={error ?? hint}
          placeholderTextColor={colors.placeholder}
          keyboardAppearance={colors.scheme}
          secureTextEntry={secureTextEntry && !revealed}
          className={`min-h-12 rounded-xl border bg-input py-3 pl-4 text-[1rem] text-foreground web:text-ellipsis web:outline-none ${
            error ? 'border-danger-text' : 'border-border focus:border-accent-text'
          } ${secureTextEntry ? 'pr-12' : 'pr-4'}`}
          {...input}
        />
        {secureTextEntry && (
          <IconButton
            icon={revealed ? EyeOff : Eye}
            label={revealed ? 'Hide what I type' : 'Show what I type'}
            onPress={() => setRevealed(!revealed)}
            className="absolute right-1 border-0 bg-transparent"
          />
        )}
      </View>
      {error ? (
        <Text role="alert" variant="label" className="text-danger-text">
          {error}
        </Text>
      ) : (
        hint && <Text variant="meta">{hint}</Text>
      )}
    </View>
  );
}
