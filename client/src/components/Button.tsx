import type { LucideIcon } from 'lucide-react-native';
import { ActivityIndicator, Pressable } from 'react-native';
import { twMerge } from 'tailwind-merge';
import { useColors } from '@/theme/useColors';
import { Text } from './Text';

const VARIANTS = {
  primary: { box: 'bg-accent', ink: 'onAccent' },
  secondary: { box: 'border border-border bg-input', ink: 'foreground' },
  danger: { box: 'bg-danger', ink: 'onDanger' },
  outline: { box: 'border border-accent-text', ink: 'accentText' },
  ghost: { box: '', ink: 'accentText' },
} as const;

const SIZES = {
  small: { box: 'min-h-11 rounded-full px-4', text: 'text-sm', icon: 18 },
  medium: { box: 'min-h-12 rounded-xl px-4', text: 'text-base', icon: 20 },
  /** For gloves. */
  large: { box: 'min-h-[72px] rounded-2xl px-3', text: 'text-lg', icon: 24 },
};

export interface ButtonProps {
  /** Shown, and read out unless `accessibilityLabel` says more. */
  label: string;
  accessibilityLabel?: string;
  onPress: () => unknown;
  variant?: keyof typeof VARIANTS;
  size?: keyof typeof SIZES;
  icon?: LucideIcon;
  busy?: boolean;
  disabled?: boolean;
  className?: string;
}

export function Button({
  label,
  accessibilityLabel = label,
  onPress,
  variant = 'primary',
  size = 'medium',
  icon: Icon,
  busy = false,
  disabled = false,
  className,
}: ButtonProps) {
  const color = useColors()[VARIANTS[variant].ink];
  return (
    <Pressable
      role="button"
      aria-label={accessibilityLabel}
      aria-busy={busy}
      disabled={disabled || busy}
      onPress={() => void onPress()}
      className={twMerge(
        'flex-row items-center justify-center gap-2 py-2 active:opacity-70',
        VARIANTS[variant].box,
        SIZES[size].box,
        disabled && 'opacity-40',
        className,
      )}
    >
      {busy ? (
        <ActivityIndicator aria-hidden color={color} />
      ) : (
        Icon && <Icon color={color} size={SIZES[size].icon} />
      )}
      <Text className={`shrink text-center font-bold ${SIZES[size].text}`} style={{ color }}>
        {label}
      </Text>
    </Pressable>
  );
}
