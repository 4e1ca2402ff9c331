import { CameraView } from 'expo-camera';
import { useRef, useState } from 'react';
import { ActivityIndicator, Pressable, StyleSheet, useWindowDimensions, View } from 'react-native';
import { SafeAreaView } from 'react-native-safe-area-context';
import { hapticPress } from '@/services/haptics';
import { toastError } from '@/store/toast';
import { useColors } from '@/theme/useColors';

interface ViewfinderProps {
  onShot: (uri: string) => void;
  onFailure: () => void;
}

/** The shutter lies under the thumb, upright or on its side, and is large enough for a glove. */
export function Viewfinder({ onShot, onFailure }: ViewfinderProps) {
  const { onAccent } = useColors();
  const { width, height } = useWindowDimensions();
  const camera = useRef<CameraView>(null);
  const [ready, setReady] = useState(false);

  async function shoot() {
    if (!camera.current) return;
    hapticPress();
    setReady(false);
    try {
      onShot((await camera.current.takePictureAsync({ imageType: 'jpg', quality: 0.95 })).uri);
    } catch {
      toastError(new Error('The camera took no photo. Try again.'));
      setReady(true);
    }
  }

  return (
    <View className="flex-1 bg-black">
      <CameraView
        ref={camera}
        facing="back"
        responsiveOrientationWhenOrientationLocked
        style={StyleSheet.absoluteFill}
        onCameraReady={() => setReady(true)}
        onMountError={onFailure}
      />
      <SafeAreaView style={StyleSheet.absoluteFill}>
        <View className={`flex-1 items-center justify-end p-8 ${width > height ? 'flex-row' : ''}`}>
          <Pressable
            role="button"
            aria-label="Take photo"
            disabled={!ready}
            onPress={shoot}
            className="h-28 w-28 rounded-full border-4 border-white bg-scrim p-1.5 active:opacity-70"
          >
            <View className="flex-1 items-center justify-center rounded-full bg-white">
              {!ready && <ActivityIndicator aria-hidden color={onAccent} size="large" />}
            </View>
          </Pressable>
        </View>
      </SafeAreaView>
    </View>
  );
}
