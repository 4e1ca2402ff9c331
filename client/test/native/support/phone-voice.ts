/** What reached the phone's speech and audio modules, in order. */
export const voice = { calls: [] as string[], mode: null as object | null, endsByItself: true };

export const nativeSpeech = {
  speak(text, { onDone }) {
    voice.calls.push(`speak ${text}`);
    if (voice.endsByItself) void Promise.resolve().then(onDone);
  },
  stop: async () => void voice.calls.push('stop'),
};

export const nativeAudio = {
  setAudioModeAsync: async (mode) => void (voice.mode = mode),
  setIsAudioActiveAsync: async (isActive) => void voice.calls.push(isActive ? 'claim' : 'release'),
  createAudioPlayer: () => ({ play: () => voice.calls.push('focus') }),
};
