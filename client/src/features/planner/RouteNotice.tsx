import CloudOff from 'lucide-react-native/icons/cloud-off';
import Route from 'lucide-react-native/icons/route';
import { useBasemapHasRoads } from '@/components/map/useBasemap';
import { Notice } from '@/components/Notice';
import { messageOf } from '@/store/toast';
import { isUnreachable } from '@/sync/failures';
import { pointAtFault } from './find-route';
import { MODE_NAMES } from './mode-words';
import type { Planner } from './usePlanner';

interface RouteNoticeProps {
  planner: Planner;
  onChangeStop: (index: number) => void;
}

/** Why there is no route, or why it is not the one asked for. */
export function RouteNotice({ planner, onChangeStop }: RouteNoticeProps) {
  const { query, found, polyline, stops, locating, mode } = planner;
  const hasRoads = useBasemapHasRoads();
  const { error } = query;

  if (found?.offline && mode !== 'fastest') {
    return (
      <Notice
        tone="warning"
        icon={CloudOff}
        text={`${MODE_NAMES[mode]} routing needs a connection. This is the fastest route, from your offline maps.`}
      />
    );
  }
  if (found?.viaShortened) {
    return (
      <Notice
        tone="warning"
        text="The map has no way to or from one end of this section, so the route leaves that end out."
      />
    );
  }
  if (found?.noCurvierWay) {
    return (
      <Notice text="There is no curvier way within a fair detour. This is the fastest route." />
    );
  }
  if (found?.offline)
    return <Notice icon={CloudOff} text="This route is from your offline maps." />;
  if (polyline) return null;
  if (error) {
    const index = pointAtFault(error);
    const action =
      index === null
        ? { label: 'Try again', onPress: () => query.refetch() }
        : { label: 'Change it', onPress: () => onChangeStop(index) };
    const icon = isUnreachable(error) ? CloudOff : undefined;
    return <Notice tone="error" icon={icon} text={messageOf(error)} action={action} />;
  }
  if (!hasRoads && !query.isFetching) {
    return (
      <Notice
        icon={Route}
        text="This area has no roads yet. Whoever runs your server can import them."
      />
    );
  }
  if (stops[0] || locating) return null;
  return <Notice text="Choose a start: search for a place, or press and hold the map." />;
}
