import { formatClock, formatDistance, formatSpeed } from '@moto/core/units/format';
import { View } from 'react-native';
import { Figure } from '@/components/Figure';
import { Text } from '@/components/Text';
import { useUnits } from '@/store/session';
import { standingLabel } from './ride-status';
import { useRecorder, useRide } from './useRide';

export function RideFigures({ compact }: { compact: boolean }) {
  const ride = useRide((whole) => whole);
  const isRecording = ride?.phase === 'recording';
  const isStoring = useRecorder(({ storage }) => storage !== 'failing');
  const units = useUnits();
  // The last speed before a tunnel would look like a live one.
  const speedMs = isRecording && isStoring && ride.signal === 'good' ? ride.speedMs : null;
  const hasSpeed = speedMs !== null;
  const speed = formatSpeed(ride?.standing ? 0 : (speedMs ?? 0) * 3.6, units);
  const standing = ride && standingLabel(ride);
  const fontSize = compact ? 80 : 104;

  return (
    <View className="gap-2">
      <View
        accessible
        testID="ride-speed"
        aria-label={hasSpeed ? (standing ?? `${speed.value} ${speed.unit}`) : 'No speed'}
        className={compact ? 'flex-row items-baseline justify-center gap-2' : 'items-center'}
      >
        <Text
          allowFontScaling={false}
          className={hasSpeed ? undefined : 'text-muted'}
          style={{ fontSize, lineHeight: fontSize * 1.05, fontWeight: hasSpeed ? '800' : '200' }}
          tabular
        >
          {hasSpeed ? speed.value : '– –'}
        </Text>
        <Text className={standing ? 'shrink font-semibold' : 'text-muted'}>
          {standing ?? speed.unit}
        </Text>
      </View>
      <View className="flex-row flex-wrap justify-around gap-x-4">
        <Figure
          size="large"
          className="items-center"
          label="Distance"
          {...formatDistance(ride?.figures.distanceM ?? 0, units)}
        />
        <Figure
          size="large"
          className="items-center"
          label="Elapsed"
          value={formatClock(ride?.elapsedS ?? 0)}
        />
      </View>
    </View>
  );
}
