import { useWindowDimensions, View } from 'react-native';
import { Text } from '@/components/Text';
import { canRecord } from '@/services/location/types';
import { useSession } from '@/store/session';
import { PhaseDot } from './PhaseDot';
import { PHASE_LABELS, SIGNAL_LABELS } from './ride-status';
import { SignalBars } from './SignalBars';
import { useRecorder, useRide, useRidePhase } from './useRide';

/** Below this width the words need the room of the bars, which say the same. */
const WIDTH_FOR_BARS = 360;

export function StatusPill() {
  const { width } = useWindowDimensions();
  const phase = useRidePhase();
  const signal = useRide((ride) => ride.signal) ?? 'waiting';
  const demo = useSession((session) => session.demo);
  const hasAccess = useRecorder(({ access }) => canRecord(access));
  const receiver = demo ? 'Demo GPS' : hasAccess ? SIGNAL_LABELS[signal] : 'No location';
  const state = phase ? PHASE_LABELS[phase] : 'Not recording';
  return (
    <View
      role="status"
      className="min-h-10 shrink flex-row items-center gap-2 rounded-full border border-border bg-floating px-3 py-1"
    >
      <PhaseDot phase={phase} />
      <Text variant="label" className="shrink font-semibold">
        {phase === 'recording' ? `${state} · ${receiver}` : state}
      </Text>
      {phase === 'recording' && width >= WIDTH_FOR_BARS && <SignalBars signal={signal} />}
    </View>
  );
}
