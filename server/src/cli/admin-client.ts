import { errorBody } from '@moto/core/schemas/common';
import { BYTES, type Contract, type ResponseOf } from '@moto/core/schemas/contract';
import { officeContracts } from '@moto/core/schemas/office.schemas';
import { readSettings } from '../config/settings';
import { StartupError } from '../errors';
import { readAdminAddress, type AdminAddress } from './admin-address';
import { regionContracts } from './region-contracts';

const adminContracts = { ...officeContracts, ...regionContracts };
type AdminContracts = typeof adminContracts;

interface Input {
  params?: Record<string, string>;
  query?: Record<string, string>;
  body?: object;
}

export type Ask = <Name extends keyof AdminContracts>(
  name: Name,
  input: Input,
) => Promise<ResponseOf<AdminContracts[Name]>>;

const ANSWERS_WITHIN_MS = 30_000;

const send = ({ port, key }: AdminAddress, path: string, init: RequestInit) =>
  fetch(`http://127.0.0.1:${port}${path}`, {
    ...init,
    headers: { Authorization: `Bearer ${key}` },
  });

/** A killed server leaves its address behind. */
const isServing = (address: AdminAddress) =>
  send(address, '/', { signal: AbortSignal.timeout(ANSWERS_WITHIN_MS) }).then(
    ({ status }) => status === 204,
    () => false,
  );

/** The server that is running on this data folder, if any. */
export async function runningServer(dataDir: string): Promise<AdminAddress | null> {
  const address = await readAdminAddress(dataDir);
  return address && (await isServing(address)) ? address : null;
}

function askAt(address: AdminAddress) {
  return (async (name, { params = {}, query, body }) => {
    const { method, path, response }: Contract = adminContracts[name];
    const filled = path.replace(/:(\w+)/g, (_, key: string) =>
      encodeURIComponent(params[key] ?? ''),
    );
    const answer = await send(address, `${filled}?${new URLSearchParams(query).toString()}`, {
      method: method.toUpperCase(),
      body: body instanceof FormData ? body : JSON.stringify(body),
    });
    if (!answer.ok) {
      const refusal = errorBody.safeParse(await answer.json().catch(() => null));
      throw new StartupError(refusal.data?.error.message ?? `The server said ${answer.status}.`);
    }
    if (response === BYTES) return new Uint8Array(await answer.arrayBuffer());
    return response?.parse(await answer.json());
  }) as Ask;
}

/** Works through the running server, or else opens the database for as long as `work` takes. */
export async function inBackOffice<T>(work: (ask: Ask) => Promise<T>): Promise<T> {
  const running = await runningServer(readSettings(process.env).dataDir);
  if (running) return work(askAt(running));

  const { startWithAdminApi } = await import('./admin-api');
  const quietly = { ...process.env, HOST: '127.0.0.1', PORT: '0', LOG_LEVEL: 'error' };
  const server = await startWithAdminApi(quietly, { workers: false });
  return work(askAt(server.admin)).finally(server.close);
}
