import { END_RADIUS_M } from '@moto/core/privacy/hidden-places';
import { shareUrl } from '@moto/core/schemas/share.schemas';
import type { Trip } from '@moto/core/schemas/trip.schemas';
import { formatHeight } from '@moto/core/units/format';
import { openURL } from 'expo-linking';
import Eye from 'lucide-react-native/icons/eye';
import Link2Off from 'lucide-react-native/icons/link-2-off';
import RefreshCw from 'lucide-react-native/icons/refresh-cw';
import Share2 from 'lucide-react-native/icons/share-2';
import ShieldCheck from 'lucide-react-native/icons/shield-check';
import { Button } from '@/components/Button';
import { Card } from '@/components/Card';
import { EmptyState } from '@/components/EmptyState';
import { ListRow } from '@/components/ListRow';
import { Notice } from '@/components/Notice';
import { Text } from '@/components/Text';
import { SEND_LINK_LABEL, sendLink } from '@/services/send-link';
import type { Operation } from '@/store/records/outbox';
import { useSession, useUnits } from '@/store/session';
import { toast, toastError } from '@/store/toast';
import { ensureLink, renewLink, stopSharing } from './share-actions';
import { linkNotice } from './link-notice';
import { tokenAfter } from './share-token';

export function TripLink({ trip, operations }: { trip: Trip; operations: Operation[] }) {
  const serverUrl = useSession((session) => session.serverUrl);
  const hidden = formatHeight(END_RADIUS_M, useUnits());
  const token = tokenAfter(trip, operations);
  const notice = linkNotice(trip, operations, token !== null);

  if (!token) {
    return (
      <>
        {notice && <Notice {...notice} />}
        <EmptyState
          icon={Link2Off}
          title="No link"
          text="With a link, anyone can see this trip in a browser, without an account."
          action={{ label: 'Make a link', onPress: () => ensureLink(trip).catch(toastError) }}
        />
      </>
    );
  }

  const url = shareUrl(serverUrl, token);
  async function send() {
    if ((await sendLink(trip.title, url)) === 'copied') toast('Link copied');
  }
  return (
    <>
      <Card className="gap-3">
        <Text variant="card">{trip.title}</Text>
        <Text
          selectable
          testID="share-url"
          variant="label"
          className="rounded-xl bg-input p-3 web:break-all"
        >
          {url}
        </Text>
        <Button icon={Share2} label={SEND_LINK_LABEL} onPress={() => send().catch(toastError)} />
      </Card>
      {notice && <Notice {...notice} />}
      <Notice
        icon={ShieldCheck}
        text={`Anyone with the link sees your name, the line, its figures and the photos. The first and last ${hidden.value} ${hidden.unit}, your privacy zones, clock times and top speed stay hidden.`}
      />
      <Card className="py-1">
        <ListRow
          icon={Eye}
          label="See what they see"
          onPress={() => openURL(url).catch(toastError)}
        />
        <ListRow
          divided
          icon={RefreshCw}
          label="Renew link"
          detail="The old one stops working"
          onPress={() => renewLink(trip).catch(toastError)}
        />
        <ListRow
          divided
          icon={Link2Off}
          label="Stop sharing"
          onPress={() => stopSharing(trip).catch(toastError)}
        />
      </Card>
    </>
  );
}
