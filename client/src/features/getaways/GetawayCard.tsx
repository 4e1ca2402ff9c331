import { PACES } from '@moto/core/match/traits';
import type { Getaway } from '@moto/core/schemas/getaway.schemas';
import { router } from 'expo-router';
import Calendar from 'lucide-react-native/icons/calendar';
import Gauge from 'lucide-react-native/icons/gauge';
import MapPin from 'lucide-react-native/icons/map-pin';
import Users from 'lucide-react-native/icons/users';
import { View } from 'react-native';
import { Card } from '@/components/Card';
import { Chip } from '@/components/Chip';
import { useQueuedChange } from '@/features/queued/queued-changes';
import { useUnsentPlans } from '@/features/queued/useUnsentPlans';
import { TripHeading } from '@/features/trips/TripHeading';
import { useNow } from '@/hooks/useNow';
import { useSession } from '@/store/session';
import { Fact } from './Fact';
import { plannerText, startText } from './getaway-words';
import { standingOf } from './standing';
import { useRsvp } from './useRsvp';

export function GetawayCard({ getaway }: { getaway: Getaway }) {
  const now = useNow();
  const me = useSession((session) => session.user?.id);
  const { answered } = useRsvp(getaway);
  const { id, title, town, pace, state, answers } = answered;
  const isChanged = Boolean(useUnsentPlans('patchGetaway', id)?.length);
  const standing = standingOf(answered, me, now, useQueuedChange(id).isWaiting, isChanged);
  const start = startText(getaway, now);
  return (
    <Card
      className="gap-3"
      label={[title, start, town, standing.label].join(', ')}
      onPress={() => router.push(`/getaway/${id}`)}
    >
      <TripHeading
        compact
        title={title}
        byline={plannerText(getaway, me)}
        chip={<Chip {...standing} />}
      />
      <View className="flex-row flex-wrap gap-x-5 gap-y-2">
        <Fact icon={Calendar} text={start} />
        <Fact icon={MapPin} text={town} />
        {state !== 'cancelled' && <Fact icon={Users} text={`${answers.yes} going`} />}
        {pace && <Fact icon={Gauge} text={PACES[pace].label} />}
      </View>
    </Card>
  );
}
