import { accountRoutes } from './account.routes';
import { bikeRoutes } from './bike.routes';
import { folderRoutes } from './folder.routes';
import { recordingRoutes } from './recording.routes';
import { everyRoute } from './route';
import { mapRoutes } from './map.routes';
import { mendRoutes } from './mend.routes';
import { photoRoutes } from './photo.routes';
import { transferRoutes } from './transfer.routes';
import { commentRoutes } from './comment.routes';
import { feedRoutes } from './feed.routes';
import { friendRoutes } from './friend.routes';
import { identityRoutes } from './identity.routes';
import { inboxRoutes } from './inbox.routes';
import { matchRoutes } from './match.routes';
import { officeRoutes } from './office.routes';
import { privacyRoutes } from './privacy.routes';
import { shareRoutes } from './share.routes';
import { groupRoutes } from './group.routes';
import { getawayRoutes } from './getaway.routes';
import { openGetawayRoutes } from './open-getaway.routes';
import { riddenRoutes } from './ridden.routes';
import { planRoutes } from './plan.routes';
import { chatRoutes } from './chat.routes';
import { billingRoutes } from './billing.routes';
import { liveRoutes } from './live.routes';
import { routingRoutes } from './routing.routes';
import { sectionRoutes } from './section.routes';
import { placeRoutes } from './place.routes';
import { weatherRoutes } from './weather.routes';
import { packRoutes } from './pack.routes';
import { replayRoutes } from './replay.routes';
import { syncRoutes } from './sync.routes';
import { tripRoutes } from './trip.routes';

export const allRoutes = everyRoute([
  ...accountRoutes,
  ...bikeRoutes,
  ...folderRoutes,
  ...recordingRoutes,
  ...mapRoutes,
  ...mendRoutes,
  ...photoRoutes,
  ...transferRoutes,
  ...commentRoutes,
  ...feedRoutes,
  ...friendRoutes,
  ...identityRoutes,
  ...inboxRoutes,
  ...matchRoutes,
  ...officeRoutes,
  ...privacyRoutes,
  ...shareRoutes,
  ...groupRoutes,
  ...getawayRoutes,
  ...openGetawayRoutes,
  ...riddenRoutes,
  ...planRoutes,
  ...chatRoutes,
  ...billingRoutes,
  ...liveRoutes,
  ...routingRoutes,
  ...sectionRoutes,
  ...placeRoutes,
  ...weatherRoutes,
  ...packRoutes,
  ...replayRoutes,
  ...syncRoutes,
  ...tripRoutes,
]);
