import { formatDistance } from '@moto/core/units/format';
import Route from 'lucide-react-native/icons/route';
import { useState } from 'react';
import { View } from 'react-native';
import { Button } from '@/components/Button';
import { Card } from '@/components/Card';
import { ListRow } from '@/components/ListRow';
import { measureText } from '@/components/measure-text';
import { Text } from '@/components/Text';
import { TrackOutline } from '@/components/TrackOutline';
import { useTrip } from '@/store/queries/useTrip';
import { useUnits } from '@/store/session';
import { RouteChoices } from './RouteChoices';

interface RoutePickerProps {
  /** The id of one of the rider's own trips. */
  value: string | null;
  onChange: (tripId: string | null) => void;
}

/** A form's field for a getaway's route. Call `offerRouteZones` before the form is saved. */
export function RoutePicker({ value, onChange }: RoutePickerProps) {
  const [choosing, setChoosing] = useState(false);
  const trip = useTrip(value ?? '').data;
  const units = useUnits();
  const half = { variant: 'secondary', size: 'small', className: 'grow' } as const;

  function choose(tripId: string) {
    setChoosing(false);
    onChange(tripId);
  }

  return (
    <View className="gap-2">
      <Text variant="label" className="font-semibold">
        Route (optional)
      </Text>
      {choosing && <RouteChoices onChoose={choose} onCancel={() => setChoosing(false)} />}
      {!choosing && !value && (
        <Card className="rounded-2xl py-1">
          <ListRow
            icon={Route}
            label="Choose a route"
            detail="A planned trip, or a ride you have done"
            onPress={() => setChoosing(true)}
          />
        </Card>
      )}
      {!choosing && value && (
        <Card className="gap-3 rounded-2xl">
          {trip && <TrackOutline outline={trip.outline} />}
          <Text className="font-semibold">
            {trip
              ? `${trip.title} · ${measureText(formatDistance(trip.distanceM, units))}`
              : 'A trip that is not on this device'}
          </Text>
          <Text variant="meta">
            Invitees can open, export and ride its line, even if the trip is private. They never get
            its ends, your privacy zones, your speeds or your times.
          </Text>
          <View className="flex-row flex-wrap gap-3">
            <Button
              {...half}
              label="Change"
              accessibilityLabel="Change the route"
              onPress={() => setChoosing(true)}
            />
            <Button
              {...half}
              label="Remove"
              accessibilityLabel="Remove the route"
              onPress={() => onChange(null)}
            />
          </View>
        </Card>
      )}
    </View>
  );
}
