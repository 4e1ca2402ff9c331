import { formatDistance, formatDuration } from '@moto/core/units/format';
import Bookmark from 'lucide-react-native/icons/bookmark';
import Navigation from 'lucide-react-native/icons/navigation';
import { ActivityIndicator, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { Button } from '@/components/Button';
import { Figure } from '@/components/Figure';
import { Text } from '@/components/Text';
import { useUnits } from '@/store/session';
import { useColors } from '@/theme/useColors';
import type { PlanEnding } from './plan-endings';
import type { Planner } from './usePlanner';

const MINUTE_S = 60;

function Figures({ planner: { found, saved, query, stops } }: { planner: Planner }) {
  const units = useUnits();
  const { accentText } = useColors();
  const route = saved ?? found;
  if (!route) {
    const hint = stops[0] ? 'Search for a place, or press and hold the map.' : 'No start yet.';
    return query.isFetching ? (
      <>
        <ActivityIndicator aria-hidden color={accentText} />
        <Text className="text-muted">Finding the route…</Text>
      </>
    ) : (
      <Text className="shrink text-muted">{query.error ? 'No route.' : hint}</Text>
    );
  }
  const extraS = found ? found.durationS - found.fastestDurationS : 0;
  const extra = formatDuration(extraS);
  return (
    <>
      <Figure label="Distance" className="grow" {...formatDistance(route.distanceM, units)} />
      {route.durationS > 0 && (
        <Figure label="Duration" className="grow" {...formatDuration(route.durationS)} />
      )}
      {extraS >= MINUTE_S && (
        <Figure label="Over fastest" className="grow" value={`+${extra.value}`} unit={extra.unit} />
      )}
    </>
  );
}

interface PlanFooterProps {
  planner: Planner;
  busy: PlanEnding | null;
  onEnd: (way: PlanEnding) => void;
}

/** Stays in view, however many waypoints scroll above it. */
export function PlanFooter({ planner, busy, onEnd }: PlanFooterProps) {
  const { bottom } = useSafeAreaInsets();
  const action = (way: PlanEnding) => ({
    busy: busy === way,
    disabled: !planner.polyline || busy !== null,
    onPress: () => onEnd(way),
  });
  return (
    <View
      testID="plan-footer"
      className="gap-2 border-t border-border bg-card px-4 pt-2"
      style={{ paddingBottom: bottom + 12 }}
    >
      <View aria-live="polite" className="min-h-12 flex-row flex-wrap items-center gap-x-3">
        <Figures planner={planner} />
      </View>
      <View className="flex-row gap-3">
        <Button
          variant="secondary"
          icon={Bookmark}
          label="Save"
          accessibilityLabel="Save as planned trip"
          className="shrink grow px-2"
          {...action('save')}
        />
        <Button
          icon={Navigation}
          label="Start ride"
          className="shrink grow px-2"
          {...action('ride')}
        />
      </View>
    </View>
  );
}
