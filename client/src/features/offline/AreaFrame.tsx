import { View } from 'react-native';
import type { Size } from '@/components/map/map-types';

/** The same on opposite sides, so that the frame's middle is the map's. */
export const FRAME_INSETS = { top: 76, bottom: 76, left: 24, right: 24 };

/** Lies over a map, and marks what will be downloaded. */
export function AreaFrame({ onSize }: { onSize: (size: Size) => void }) {
  return (
    <View
      pointerEvents="none"
      className="absolute rounded-lg border-[3px] border-accent-text"
      style={FRAME_INSETS}
      onLayout={({ nativeEvent: { layout } }) => {
        // A screen covered by another one measures zero in the browser.
        if (layout.height > 0) onSize({ width: layout.width, height: layout.height });
      }}
    />
  );
}
