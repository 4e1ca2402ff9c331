import { LinearGradient } from 'expo-linear-gradient';
import type { Href } from 'expo-router';
import ChevronLeft from 'lucide-react-native/icons/chevron-left';
import type { ReactNode } from 'react';
import { View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { goBack } from '@/components/go-back';
import { IconButton } from '@/components/IconButton';
import { useColors } from '@/theme/useColors';

const MARGIN = 12;
export const CONTROLS_HEIGHT = 44 + 2 * MARGIN;

interface TripControlsProps {
  /** Where Back leads when no screen lies below. */
  home?: Href;
  children?: ReactNode;
}

/** The round buttons over a trip's map: back at the left, its actions at the right. */
export function TripControls({ home = '/roadbook', children }: TripControlsProps) {
  const { top, left, right } = useSafeAreaInsets();
  const { card } = useColors();
  return (
    <>
      {/* Roads and labels would otherwise run through the status bar's clock. */}
      <LinearGradient
        colors={[card, `${card}00`]}
        style={{
          position: 'absolute',
          top: 0,
          left: 0,
          right: 0,
          height: top,
          pointerEvents: 'none',
        }}
      />
      <View className="absolute" style={{ top: top + MARGIN, left: left + 16 }}>
        <IconButton floating icon={ChevronLeft} label="Back" onPress={() => goBack(home)} />
      </View>
      <View className="absolute flex-row gap-2" style={{ top: top + MARGIN, right: right + 16 }}>
        {children}
      </View>
    </>
  );
}
