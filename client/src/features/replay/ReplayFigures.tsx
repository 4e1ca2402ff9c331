import { formatTimeOfDay } from '@moto/core/units/dates';
import { formatDistance, formatHeight, formatSpeed } from '@moto/core/units/format';
import { useMemo } from 'react';
import { View } from 'react-native';
import { useStore } from 'zustand';
import { Figure } from '@/components/Figure';
import { useUnits } from '@/store/session';
import type { Player } from './player';

/** The ride at the marker. A figure that this viewer has nowhere on the ride gets no place. */
export function ReplayFigures({ player, timeZone }: { player: Player; timeZone: string | null }) {
  const units = useUnits();
  const { distanceM, altM, speedKmh, t } = useStore(player.state, ({ reading }) => reading);
  const { keys } = player.timeline;
  const hasAltitude = useMemo(() => keys.some((key) => key.altM !== null), [keys]);
  const figures = [
    { label: 'Distance', ...formatDistance(distanceM, units) },
    speedKmh !== null && { label: 'Speed', ...formatSpeed(speedKmh, units) },
    hasAltitude && {
      label: 'Altitude',
      ...(altM === null ? { value: '–' } : formatHeight(altM, units)),
    },
    t !== null && timeZone !== null && { label: 'Time', value: formatTimeOfDay(t, timeZone) },
  ];
  return (
    <View className="flex-row flex-wrap gap-y-2">
      {figures.map(
        (figure) =>
          figure && (
            <Figure key={figure.label} size="small" className="min-w-[25%] grow pr-1" {...figure} />
          ),
      )}
    </View>
  );
}
