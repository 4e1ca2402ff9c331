import { useFocusEffect } from 'expo-router';
import Minus from 'lucide-react-native/icons/minus';
import Plus from 'lucide-react-native/icons/plus';
import RotateCcw from 'lucide-react-native/icons/rotate-ccw';
import RotateCw from 'lucide-react-native/icons/rotate-cw';
import { useCallback, useEffect, useMemo } from 'react';
import { AppState, ScrollView, useWindowDimensions, View } from 'react-native';
import { useReducedMotion } from 'react-native-reanimated';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { IconButton } from '@/components/IconButton';
import { Text } from '@/components/Text';
import { createPlayer } from './player';
import { ReplayControls } from './ReplayControls';
import { ReplayFigures } from './ReplayFigures';
import { ReplayMap } from './ReplayMap';
import type { Scene } from './useScene';

/** What a drag and a pinch do, for a mouse, a keyboard and a screen reader. */
const CAMERA_MOVES = [
  { icon: RotateCw, label: 'Orbit left', move: { turn: 30 } },
  { icon: RotateCcw, label: 'Orbit right', move: { turn: -30 } },
  { icon: Minus, label: 'Zoom out', move: { nearer: 0.5 } },
  { icon: Plus, label: 'Zoom in', move: { nearer: 2 } },
];
/** Below this height the panel goes beside the map. */
const SIDEWAYS_HEIGHT = 500;

export function ReplayStage({ scene: { title, timeZone, timeline, ribbon } }: { scene: Scene }) {
  const player = useMemo(() => createPlayer(timeline), [timeline]);
  const { top, right, bottom } = useSafeAreaInsets();
  const { width, height } = useWindowDimensions();
  const sideways = width > height && height <= SIDEWAYS_HEIGHT;
  const prefersStill = useReducedMotion();

  useEffect(() => {
    if (!prefersStill) player.play();
    const leaving = AppState.addEventListener('change', (to) => to !== 'active' && player.pause());
    return () => leaving.remove();
  }, [player, prefersStill]);
  useFocusEffect(useCallback(() => player.pause, [player]));

  return (
    <View className={`flex-1 ${sideways ? 'flex-row' : ''}`}>
      <View className="flex-1">
        <ReplayMap player={player} ribbon={ribbon} />
        <View className="absolute right-4 flex-row gap-2" style={{ top: top + 12 }}>
          {CAMERA_MOVES.map(({ move, ...button }) => (
            <IconButton
              key={button.label}
              floating
              {...button}
              onPress={() => player.orbit(move)}
            />
          ))}
        </View>
      </View>
      <View
        className={`border-border bg-card ${sideways ? 'w-1/2 border-l' : 'max-h-[60%] border-t'}`}
      >
        <ScrollView>
          <View className="gap-3 p-4" style={{ marginBottom: bottom, marginRight: right }}>
            <Text role="heading" variant="row" numberOfLines={1}>
              {title}
            </Text>
            <ReplayFigures player={player} timeZone={timeZone} />
            <ReplayControls player={player} />
          </View>
        </ScrollView>
      </View>
    </View>
  );
}
