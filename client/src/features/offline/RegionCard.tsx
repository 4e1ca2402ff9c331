import { formatBytes } from '@moto/core/packs/storage-limits';
import Lock from 'lucide-react-native/icons/lock';
import Trash from 'lucide-react-native/icons/trash';
import { View } from 'react-native';
import { Button } from '@/components/Button';
import { Card } from '@/components/Card';
import { Chip } from '@/components/Chip';
import { IconButton } from '@/components/IconButton';
import { ProgressBar } from '@/components/ProgressBar';
import { Text } from '@/components/Text';
import type { OfflineRegion } from '@/offline/region';
import { confirm } from '@/store/dialog';
import { useUnits } from '@/store/session';
import { toastError } from '@/store/toast';
import { deviceDownloads } from './device-downloads';
import { extentWords } from './region-shape';

const CHIPS = {
  queued: { label: 'Queued', tone: 'muted' },
  downloading: { label: 'Downloading', tone: 'warning' },
  ready: { label: 'Ready', tone: 'accent' },
  failed: { label: 'Failed', tone: 'danger' },
  locked: { label: 'Locked', tone: 'muted', icon: Lock },
} as const;

async function askToDelete({ id, name }: OfflineRegion) {
  const agreed = await confirm({
    title: `Delete ${name}?`,
    message: 'Its map and routes will need a connection again. Your rides stay.',
    confirmLabel: 'Delete',
    destructive: true,
  });
  if (agreed) await (await deviceDownloads()).remove(id);
}

const retry = async (id: string) => (await deviceDownloads()).retry(id);

export function RegionCard({ region, locked }: { region: OfflineRegion; locked: boolean }) {
  const units = useUnits();
  const { id, name, state, progress, sizeBytes, note } = region;
  const size = formatBytes(sizeBytes);
  const isReady = state === 'ready';
  return (
    <Card testID="region" className="gap-3">
      <View className="flex-row items-center gap-3">
        <View className="min-w-0 flex-1 gap-1">
          <View className="flex-row flex-wrap items-center gap-2">
            <Text variant="row" className="max-w-full">
              {name}
            </Text>
            <Chip {...CHIPS[locked ? 'locked' : state]} />
          </View>
          <Text variant="label" tabular className="text-muted">
            {isReady ? size : `${Math.round(progress * 100)}% of ${size}`} ·{' '}
            {extentWords(region, units)}
          </Text>
        </View>
        <IconButton
          icon={Trash}
          label={`Delete ${name}`}
          onPress={() => askToDelete(region).catch(toastError)}
        />
      </View>
      {!isReady && <ProgressBar label={`Download of ${name}`} share={progress} />}
      {note && !locked && (
        <Text
          role="status"
          variant="label"
          className={state === 'failed' ? 'text-danger-text' : 'text-muted'}
        >
          {note}
        </Text>
      )}
      {state === 'failed' && !locked && (
        <Button
          label="Try again"
          accessibilityLabel={`Try again with ${name}`}
          variant="secondary"
          size="small"
          onPress={() => retry(id).catch(toastError)}
        />
      )}
    </Card>
  );
}
