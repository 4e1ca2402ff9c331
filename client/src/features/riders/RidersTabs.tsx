import { useWindowDimensions, View } from 'react-native';
import { Pill } from '@/components/Pill';
import { CountBadge } from '@/features/inbox/CountBadge';

const TABS = [
  { list: 'suggested', label: 'For you' },
  { list: 'friends', label: 'Friends' },
  { list: 'requests', label: 'Requests' },
  { list: 'groups', label: 'Groups' },
  { list: 'getaways', label: 'Getaways' },
] as const;
type RidersList = (typeof TABS)[number]['list'];

/** On a narrower screen the five wrap as three and two, and leave none alone in its row. */
const ONE_ROW_WIDTH = 375;

interface RidersTabsProps {
  value: RidersList;
  /** How many wait for an answer. */
  requests: number;
  onChange: (list: RidersList) => unknown;
}

/** The tabs share one track, which sets them apart from the filters beneath. */
export function RidersTabs({ value, requests, onChange }: RidersTabsProps) {
  const { width, fontScale } = useWindowDimensions();
  const wraps = width / fontScale < ONE_ROW_WIDTH;
  return (
    <View
      role="tablist"
      aria-label="Riders"
      className="flex-row flex-wrap rounded-3xl border border-border bg-card"
    >
      {TABS.map(({ list, label }) => {
        const waiting = list === 'requests' ? requests : 0;
        return (
          <View key={list} className={wraps ? 'min-w-[30%] grow' : 'grow'}>
            <Pill
              role="tab"
              aria-selected={list === value}
              aria-label={waiting > 0 ? `${label} · ${waiting}` : label}
              className="border-0 px-1"
              label={label}
              filled={list === value}
              onPress={() => onChange(list)}
            />
            <CountBadge count={waiting} className="absolute -top-1.5 right-0" />
          </View>
        );
      })}
    </View>
  );
}
