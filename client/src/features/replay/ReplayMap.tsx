import type { Ribbon } from '@moto/core/replay/ribbon';
import { useCallback, useMemo, useState } from 'react';
import { View } from 'react-native';
import { Gesture, GestureDetector } from 'react-native-gesture-handler';
import { MapCredits } from '@/components/map/MapCredits';
import { useBasemap } from '@/components/map/useBasemap';
import { useMapColors } from '@/components/map/useMapColors';
import type { Player } from './player';
import { ReplaySurface } from './ReplaySurface';
import { ribbonDrawing, type ReplaySurfaceProps } from './ribbon-drawing';

const DEGREES_PER_PX = { turn: 0.45, tilt: 0.2 };

function orbitGesture({ orbit }: Player) {
  const drag = Gesture.Pan()
    .withTestId('replay-orbit')
    .runOnJS(true)
    .maxPointers(1)
    .onChange(({ changeX, changeY }) =>
      orbit({ turn: changeX * DEGREES_PER_PX.turn, tilt: -changeY * DEGREES_PER_PX.tilt }),
    );
  const pinch = Gesture.Pinch()
    .runOnJS(true)
    .onChange(({ scaleChange }) => orbit({ nearer: scaleChange }));
  return Gesture.Simultaneous(drag, pinch);
}

/**
 * The camera keeps the marker's place on the ribbon in the middle, so the marker is a view there.
 * A frame is then one camera move, and the marker cannot lag behind the map.
 */
export function ReplayMap({ player, ribbon }: { player: Player; ribbon: Ribbon }) {
  const { scheme, ground, rider, ring } = useMapColors();
  const { basemap, credits } = useBasemap();
  const [height, setHeight] = useState(0);
  const drawing = useMemo(() => ribbonDrawing(ribbon, scheme), [ribbon, scheme]);
  const gesture = useMemo(() => orbitGesture(player), [player]);
  const follow = useCallback<ReplaySurfaceProps['follow']>(
    (moveTo) => player.onFrame((head) => moveTo(head.pose(height))),
    [player, height],
  );

  return (
    <GestureDetector gesture={gesture}>
      <View
        testID="replay-map"
        collapsable={false}
        accessible
        role="img"
        aria-label="The ride as a ribbon over a tilted map"
        className="flex-1 items-center justify-center overflow-hidden web:cursor-grab"
        style={{ backgroundColor: ground }}
        // A screen covered by another one measures zero in the browser.
        onLayout={({ nativeEvent: { layout } }) => layout.height > 0 && setHeight(layout.height)}
      >
        <View className="absolute inset-0" style={{ pointerEvents: 'none' }}>
          {height > 0 && <ReplaySurface basemap={basemap} drawing={drawing} follow={follow} />}
        </View>
        <View
          className="h-10 w-10 items-center justify-center rounded-full"
          style={{ backgroundColor: `${rider}40` }}
        >
          <View
            className="h-5 w-5 rounded-full"
            style={{ backgroundColor: rider, borderColor: ring, borderWidth: 2.5 }}
          />
        </View>
        <MapCredits credits={credits} bottom={0} />
      </View>
    </GestureDetector>
  );
}
