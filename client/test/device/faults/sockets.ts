import { randomUUID } from 'node:crypto';
import { onTestFinished } from 'vitest';
import { isSessionOver, SenderLine, WAITS_MS } from '@/live/sender-line';
import { createWatch, NOT_WATCHING } from '@/live/watch';
import { openSocket } from '@/services/socket';
import type { Ledger } from './ledger';

function openApp(ledger: Ledger, serverUrl: string, rider, listeners = {}) {
  const socket = openSocket(serverUrl, rider.token, {
    onConnect() {},
    onEvent() {},
    onSignedOut: () => ledger.surprise('A socket was signed out.'),
    ...listeners,
  });
  onTestFinished(socket.close);
  return socket;
}

/** One live session for the whole drill, sent over the app's socket with its fallback to HTTP. */
export async function startLiveRider(ledger: Ledger, serverUrl: string, rider) {
  const sessionId = randomUUID();
  await rider.call('startLive', { params: { id: sessionId }, body: { audience: 'friends' } });
  const line = new SenderLine({
    connection: async () => ({ serverUrl, token: rider.token }),
    sendOnSocket: openApp(ledger, serverUrl, rider).send,
    onExpired: () => ledger.surprise('The live rider was signed out.'),
    now: Date.now,
    waitsMs: WAITS_MS,
  });
  return async function report(lat = 46.5) {
    const pos = { type: 'pos', sessionId, lat, lon: 10.45, speedMs: 17, t: Date.now() } as const;
    await line
      .report(rider.id, pos, () => true)
      .catch((error) => isSessionOver(error) && ledger.surprise('The live session was lost.'));
  };
}

/** Reads its chats only when the socket connects, so a message missed in silence stays missed. */
export function startViewer(ledger: Ledger, serverUrl: string, rider, friends) {
  const viewer = { messages: new Set<string>(), live: NOT_WATCHING };
  const revisions = new Map<string, number>();

  async function catchUp({ id }) {
    for (let more = true; more;) {
      const query = { after: revisions.get(id) ?? 0 };
      const page = await rider.call('listChatChanges', { params: { id }, query });
      for (const { text } of page.items) viewer.messages.add(text);
      revisions.set(id, page.revision);
      ({ more } = page);
    }
  }

  const watch = createWatch({
    send: (message) => socket.send(message),
    publish: (state) => (viewer.live = state),
    elapsed: () => performance.now(),
  });
  const socket = openApp(ledger, serverUrl, rider, {
    onConnect() {
      watch.onConnect();
      Promise.all(friends.map(catchUp)).catch(ledger.surprise);
    },
    onDisconnect: watch.onDisconnect,
    onLive: watch.onLive,
    onEvent: (event) => event.type === 'messageChanged' && viewer.messages.add(event.message.text),
  });
  watch.start();
  onTestFinished(watch.stop);
  return viewer;
}
