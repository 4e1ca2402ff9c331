import { formatDistance } from '@moto/core/units/format';
import Route from 'lucide-react-native/icons/route';
import X from 'lucide-react-native/icons/x';
import { View } from 'react-native';
import { IconButton } from '@/components/IconButton';
import { measureText } from '@/components/measure-text';
import { Text } from '@/components/Text';
import { GuidanceButton } from '@/features/guidance/GuidanceButton';
import { useIsGuided } from '@/features/guidance/useGuidance';
import { confirm } from '@/store/dialog';
import { useUnits } from '@/store/session';
import { toastError } from '@/store/toast';
import { useColors } from '@/theme/useColors';
import { recorder } from './device-recorder';
import { useRideStart } from './ride-actions';
import { useRidePlan } from './useRidePlan';

async function leaveRoute(): Promise<void> {
  const agreed = await confirm({
    title: 'Leave this route?',
    message: 'The ride goes on without it, and the route stays where you found it.',
    confirmLabel: 'Leave the route',
  });
  if (!agreed) return;
  useRideStart.setState({ plan: null });
  await recorder.follow(null);
}

/** Names the route on the map. */
export function RideRoute() {
  const plan = useRidePlan();
  const units = useUnits();
  const colors = useColors();
  const isGuided = useIsGuided();
  if (!plan) return null;
  return (
    <View testID="ride-route" className="flex-row items-center gap-2">
      <Route size={20} color={colors.muted} />
      <Text numberOfLines={1} className="shrink font-semibold">
        {plan.title}
      </Text>
      <Text className="shrink-0 grow text-muted">
        {!isGuided && measureText(formatDistance(plan.distanceM, units))}
      </Text>
      <GuidanceButton />
      <IconButton
        icon={X}
        label="Stop following the route"
        onPress={() => leaveRoute().catch(toastError)}
      />
    </View>
  );
}
