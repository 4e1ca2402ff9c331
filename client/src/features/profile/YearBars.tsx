import type { RiderTotals } from '@moto/core/track/totals';
import { useRef } from 'react';
import { ScrollView, View } from 'react-native';
import { Card } from '@/components/Card';
import { Text } from '@/components/Text';
import { useUnits } from '@/store/session';
import { formatTotalDistance } from './total-format';

const TALLEST_BAR = 76;
const SHORTEST_BAR = 3;
const LEAST_YEARS = 4;

/** Every year up to the last ridden one, so that a year off shows as one. */
function everyYear(ridden: RiderTotals['years']) {
  const distances = new Map(ridden.map(({ year, distanceM }) => [year, distanceM]));
  const last = Math.max(...distances.keys());
  const first = Math.min(...distances.keys(), last - LEAST_YEARS + 1);
  return Array.from({ length: last - first + 1 }, (_, offset) => ({
    year: first + offset,
    distanceM: distances.get(first + offset) ?? 0,
    isLatest: first + offset === last,
  }));
}

export function YearBars({ years, whole }: Pick<RiderTotals, 'years'> & { whole?: boolean }) {
  const units = useUnits();
  const scroller = useRef<ScrollView>(null);
  const showLatest = () => scroller.current?.scrollToEnd({ animated: false });
  const mostM = Math.max(1, ...years.map(({ distanceM }) => distanceM));
  return (
    <Card className="gap-2">
      <Text className="font-bold">{units === 'mi' ? 'Miles' : 'km'} by year</Text>
      {years.length === 0 ? (
        <Text variant="label" className="text-muted">
          Record a ride, and your years on the road add up here.
        </Text>
      ) : (
        <ScrollView
          ref={scroller}
          horizontal
          tabIndex={0}
          showsHorizontalScrollIndicator={false}
          contentContainerStyle={{ flexGrow: 1, alignItems: 'flex-end', gap: 6 }}
          onLayout={showLatest}
          onContentSizeChange={showLatest}
        >
          {everyYear(years).map(({ year, distanceM, isLatest }) => {
            const { value, unit } = formatTotalDistance(distanceM, units, whole);
            return (
              <View
                key={year}
                accessible
                role="group"
                aria-label={`${year}: ${value} ${unit}`}
                className="min-w-9 grow items-center gap-1"
              >
                <Text variant="meta" tabular>
                  {value}
                </Text>
                <View
                  className={`self-stretch rounded-lg bg-accent ${isLatest ? '' : 'opacity-40'}`}
                  style={{ height: Math.max(SHORTEST_BAR, (TALLEST_BAR * distanceM) / mostM) }}
                />
                <Text variant="meta">{year}</Text>
              </View>
            );
          })}
        </ScrollView>
      )}
    </Card>
  );
}
