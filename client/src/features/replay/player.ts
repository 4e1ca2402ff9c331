import { Playhead } from '@moto/core/replay/playhead';
import type { Frame, Timeline } from '@moto/core/replay/timeline';
import { createStore } from 'zustand';

export const RATES = [1, 2, 4, 8, 16] as const;
const FIRST_RATE = 8;
/** Figures that change faster cannot be read. */
const READING_MS = 250;
/** After a stall the replay goes on from where it was. */
const LONGEST_FRAME_MS = 500;

interface PlayerState {
  playing: boolean;
  rate: number;
  /** For words and figures. It lags the map by a few frames. */
  reading: Frame & { atS: number };
}

/** Runs a replay's frames outside React: only `state` renders anything, four times a second. */
export function createPlayer(timeline: Timeline) {
  const head = new Playhead(timeline);
  const read = () => ({ ...head.frame, atS: head.atS });
  const state = createStore<PlayerState>(() => ({
    playing: false,
    rate: FIRST_RATE,
    reading: read(),
  }));
  const painters = new Set<(head: Playhead) => void>();
  let request: number | null = null;
  let lastFrameMs: number | null = null;
  let lastReadingMs = -Infinity;
  let isHeld = false;

  function runFrame(nowMs: number) {
    request = null;
    const { playing, rate, reading } = state.getState();
    const runs = playing && !isHeld;
    const passedMs = Math.min(nowMs - (lastFrameMs ?? nowMs), LONGEST_FRAME_MS);
    if (runs) head.advance(passedMs / 1000, rate);
    for (const paint of painters) paint(head);

    const goesOn = runs && !head.hasEnded;
    lastFrameMs = goesOn ? nowMs : null;
    if (runs && !goesOn) state.setState({ playing: false });
    if (reading.atS !== head.atS && (!goesOn || nowMs - lastReadingMs >= READING_MS)) {
      lastReadingMs = nowMs;
      state.setState({ reading: read() });
    }
    if (goesOn) askForFrame();
  }

  function askForFrame() {
    request ??= requestAnimationFrame(runFrame);
  }

  function seek(atS: number) {
    head.seek(atS);
    askForFrame();
  }

  return {
    timeline,
    state,
    play: () => {
      seek(head.hasEnded ? 0 : head.atS);
      state.setState({ playing: true });
    },
    pause: () => state.setState({ playing: false, reading: read() }),
    setRate: (rate: number) => state.setState({ rate }),
    /** To a share of the whole, from 0 to 1. */
    seekTo: (share: number) => seek(share * timeline.durationS),
    seekBy: (share: number) => seek(head.atS + share * timeline.durationS),
    /** Time stands still under a finger on the scrubber. */
    hold: (held: boolean) => {
      isHeld = held;
      askForFrame();
    },
    orbit: (change: Parameters<Playhead['orbit']>[0]) => {
      head.orbit(change);
      askForFrame();
    },
    /** Paints now and on every frame, until the returned function is called. */
    onFrame: (paint: (head: Playhead) => void) => {
      painters.add(paint);
      paint(head);
      return () => void painters.delete(paint);
    },
  };
}

export type Player = ReturnType<typeof createPlayer>;
