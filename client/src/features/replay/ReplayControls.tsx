import Pause from 'lucide-react-native/icons/pause';
import Play from 'lucide-react-native/icons/play';
import { Pressable, View } from 'react-native';
import { useStore } from 'zustand';
import { Pill } from '@/components/Pill';
import { useColors } from '@/theme/useColors';
import { RATES, type Player } from './player';
import { ReplayScrubber } from './ReplayScrubber';

export function ReplayControls({ player }: { player: Player }) {
  const { onAccent } = useColors();
  const playing = useStore(player.state, (state) => state.playing);
  const chosenRate = useStore(player.state, (state) => state.rate);
  const Icon = playing ? Pause : Play;
  return (
    <>
      <View className="flex-row items-center gap-2">
        <Pressable
          role="button"
          aria-label={playing ? 'Pause' : 'Play'}
          onPress={playing ? player.pause : player.play}
          className="h-14 w-14 items-center justify-center rounded-full bg-accent active:opacity-70"
        >
          <Icon color={onAccent} fill={onAccent} size={24} />
        </Pressable>
        <ReplayScrubber player={player} />
      </View>
      <View role="radiogroup" aria-label="Replay speed" className="flex-row flex-wrap gap-2">
        {RATES.map((rate) => (
          <Pill
            key={rate}
            role="radio"
            aria-checked={rate === chosenRate}
            label={`${rate}×`}
            filled={rate === chosenRate}
            onPress={() => player.setRate(rate)}
            className="min-w-11 grow px-2"
          />
        ))}
      </View>
    </>
  );
}
