import { accountContracts } from './account.schemas';
import { bikeContracts } from './bike.schemas';
import { folderContracts } from './folder.schemas';
import { mapContracts } from './map.schemas';
import { mendContracts } from './mend.schemas';
import { photoContracts } from './photo.schemas';
import { transferContracts } from './transfer.schemas';
import { commentContracts } from './comment.schemas';
import { feedContracts } from './feed.schemas';
import { friendContracts } from './friend.schemas';
import { identityContracts } from './identity.schemas';
import { inboxContracts } from './inbox.schemas';
import { matchContracts } from './match.schemas';
import { officeContracts } from './office.schemas';
import { privacyContracts } from './privacy.schemas';
import { shareContracts } from './share.schemas';
import { groupContracts } from './group.schemas';
import { getawayContracts } from './getaway.schemas';
import { openGetawayContracts } from './open-getaway.schemas';
import { riddenContracts } from './ridden.schemas';
import { planContracts } from './plan.schemas';
import { chatContracts } from './chat.schemas';
import { billingContracts } from './billing.schemas';
import { liveContracts } from './live.schemas';
import { routingContracts } from './routing.schemas';
import { sectionContracts } from './section.schemas';
import { placeContracts } from './place.schemas';
import { weatherContracts } from './weather.schemas';
import { packContracts } from './pack.schemas';
import { replayContracts } from './replay.schemas';
import { syncContracts } from './sync.schemas';
import { recordingContracts } from './track.schemas';
import { tripContracts } from './trip.schemas';

/** Every REST route, by name. */
export const contracts = {
  ...accountContracts,
  ...bikeContracts,
  ...folderContracts,
  ...recordingContracts,
  ...mapContracts,
  ...mendContracts,
  ...photoContracts,
  ...transferContracts,
  ...commentContracts,
  ...feedContracts,
  ...friendContracts,
  ...identityContracts,
  ...inboxContracts,
  ...matchContracts,
  ...officeContracts,
  ...privacyContracts,
  ...shareContracts,
  ...groupContracts,
  ...getawayContracts,
  ...openGetawayContracts,
  ...riddenContracts,
  ...planContracts,
  ...chatContracts,
  ...billingContracts,
  ...liveContracts,
  ...routingContracts,
  ...sectionContracts,
  ...placeContracts,
  ...weatherContracts,
  ...packContracts,
  ...replayContracts,
  ...syncContracts,
  ...tripContracts,
};
export type Contracts = typeof contracts;
export type RouteName = keyof Contracts;
