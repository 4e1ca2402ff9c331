import { Fragment } from 'react';
import { FriendsHost } from '@/features/friends/FriendsHost';
import { GetawaysHost } from '@/features/getaways/GetawaysHost';
import { InboxHost } from '@/features/inbox/InboxHost';
import { OfflineHost } from '@/features/offline/OfflineHost';
import { BillingHost } from '@/features/paywall/BillingHost';
import { RideHost } from '@/features/ride/RideHost';
import { SyncHost } from '@/features/sync/SyncHost';
import { useSession } from '@/store/session';
import { KeptAppHost } from './KeptAppHost';

/** What runs behind every screen. It starts afresh for each account. */
export function SignedInHosts() {
  const account = useSession((session) => session.account);
  if (!account) return null;
  return (
    <Fragment key={account}>
      <SyncHost />
      <BillingHost />
      <RideHost />
      <OfflineHost />
      <InboxHost />
      <FriendsHost />
      <GetawaysHost />
      <KeptAppHost />
    </Fragment>
  );
}
