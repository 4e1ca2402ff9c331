import { createHash, randomUUID } from 'node:crypto';
import { packChunks } from '@moto/core/track/chunk-bundle';
import { queueWrite } from '@/store/records/outbox';
import { queuePhoto } from '@/store/records/photos';
import { readChunks } from '@/store/records/recordings';
import { CANILLO, inHours } from '../../../../server/test/support/getaways';
import { grainy } from '../../../../server/test/support/images';
import { makeRide } from '../../../../server/test/support/rides';
import { gpxOf, zipOf } from '../../../../server/test/support/transfer';
import type { Phone } from '../support/simulated-phone';
import type { Ledger } from './ledger';

/** It grows when the server encodes it again, so a disk can have room for the upload alone. */
export const PHOTO = await grainy(320, 240).jpeg({ quality: 30 }).toBuffer();

let serial = 0;
/** Every write has a text and a time that no other has, so a double shows whatever id it got. */
function nextMark() {
  const t = Date.UTC(2020, 0, 1) + ++serial * 3_600_000;
  return { text: `mark-${serial}`, t, takenAt: new Date(t).toISOString(), seed: serial };
}

const chunkLines = (recordingId: string, chunks) =>
  chunks.map(
    ({ firstIndex, bytes }) =>
      `chunk ${recordingId} ${firstIndex} ${createHash('md5').update(bytes).digest('hex')}`,
  );

function nextGpx() {
  const { t, seed } = nextMark();
  const text = `gpx-${seed}`;
  return { text, gpx: gpxOf(makeRide(120, seed, t).fixes, text) };
}

/** The rider's friend owns `getaway`. Little else has an id, so the operation id must suffice. */
export function apiWrites({ lines }: Ledger, rider, friend) {
  const getaway = { id: '' };
  return {
    async ride() {
      const { text, t, seed } = nextMark();
      const { recordingId, chunks, range } = makeRide(1500, seed, t);
      for (const chunk of chunks) {
        await rider.call('putChunks', { params: { id: recordingId }, body: packChunks([chunk]) });
        lines.push(...chunkLines(recordingId, [chunk]));
      }
      await rider.call('createTrip', { body: { title: text, ranges: [range()] } });
      lines.push(`trip ${text}`);
    },
    async photo() {
      const { t, takenAt } = nextMark();
      const file = { name: 'photo.jpg', blob: new Blob([PHOTO]) };
      await rider.call('uploadPhoto', { file, fields: { takenAt } });
      lines.push(`photo ${t}`);
    },
    async getaway() {
      const { text } = nextMark();
      getaway.id = randomUUID();
      const body = { ...getaway, ...CANILLO, startsAt: inHours(72), inviteeIds: [rider.id] };
      await friend.call('createGetaway', { body: { ...body, title: text } });
      lines.push(`invited ${text}`);
      for (const answer of ['maybe', 'yes'])
        await rider.call('setRsvp', { params: getaway, body: { answer } });
      lines.push(`rsvp ${text} yes`, `joined ${text}`);
    },
    async comment() {
      const { text } = nextMark();
      const body = { targetType: 'getaway', targetId: getaway.id, text };
      await rider.call('createComment', { body });
      lines.push(`comment ${text}`, `notice ${text}`);
    },
    async message() {
      const { text } = nextMark();
      await rider.call('sendMessage', { params: { id: friend.id }, body: { text } });
      lines.push(`message ${text}`);
    },
    async gpx() {
      const { text, gpx } = nextGpx();
      await rider.call('importTrip', { file: { name: 'ride.gpx', blob: new Blob([gpx]) } });
      lines.push(`trip ${text}`);
    },
    async zip() {
      const files = [nextGpx(), nextGpx()];
      const name = `${files[0].text}.zip`;
      const zip = await zipOf(
        Object.fromEntries(files.map(({ text, gpx }) => [`${text}.gpx`, gpx])),
      );
      await rider.call('startImport', { file: { name, blob: new Blob([zip]) } });
      lines.push(`import ${name} done`);
      for (const { text } of files) lines.push(`trip ${text}`, `file ${text}.gpx imported`);
    },
  };
}

/** A ride with a photo, and a message. The phone acknowledges them, and sync owes the rest. */
export async function writeOnPhone(lines: string[], phone: Phone, friend) {
  const { text, t, takenAt } = nextMark();
  const { id: tripId } = await phone.ride({ title: text, points: 900, startedAt: takenAt });
  const [{ recordingId }] = (await phone.trip(tripId)).ranges;
  lines.push(`trip ${text}`, ...chunkLines(recordingId, await phone.run(readChunks, recordingId)));

  const id = randomUUID();
  phone.files.set(id, new Blob([PHOTO]));
  await phone.run(queuePhoto, { tripId }, { id, takenAt, at: null });
  await phone.run(queueWrite, {
    route: 'sendMessage',
    input: { params: { id: friend.id }, body: { id, text } },
    about: `message:${id}`,
    label: text,
  });
  lines.push(`photo ${t}`, `message ${text}`);
  phone.wake();
}
