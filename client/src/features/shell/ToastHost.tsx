import { useEffect } from 'react';
import { AccessibilityInfo, Platform, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { Notice } from '@/components/Notice';
import { useToast } from '@/store/toast';

const SHOWN_MS = { info: 4000, error: 7000 };
const UNDER_HEADER = 76;

export function ToastHost() {
  const current = useToast((toasts) => toasts.current);
  const keepClear = useToast((toasts) => toasts.keepClear);
  const { top } = useSafeAreaInsets();

  useEffect(() => {
    if (!current) return;
    // iOS has no live regions.
    if (Platform.OS === 'ios') AccessibilityInfo.announceForAccessibility(current.text);
    const timer = setTimeout(() => useToast.setState({ current: null }), SHOWN_MS[current.tone]);
    return () => clearTimeout(timer);
  }, [current]);

  if (!current) return null;
  return (
    <View
      className="absolute left-4 right-4"
      pointerEvents="none"
      style={{ top: Math.max(top, keepClear) + UNDER_HEADER }}
    >
      <Notice text={current.text} tone={current.tone} className="border-muted" />
    </View>
  );
}
