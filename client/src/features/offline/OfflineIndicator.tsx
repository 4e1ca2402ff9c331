import { useNetworkState } from 'expo-network';
import WifiOff from 'lucide-react-native/icons/wifi-off';
import { View } from 'react-native';
import { Text } from '@/components/Text';
import { useRide } from '@/features/ride/useRide';
import { covers } from '@/offline/region';
import { useReadyRegions, useRegions } from '@/offline/regions';
import { useSyncRunner } from '@/store/sync-runner';
import { useColors } from '@/theme/useColors';

/** Tells a paid rider with no connection whether a downloaded region holds their position. */
export function OfflineIndicator() {
  const { accentText, warningText } = useColors();
  const { isConnected } = useNetworkState();
  const isUnreachable = useSyncRunner(({ phase }) => phase === 'offline');
  const unlocked = useRegions((state) => state.unlocked);
  const regions = useReadyRegions();
  const isCovered = useRide(({ position }) => position && regions.some((r) => covers(r, position)));
  if (!unlocked || (isConnected !== false && !isUnreachable)) return null;

  const words = isCovered ? 'Offline · downloaded map' : 'Offline · no map here';
  return (
    <View
      role="status"
      className="min-h-10 shrink flex-row items-center gap-2 self-start rounded-full border border-border bg-floating px-3 py-1"
    >
      <WifiOff color={isCovered ? accentText : warningText} size={16} />
      <Text variant="label" className="shrink font-semibold">
        {isCovered === null ? 'Offline' : words}
      </Text>
    </View>
  );
}
