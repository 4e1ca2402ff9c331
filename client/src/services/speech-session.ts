import {
  createAudioPlayer,
  setAudioModeAsync,
  setIsAudioActiveAsync,
  type AudioPlayer,
} from 'expo-audio';
import { Platform } from 'react-native';

let emptyPlayer: AudioPlayer | undefined;

/** expo-speech opens no session itself, and without one a locked or muted iPhone stays silent. */
export async function claimSound(): Promise<void> {
  await setAudioModeAsync({
    playsInSilentMode: true,
    shouldPlayInBackground: true,
    interruptionMode: 'duckOthers',
  });
  await setIsAudioActiveAsync(true);
  // On Android, expo-audio asks for the focus that turns music down only when a player starts.
  if (Platform.OS === 'android') (emptyPlayer ??= createAudioPlayer(null)).play();
}

/** Brings other apps' sound back up. */
export function releaseSound(): Promise<void> {
  return setIsAudioActiveAsync(false);
}
