import RouteOff from 'lucide-react-native/icons/route-off';
import { ApiError } from '@/api/request';
import { EmptyState } from '@/components/EmptyState';

/** The server's answer for a trip that is missing, or not for this rider. */
export const saysGone = (error: unknown) =>
  error instanceof ApiError && [400, 404].includes(error.status);

export function TripGone() {
  return (
    <EmptyState
      icon={RouteOff}
      title="Trip not available"
      text="It may have been deleted, or it is no longer shared with you."
    />
  );
}
