import { formatDistance, formatDuration } from '@moto/core/units/format';
import { View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { measureText } from '@/components/measure-text';
import { Text } from '@/components/Text';
import { useRidePhase } from '@/features/ride/useRide';
import { useClearOfToasts } from '@/features/shell/useClearOfToasts';
import { useUnits } from '@/store/session';
import { useColors } from '@/theme/useColors';
import { bannerWords } from './banner-words';
import { useGuidance } from './useGuidance';

const FILLS = { turn: 'bg-accent', warning: 'bg-warning', quiet: 'bg-input' };

/** The next turn over what is left of the route. It lies above the map, and covers none of it. */
export function TurnBanner({ compact }: { compact: boolean }) {
  const view = useGuidance((whole) => whole);
  const isRiding = useRidePhase() === 'recording';
  const [units, colors, insets] = [useUnits(), useColors(), useSafeAreaInsets()];
  const onLayout = useClearOfToasts();
  if (!view) return null;
  const { icon: Icon, headline, detail, tone, exit } = bannerWords(view, units, isRiding);
  const color = tone === 'quiet' ? colors.foreground : colors.onAccent;
  const fontSize = (compact ? 36 : 48) * (headline.length > 8 ? 0.7 : 1);
  const iconSize = compact ? 52 : 72;
  const left = [formatDuration(Math.max(60, view.leftS)), formatDistance(view.leftM, units)];

  return (
    <View
      onLayout={onLayout}
      className="border-b border-border bg-card px-2"
      style={{ paddingTop: insets.top + (compact ? 4 : 8), paddingLeft: insets.left + 8 }}
    >
      <View
        accessible
        testID="turn-banner"
        className={`flex-row items-center gap-3 rounded-2xl px-3 ${FILLS[tone]}`}
        // One height for one line and for two, so that the map beneath stands still.
        style={{ minHeight: compact ? 86 : 124 }}
      >
        <View className="items-center justify-center">
          <Icon color={color} size={iconSize} strokeWidth={2.5} />
          {exit !== undefined && (
            <Text
              allowFontScaling={false}
              className="absolute font-extrabold"
              style={{ color, fontSize: iconSize * 0.36, lineHeight: iconSize * 0.44 }}
            >
              {exit}
            </Text>
          )}
        </View>
        <View className="min-w-0 flex-1">
          <Text
            tabular
            allowFontScaling={false}
            numberOfLines={1}
            style={{ color, fontSize, lineHeight: fontSize * 1.15, fontWeight: '800' }}
          >
            {headline}
          </Text>
          <Text
            numberOfLines={2}
            maxFontSizeMultiplier={1.3}
            className={compact ? 'font-bold leading-5' : 'text-xl font-bold'}
            style={{ color }}
          >
            {detail}
          </Text>
        </View>
      </View>
      <Text
        tabular
        testID="route-left"
        maxFontSizeMultiplier={1.3}
        className={`text-center font-bold ${compact ? 'py-0.5' : 'py-1.5 text-xl'}`}
      >
        {view.status === 'arrived'
          ? 'End of the route'
          : `${left.map(measureText).join(' · ')} left`}
      </Text>
    </View>
  );
}
