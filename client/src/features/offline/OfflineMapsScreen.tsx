import { formatBytes, OFFLINE_LIMITS } from '@moto/core/packs/storage-limits';
import { router } from 'expo-router';
import Lock from 'lucide-react-native/icons/lock';
import MapIcon from 'lucide-react-native/icons/map';
import Plus from 'lucide-react-native/icons/plus';
import { EmptyState } from '@/components/EmptyState';
import { IconButton } from '@/components/IconButton';
import { LoadState } from '@/components/LoadState';
import { Notice } from '@/components/Notice';
import { Screen } from '@/components/Screen';
import { Text } from '@/components/Text';
import { requirePaid, useIsPaid } from '@/features/paywall/paid';
import { useDeviceDatabase } from '@/features/sync/useDeviceDatabase';
import { useRegions } from '@/offline/regions';
import { resumeDownloads } from './device-downloads';
import { RegionCard } from './RegionCard';
import { useOwnRegions } from './useOwnRegions';

const ADD_LABEL = 'Download a region';

const addRegion = () => requirePaid('offline') && router.push('/offline-maps/new');

function RegionList() {
  const regions = useOwnRegions();
  const { problem, retry } = useDeviceDatabase();
  const paid = useIsPaid();
  const unlocked = useRegions((state) => state.unlocked);
  if (!regions) return <LoadState error={problem && new Error(problem)} onRetry={retry} />;
  if (regions.length === 0) {
    return (
      <EmptyState
        icon={MapIcon}
        title="No regions yet"
        text="Download where you ride, and the map and fastest routes work there with no signal."
        action={{ label: 'Choose an area', onPress: addRegion }}
      />
    );
  }
  const usedBytes = regions.reduce((sum, { sizeBytes }) => sum + sizeBytes, 0);
  return (
    <>
      {!paid && (
        <Notice
          tone="warning"
          icon={Lock}
          text={
            unlocked
              ? 'Your paid tier has ended. Your regions work until the end of this ride.'
              : 'Your paid tier has ended. Your regions stay on this device, locked until you subscribe again.'
          }
          action={{ label: 'Subscribe', onPress: () => requirePaid('offline') }}
        />
      )}
      {regions.map((region) => (
        <RegionCard
          key={region.id}
          region={region}
          locked={region.state === 'ready' ? !unlocked : !paid}
        />
      ))}
      <Text variant="meta" tabular className="text-center">
        {formatBytes(usedBytes)} of {formatBytes(OFFLINE_LIMITS.totalBytes)} used. A region can take
        up to {formatBytes(OFFLINE_LIMITS.regionBytes)}.
      </Text>
    </>
  );
}

export function OfflineMapsScreen() {
  return (
    <Screen
      title="Offline maps"
      back
      scroll
      onRefresh={resumeDownloads}
      actions={<IconButton icon={Plus} label={ADD_LABEL} onPress={addRegion} />}
    >
      <RegionList />
    </Screen>
  );
}
