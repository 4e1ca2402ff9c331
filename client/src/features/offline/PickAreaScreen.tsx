import type { Bounds } from '@moto/core/geo/line';
import { tidyBox } from '@moto/core/packs/pack-box';
import { formatBytes } from '@moto/core/packs/storage-limits';
import { router } from 'expo-router';
import { useMemo, useState } from 'react';
import { ActivityIndicator, Keyboard, View } from 'react-native';
import { SafeAreaView } from 'react-native-safe-area-context';
import { Button } from '@/components/Button';
import type { MapCamera, Size, Viewpoint } from '@/components/map/map-types';
import { MapView } from '@/components/map/MapView';
import { boxOf } from '@/components/map/viewpoint';
import { Notice } from '@/components/Notice';
import { Screen } from '@/components/Screen';
import { Text } from '@/components/Text';
import { PlaceSearch } from '@/features/discover/PlaceSearch';
import { useHomeCamera } from '@/features/discover/useHomeCamera';
import { useOwnPosition } from '@/features/discover/useOwnPosition';
import { requirePaid } from '@/features/paywall/paid';
import { useSettled } from '@/hooks/useSettled';
import { useUnits } from '@/store/session';
import { messageOf } from '@/store/toast';
import { isFinalRefusal } from '@/sync/failures';
import { useColors } from '@/theme/useColors';
import { AreaFrame, FRAME_INSETS } from './AreaFrame';
import { extentWords, middleOf, outlinesOf } from './region-shape';
import { useOwnRegions } from './useOwnRegions';
import { usePackPlan } from './usePackPlan';

/** About a morning's ride across. */
const OPENING_ZOOM = 9;
const SETTLE_MS = 300;

function nameRegion(box: Bounds) {
  if (requirePaid('offline')) router.push({ pathname: '/name-region', params: { ...box } });
}

/** The map moves under a frame, whose size on the device shows as soon as it rests. */
export function PickAreaScreen() {
  const { muted } = useColors();
  const units = useUnits();
  const { position } = useOwnPosition();
  const home = useHomeCamera(position === null);
  const regions = useOwnRegions();
  const lines = useMemo(() => [outlinesOf(regions ?? [])], [regions]);
  // Undefined until the rider chooses a view; null where they moved the map by hand.
  const [chosen, setChosen] = useState<MapCamera | null>();
  const [view, setView] = useState<Viewpoint | null>(null);
  const [frame, setFrame] = useState<Size | null>(null);
  const box = useMemo(() => view && frame && tidyBox(boxOf(view, frame)), [view, frame]);
  const settled = useSettled(box, SETTLE_MS);
  const { data, error, refetch, isFetching } = usePackPlan(settled);
  const plan = box === settled ? data : undefined;
  const start = position ? { center: position, zoom: OPENING_ZOOM } : home;

  return (
    <Screen title="Choose an area" back>
      <View className="flex-1">
        <MapView
          camera={chosen === undefined ? start : chosen}
          padding={FRAME_INSETS}
          lines={lines}
          markers={position ? [{ id: 'rider', kind: 'rider', at: position }] : undefined}
          onUserMove={() => {
            setChosen(null);
            Keyboard.dismiss();
          }}
          onViewChange={setView}
        />
        <AreaFrame onSize={setFrame} />
        {/* Over the map: below it, a message would resize the frame that it speaks of. */}
        <View className="absolute inset-0 gap-6 p-4" pointerEvents="box-none">
          <PlaceSearch
            near={box && middleOf(box)}
            onPick={({ lat, lon }) => setChosen({ center: { lat, lon }, zoom: OPENING_ZOOM })}
          />
          {error && (
            <Notice
              tone="error"
              className="mx-5"
              text={messageOf(error)}
              action={
                isFinalRefusal(error)
                  ? undefined
                  : { label: 'Try again', onPress: refetch, busy: isFetching }
              }
            />
          )}
        </View>
      </View>
      <View className="border-t border-border bg-card">
        <SafeAreaView edges={['bottom']}>
          <View className="flex-row items-center gap-3 p-4">
            <View role="status" className="min-w-0 flex-1">
              <View className="flex-row items-center gap-2">
                <Text variant="card" tabular numberOfLines={1} className="shrink">
                  {plan ? `About ${formatBytes(plan.sizeBytes)}` : error ? 'No size' : 'Measuring'}
                </Text>
                {!plan && !error && <ActivityIndicator aria-hidden color={muted} />}
              </View>
              <Text variant="label" tabular numberOfLines={1} className="text-muted">
                {box ? extentWords(box, units) : 'Move the map'}
              </Text>
            </View>
            <Button
              label="Next"
              className="px-8"
              disabled={!box || error !== null}
              onPress={() => box && nameRegion(box)}
            />
          </View>
        </SafeAreaView>
      </View>
    </Screen>
  );
}
