import { router } from 'expo-router';
import MapIcon from 'lucide-react-native/icons/map';
import { counted } from '@/components/counted';
import { ListRow } from '@/components/ListRow';
import { requirePaid } from '@/features/paywall/paid';
import { useRegions } from '@/offline/regions';
import { useOwnRegions } from './useOwnRegions';

/** A rider whose subscription has ended still gets in, to delete what is stored. */
export function OfflineMapsRow({ divided }: { divided?: boolean }) {
  const count = useOwnRegions()?.length ?? 0;
  const unlocked = useRegions((state) => state.unlocked);
  const stored = unlocked ? counted(count, 'region') : 'Locked';
  return (
    <ListRow
      divided={divided}
      icon={MapIcon}
      label="Offline maps"
      value={count > 0 ? stored : undefined}
      onPress={() => (count > 0 || requirePaid('offline')) && router.push('/offline-maps')}
    />
  );
}
