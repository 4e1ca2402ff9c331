import Calendar from 'lucide-react-native/icons/calendar';
import MapPin from 'lucide-react-native/icons/map-pin';
import Users from 'lucide-react-native/icons/users';
import { counted } from '@/components/counted';
import { UnsentCard } from '@/features/queued/UnsentCard';
import type { UnsentPlan } from '@/features/queued/useUnsentPlans';
import { useNow } from '@/hooks/useNow';
import { Fact } from './Fact';
import { editGetaway } from './getaway-menu';
import { startText } from './getaway-words';

interface UnsentGetawayProps {
  write: UnsentPlan<'createGetaway'>;
  onDiscarded?: () => void;
}

/** Only the server knows the meeting point's town and time zone, so both show as they were entered. */
export function UnsentGetaway({ write, onDiscarded }: UnsentGetawayProps) {
  const { title, localStart, meetLat, meetLon, meetingNote, groupId, inviteeIds = [] } = write.body;
  const start = startText({ startsAt: `${localStart}:00Z`, timeZone: 'UTC' }, useNow(), 'UTC');
  const invited = [groupId && 'a group', inviteeIds.length && counted(inviteeIds.length, 'friend')]
    .filter(Boolean)
    .join(' and ');
  return (
    <UnsentCard
      write={write}
      title={title}
      onDiscarded={onDiscarded}
      onEdit={() => editGetaway({ id: write.planId })}
    >
      <Fact icon={Calendar} text={start} />
      <Fact icon={MapPin} text={meetingNote ?? `${meetLat.toFixed(4)}, ${meetLon.toFixed(4)}`} />
      {invited !== '' && <Fact icon={Users} text={`For ${invited}`} />}
    </UnsentCard>
  );
}
