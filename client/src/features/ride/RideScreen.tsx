import ChevronDown from 'lucide-react-native/icons/chevron-down';
import ShieldCheck from 'lucide-react-native/icons/shield-check';
import { ScrollView, useWindowDimensions, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { IconButton } from '@/components/IconButton';
import { Text } from '@/components/Text';
import { LiveBadge } from '@/features/go-live/LiveBadge';
import { LiveControls } from '@/features/go-live/LiveControls';
import { LiveSwitch } from '@/features/go-live/LiveSwitch';
import { useShare } from '@/features/go-live/useLive';
import { TurnBanner } from '@/features/guidance/TurnBanner';
import { useIsGuided } from '@/features/guidance/useGuidance';
import { OfflineIndicator } from '@/features/offline/OfflineIndicator';
import { SignalBanner } from '@/features/watch/SignalBanner';
import { RideWeather } from '@/features/weather/RideWeather';
import { useSession } from '@/store/session';
import { useColors } from '@/theme/useColors';
import { BatteryExplainer, ExplainerButtons } from './BatteryExplainer';
import { DemoPace } from './DemoPace';
import { leaveRide, useRideStart } from './ride-actions';
import { RideControls } from './RideControls';
import { RideFigures } from './RideFigures';
import { RideMap } from './RideMap';
import { RideNotices } from './RideNotices';
import { RideRoute } from './RideRoute';
import { StatusPill } from './StatusPill';
import { useRecorder, useRide, useRideLoaded, useRidePhase } from './useRide';

/** The panel's rounded corners lie over the map by this much. */
const OVERLAP = 24;
const LEAST_MAP = 152;
const SHORT_SCREEN = 700;
/** Below this the signals or the turn banner would leave no map, unless the speed makes room. */
const ROOMY_SCREEN = 900;

function StoredNote() {
  const colors = useColors();
  const phase = useRidePhase();
  const failing = useRecorder((state) => state.storage === 'failing');
  if (!phase || failing) return null;
  return (
    <View className="flex-row items-center justify-center gap-1.5">
      <ShieldCheck size={16} color={colors.muted} />
      <Text variant="meta">Saved on this phone</Text>
    </View>
  );
}

function LocalWeather() {
  const position = useRide((ride) => ride.position);
  return (
    <View pointerEvents="none">
      <RideWeather at={position} />
    </View>
  );
}

/** Its parts read the recorder themselves, so a fix redraws the figures and the map alone. */
export function RideScreen() {
  const { width, height } = useWindowDimensions();
  const insets = useSafeAreaInsets();
  const explaining = useRideStart(({ step }) => step === 'explaining');
  const demo = useSession((session) => session.demo);
  const loaded = useRideLoaded();
  const hasRide = useRidePhase() !== null && !explaining;
  const isLive = useShare() !== null;
  const isGuided = useIsGuided() && hasRide;
  const topInset = isGuided ? 0 : insets.top;
  const compact = height < SHORT_SCREEN;
  const isTight = compact && isGuided;
  const sideBySide = compact && width > height;

  return (
    <View className={`flex-1 bg-background ${sideBySide ? 'flex-row' : ''}`}>
      <View className={sideBySide ? 'flex-1' : 'shrink-0 grow'}>
        {isGuided && <TurnBanner compact={compact} />}
        {/* High enough for the row of controls at its top and the one at its bottom. */}
        <View
          className={sideBySide ? 'flex-1' : 'grow'}
          style={{ minHeight: sideBySide ? 0 : topInset + LEAST_MAP }}
        >
          {/* Starting the map would hold up the reading of a ride that waits to be resumed. */}
          {loaded && (
            <RideMap
              topInset={topInset}
              bottomInset={sideBySide ? (isLive ? 0 : insets.bottom) : OVERLAP}
            >
              <LocalWeather />
            </RideMap>
          )}
          {sideBySide && isLive && (
            <ScrollView
              className="max-h-[60%] grow-0 border-t border-border bg-card"
              contentContainerStyle={{
                padding: 8,
                paddingLeft: insets.left + 8,
                paddingBottom: insets.bottom + 8,
              }}
            >
              <LiveControls compact />
            </ScrollView>
          )}
          <View
            pointerEvents="box-none"
            className="absolute right-4 gap-2"
            style={{ top: topInset + (compact ? 8 : 16), left: insets.left + 16 }}
          >
            <View pointerEvents="box-none" className="flex-row items-center gap-2">
              <IconButton floating icon={ChevronDown} label="Hide the ride" onPress={leaveRide} />
              <StatusPill />
              {compact && hasRide ? <LiveSwitch small /> : <LiveBadge />}
            </View>
            <SignalBanner />
          </View>
        </View>
      </View>
      <View
        className={`gap-3 border-border bg-card ${sideBySide ? 'w-1/2 border-l' : 'shrink rounded-t-3xl border-t'}`}
        style={{
          marginTop: sideBySide ? 0 : -OVERLAP,
          paddingTop: (sideBySide ? insets.top : 0) + (compact ? 8 : 16),
          paddingLeft: 16,
          paddingRight: insets.right + 16,
          paddingBottom: insets.bottom + 16,
        }}
      >
        <ScrollView contentContainerClassName="grow justify-center gap-3">
          {explaining ? (
            <BatteryExplainer />
          ) : (
            <>
              <OfflineIndicator />
              <RideNotices part={isTight ? 'errors' : 'all'} />
              {!isTight && <RideRoute />}
              <RideFigures compact={compact || ((isLive || isGuided) && height < ROOMY_SCREEN)} />
              {isTight && <RideRoute />}
              {isTight && <RideNotices part="rest" />}
              {!sideBySide && hasRide && <LiveControls compact={compact} />}
              {demo && <DemoPace />}
            </>
          )}
        </ScrollView>
        {explaining ? (
          <ExplainerButtons />
        ) : (
          <RideControls width={sideBySide ? width / 2 - insets.right : width} />
        )}
        {!(isLive && compact) && !isGuided && <StoredNote />}
      </View>
    </View>
  );
}
