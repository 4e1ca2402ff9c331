import { router } from 'expo-router';
import Rotate3d from 'lucide-react-native/icons/rotate-3d';
import { Button } from '@/components/Button';
import { requirePaid } from '@/features/paywall/paid';

export function ReplayButton({ tripId }: { tripId: string }) {
  return (
    <Button
      variant="secondary"
      icon={Rotate3d}
      label="Replay in 3D"
      onPress={() =>
        requirePaid('replay') && router.push({ pathname: '/replay', params: { id: tripId } })
      }
    />
  );
}
