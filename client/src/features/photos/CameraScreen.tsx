import { useCameraPermissions } from 'expo-camera';
import { Redirect, useLocalSearchParams } from 'expo-router';
import CameraOff from 'lucide-react-native/icons/camera-off';
import X from 'lucide-react-native/icons/x';
import { useEffect, useState } from 'react';
import { AppState, Linking, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { EmptyState } from '@/components/EmptyState';
import { goBack } from '@/components/go-back';
import { IconButton } from '@/components/IconButton';
import { LoadState } from '@/components/LoadState';
import { hapticSuccess } from '@/services/haptics';
import { canOpenSettings } from '@/services/location/system-settings';
import { useAccount } from '@/store/session';
import { messageOf, toastError } from '@/store/toast';
import { addPhoto } from './photo-actions';
import { shotPosition } from './shot-position';
import { Viewfinder } from './Viewfinder';

const DENIED = `Allow the camera in ${canOpenSettings ? 'Settings' : "your browser's site settings"} to take photos here. Your ride is not affected.`;
const BROKEN =
  'The camera could not be started. You can add photos from your library after the ride.';

/** One tap takes the photo and returns to the ride, which records on underneath. */
export function CameraScreen() {
  const { tripId } = useLocalSearchParams<{ tripId?: string }>();
  const account = useAccount();
  const insets = useSafeAreaInsets();
  const [permission, , checkPermission] = useCameraPermissions({ request: true });
  const [broken, setBroken] = useState(false);

  useEffect(() => {
    const returning = AppState.addEventListener('change', (state) => {
      if (state === 'active') void checkPermission();
    });
    return () => returning.remove();
  }, [checkPermission]);

  if (!tripId) return <Redirect href="/ride" />;

  const keep = (uri: string) => {
    const details = { takenAt: new Date().toISOString(), at: shotPosition.getState().at };
    goBack('/ride');
    addPhoto(account, { tripId }, uri, details).then(hapticSuccess, (error) =>
      toastError(new Error(`The photo was not saved. ${messageOf(error)}`)),
    );
  };
  const settings = { label: 'Open Settings', onPress: () => Linking.openSettings() };

  return (
    <View className="flex-1 justify-center">
      {!permission ? (
        <LoadState />
      ) : !permission.granted ? (
        <EmptyState
          icon={CameraOff}
          text={DENIED}
          action={canOpenSettings ? settings : undefined}
        />
      ) : broken ? (
        <EmptyState icon={CameraOff} text={BROKEN} />
      ) : (
        <Viewfinder onShot={keep} onFailure={() => setBroken(true)} />
      )}
      <View className="absolute p-4" style={{ top: insets.top, left: insets.left }}>
        <IconButton
          icon={X}
          label="Back to riding"
          floating
          className="h-16 w-16"
          onPress={() => goBack('/ride')}
        />
      </View>
    </View>
  );
}
