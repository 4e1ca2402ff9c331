import { formatClock } from '@moto/core/units/format';
import { useEffect, useMemo } from 'react';
import { Platform, View } from 'react-native';
import { Gesture, GestureDetector } from 'react-native-gesture-handler';
import Animated, { useAnimatedStyle, useSharedValue } from 'react-native-reanimated';
import { scheduleOnRN } from 'react-native-worklets';
import { useStore } from 'zustand';
import { Text } from '@/components/Text';
import { useColors } from '@/theme/useColors';
import type { Player } from './player';

const THUMB_PX = 22;
const THUMB = {
  position: 'absolute',
  width: THUMB_PX,
  height: THUMB_PX,
  borderRadius: 11,
} as const;
const STEP_ACTIONS = [{ name: 'increment' }, { name: 'decrement' }];
const SWIPE_SHARE = 0.05;
const KEY_SHARES: Record<string, number> = {
  ArrowRight: 0.01,
  ArrowUp: 0.01,
  ArrowLeft: -0.01,
  ArrowDown: -0.01,
  PageUp: 0.1,
  PageDown: -0.1,
  End: 1,
  Home: -1,
};

/** The thumb follows a finger on the UI thread, however busy the map keeps the other one. */
function useThumb({ onFrame, seekTo, hold, timeline }: Player) {
  const share = useSharedValue(0);
  const spanPx = useSharedValue(0);
  const isHeld = useSharedValue(false);
  const played = useSharedValue(0);
  useEffect(
    () => onFrame(({ atS }) => played.set(atS / timeline.durationS)),
    [onFrame, played, timeline],
  );

  const gesture = useMemo(() => {
    function dragTo({ x }: { x: number }) {
      'worklet';
      const dragged = Math.max(0, Math.min(1, (x - THUMB_PX / 2) / (spanPx.get() || 1)));
      share.set(dragged);
      played.set(dragged);
      scheduleOnRN(seekTo, dragged);
    }
    return Gesture.Pan()
      .withTestId('replay-scrub')
      .minDistance(0)
      .onBegin((touch) => {
        isHeld.set(true);
        scheduleOnRN(hold, true);
        dragTo(touch);
      })
      .onStart(dragTo)
      .onUpdate(dragTo)
      .onFinalize(() => {
        isHeld.set(false);
        scheduleOnRN(hold, false);
      });
  }, [share, played, spanPx, isHeld, seekTo, hold]);

  const thumbStyle = useAnimatedStyle(() => ({
    transform: [{ translateX: (isHeld.get() ? share : played).get() * spanPx.get() }],
  }));
  const fillStyle = useAnimatedStyle(() => ({
    transform: [{ translateX: ((isHeld.get() ? share : played).get() - 1) * spanPx.get() }],
  }));
  return { gesture, thumbStyle, fillStyle, spanPx };
}

export function ReplayScrubber({ player }: { player: Player }) {
  const { accentText, foreground } = useColors();
  const { gesture, thumbStyle, fillStyle, spanPx } = useThumb(player);
  const totalS = Math.floor(player.timeline.durationS);
  const atS = useStore(player.state, ({ reading }) => Math.floor(reading.atS));

  const keyboard = Platform.OS === 'web' && {
    tabIndex: 0 as const,
    onKeyDown(event: { nativeEvent: { key: string }; preventDefault(): void }) {
      const share = KEY_SHARES[event.nativeEvent.key];
      if (share === undefined) return;
      event.preventDefault();
      player.seekBy(share);
    },
  };

  return (
    <View className="min-w-0 flex-1">
      <GestureDetector gesture={gesture}>
        <View
          {...keyboard}
          collapsable={false}
          accessible
          role="slider"
          aria-label="Position in the ride"
          aria-valuemin={0}
          aria-valuemax={totalS}
          aria-valuenow={atS}
          aria-valuetext={`${formatClock(atS)} of ${formatClock(totalS)}`}
          accessibilityActions={STEP_ACTIONS}
          onAccessibilityAction={({ nativeEvent }) =>
            player.seekBy(nativeEvent.actionName === 'increment' ? SWIPE_SHARE : -SWIPE_SHARE)
          }
          className="h-11 justify-center rounded-xl web:cursor-pointer"
          onLayout={({ nativeEvent }) => spanPx.set(nativeEvent.layout.width - THUMB_PX)}
        >
          <View
            className="h-1.5 overflow-hidden rounded-full bg-border"
            style={{ marginHorizontal: THUMB_PX / 2 }}
          >
            <Animated.View style={[{ flex: 1, backgroundColor: accentText }, fillStyle]} />
          </View>
          <Animated.View style={[THUMB, { backgroundColor: foreground }, thumbStyle]} />
        </View>
      </GestureDetector>
      <View aria-hidden className="flex-row flex-wrap justify-between gap-x-2 px-2.5">
        {[atS, totalS].map((seconds, at) => (
          <Text key={at} variant="meta" tabular>
            {formatClock(seconds)}
          </Text>
        ))}
      </View>
    </View>
  );
}
