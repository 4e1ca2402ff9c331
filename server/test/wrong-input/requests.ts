import { BYTES, OPERATION_HEADER, type Contract } from '@moto/core/schemas/contract';
import { contracts } from '@moto/core/schemas/contracts';
import { Refusal } from '../../src/errors';
import { validate } from '../../src/middleware/read-input';
import { partsOf } from './send';
import { spoilsOf, type Spoil } from './spoil';

/** These remove the records and suspend the riders that the other routes share. */
const LAST = ['resolveReport', 'removeContent', 'changeAccount'];
export const ROUTES = Object.entries<Contract>(contracts).sort(
  ([one], [other]) => LAST.indexOf(one) - LAST.indexOf(other),
);

const inPart =
  (part: string, spoil: Spoil): Spoil =>
  (input) => ({ ...input, [part]: spoil(input[part]) });

const WRONG_BYTES: ((bytes: Buffer) => Uint8Array)[] = [
  () => Buffer.alloc(0),
  (bytes) => bytes.subarray(0, bytes.length >> 1),
  (bytes) => Buffer.concat([bytes, bytes]),
  (bytes) => bytes.map((byte, at) => (at > 20 && at % 7 === 0 ? 255 : byte)),
  () => Buffer.from('state=%00&code=%ff&user=%7B&error=\0'),
  () => Buffer.alloc(1_000_001),
];
const FILE_NAMES = ['a\0b.gpx', '%00.gpx', '%ED%A0%BC', '../../a.zip', 'é'.repeat(3000), ' '];

/** All routes read headers with the same code, so one of each kind is sent the whole list. */
const ONE_OF_EACH = ['patchTrip', 'putChunks', 'uploadPhoto', 'getPhotoFile', 'getMapTile'].map(
  (name) => contracts[name],
);
const LONG_KEY = { [OPERATION_HEADER]: 'x'.repeat(101) };
const WRONG_HEADERS = [
  { [OPERATION_HEADER]: "ÿ'\\" },
  { 'Content-Encoding': 'gzip' },
  { 'Content-Type': 'multipart/form-data' },
  { 'Content-Type': 'multipart/form-data; boundary=x; charset=;' },
  { Authorization: 'Bearer ÿ.ÿ.ÿ' },
  { Range: 'bytes=9999999999999999999-', 'If-None-Match': '"', 'Accept-Encoding': '*;q=0' },
];

export function requestSpoilsOf(contract: Contract, foreignIds: string[]): Spoil[] {
  const { params, query, body, upload } = contract;
  const bytesOf = (valid) => Buffer.from(valid ?? '');
  const all = Object.entries({ params, query, body, fields: upload }).flatMap(([part, schema]) => {
    if (!schema) return [];
    const spoils: Spoil[] =
      schema === BYTES
        ? WRONG_BYTES.map((spoil) => (valid) => spoil(bytesOf(valid)))
        : spoilsOf(schema, foreignIds);
    return spoils.map((spoil) => inPart(part, spoil));
  });
  const ofFile: Spoil[] = [
    () => undefined,
    ...FILE_NAMES.map((name) => (file) => ({ ...file, name })),
    ...WRONG_BYTES.map((spoil) => (file) => ({ ...file, bytes: spoil(bytesOf(file.bytes)) })),
  ];
  return [
    ...all,
    ...(upload ? ofFile.map((spoil) => inPart('file', spoil)) : []),
    ...[LONG_KEY, ...(ONE_OF_EACH.includes(contract) ? WRONG_HEADERS : [])].map((headers) =>
      inPart('headers', () => headers),
    ),
  ];
}

/**
 * Sorts out what need not travel: a request that the contract refuses in the same words as an
 * earlier one, or reads as the same values. `refused` and `passing` are the rest.
 */
export function distinctSpoils(contract: Contract, valid, foreignIds: string[]) {
  const [refused, passing] = [new Map<string, Spoil>(), new Map<string, Spoil>()];
  for (const [at, spoil] of requestSpoilsOf(contract, foreignIds).entries()) {
    const input = spoil(valid);
    try {
      const values = partsOf(contract, input).map(([schema, value]) => validate(schema, value));
      const isRaw = contract.body === BYTES || input.file !== valid.file || input.headers;
      passing.set(isRaw ? String(at) : JSON.stringify(values), spoil);
    } catch (error) {
      if (!(error instanceof Refusal)) throw error;
      refused.set(JSON.stringify(error.fields), spoil);
    }
  }
  return { refused: [...refused.values()], passing: [...passing.values()] };
}
