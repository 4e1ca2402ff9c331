import { zodResolver } from '@hookform/resolvers/zod';
import { wrapLongitude } from '@moto/core/geo/distance';
import type { Bounds } from '@moto/core/geo/line';
import { formatBytes } from '@moto/core/packs/storage-limits';
import { typedText } from '@moto/core/schemas/common';
import { router, useLocalSearchParams } from 'expo-router';
import { useForm } from 'react-hook-form';
import { z } from 'zod';
import { Card } from '@/components/Card';
import { FormField } from '@/components/FormField';
import { LoadState } from '@/components/LoadState';
import { ModalScreen } from '@/components/ModalScreen';
import { Notice } from '@/components/Notice';
import { Text } from '@/components/Text';
import { useMeetingPlace } from '@/features/getaways/useMeetingPlace';
import { requirePaid } from '@/features/paywall/paid';
import { useSubmit } from '@/hooks/useSubmit';
import { useUnits } from '@/store/session';
import { deviceDownloads } from './device-downloads';
import { extentWords, middleOf } from './region-shape';
import { usePackPlan } from './usePackPlan';

const LONGEST_NAME = 40;
const nameForm = z.object({ name: typedText('The name', 0, LONGEST_NAME) });

function useBoxParams(): Bounds {
  const { minLat, minLon, maxLat, maxLon } = useLocalSearchParams<Record<keyof Bounds, string>>();
  return { minLat: +minLat, minLon: +minLon, maxLat: +maxLat, maxLon: +maxLon };
}

export function NameRegionScreen() {
  const units = useUnits();
  const { data: plan, error, refetch } = usePackPlan(useBoxParams());
  const middle = plan && middleOf(plan.box);
  // To about 10 km: it is only for a town's name, and travels in an address.
  const town = useMeetingPlace(
    middle ? { lat: +middle.lat.toFixed(1), lon: +wrapLongitude(middle.lon).toFixed(1) } : null,
  )?.town;
  const suggested = town ? `Around ${town}` : 'My region';

  const form = useForm({ resolver: zodResolver(nameForm), defaultValues: { name: '' } });
  const { submit, busy, failure } = useSubmit(form, async ({ name }) => {
    if (!plan || !requirePaid('offline')) return;
    await (await deviceDownloads()).add(name || suggested, plan);
    router.dismissTo('/offline-maps');
  });

  return (
    <ModalScreen
      title="New region"
      dirty={form.formState.isDirty}
      submit={{ label: 'Download', onPress: submit, busy, disabled: !plan }}
    >
      {failure && <Notice tone="error" text={failure} />}
      <FormField control={form.control} name="name" label="Name" placeholder={suggested} />
      {plan ? (
        <Card className="gap-1">
          <Text variant="card" tabular>
            About {formatBytes(plan.sizeBytes)}
          </Text>
          <Text variant="label" className="text-muted">
            {extentWords(plan.box, units)} of map, names and roads.
          </Text>
          <Text variant="label" className="text-muted">
            It downloads while the app is open, over mobile data too, and carries on after a break.
          </Text>
        </Card>
      ) : (
        <LoadState error={error} onRetry={refetch} />
      )}
    </ModalScreen>
  );
}
