import * as Speech from 'expo-speech';
import { claimSound, releaseSound } from './speech-session';

/** Some voices never report the end of a sentence, and the music must not stay low for good. */
const LONGEST_SENTENCE_MS = 15_000;
/** A sentence that has waited this long is about a junction that is behind. */
const STALE_MS = 10_000;

let queue: { text: string; at: number }[] = [];
let isSpeaking = false;
let endSentence: (() => void) | null = null;

function speak(text: string): Promise<void> {
  return new Promise((resolve) => {
    const timer = setTimeout(end, LONGEST_SENTENCE_MS);
    function end() {
      clearTimeout(timer);
      resolve();
    }
    endSentence = end;
    Speech.speak(text, { language: 'en', onDone: end, onStopped: end, onError: end });
  });
}

async function speakQueue(): Promise<void> {
  isSpeaking = true;
  while (queue.length > 0) {
    // During a phone call the system refuses the session. The banner still shows the turn.
    await claimSound().catch(() => undefined);
    for (let next = queue.shift(); next; next = queue.shift()) {
      if (Date.now() - next.at <= STALE_MS) await speak(next.text).catch(() => undefined);
    }
    await releaseSound().catch(() => undefined);
  }
  isSpeaking = false;
}

/** Speaks after whatever is being said, with other apps' sound turned down meanwhile. */
export function say(text: string): void {
  queue.push({ text, at: Date.now() });
  if (!isSpeaking) void speakQueue();
}

export function hush(): void {
  queue = [];
  if (isSpeaking) void Speech.stop().then(endSentence, endSentence);
}
