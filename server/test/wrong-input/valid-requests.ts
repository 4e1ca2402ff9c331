import { DEMO_TOWNS } from '@moto/core/demo/demo-country';
import { afterAll } from 'vitest';
import { issueMailToken } from '../../src/services/account/mail-tokens';
import { everyone, type AccessRow } from '../access/table';
import { PASSWORD } from '../support/api';
import { importDemoMap } from '../support/maps';
import { transaction } from '../support/mock-app-store';
import { newVisitor, startMockProvider } from '../support/mock-provider';
import { startMockWeather } from '../support/mock-weather';
import { planFor } from '../support/packs';
import { addSection } from '../support/sections';
import { storeSuite } from '../support/store-suite';

const [weather, google] = await Promise.all([startMockWeather(), startMockProvider('google')]);
afterAll(() => Promise.all([weather.close(), google.stop()]));

/** With every outside service mocked, so that each route has a request that succeeds. */
export const { server, apple } = await storeSuite({
  ...google.env,
  OIDC_PROVIDERS: 'google',
  WEATHER_URL: weather.url,
});

const [from, to] = Object.values(DEMO_TOWNS).map(({ lat, lon }) => ({ lat, lon }));
const box = {
  minLat: from.lat,
  minLon: from.lon,
  maxLat: from.lat + 0.01,
  maxLon: from.lon + 0.01,
};
let mapImport: Promise<unknown> | undefined;
const mapIsThere = () => (mapImport ??= importDemoMap(server));

const params = { id: 'google' };
const signInStart = {
  redirect_uri: 'motosocial://signed-in',
  state: 'the-apps-state',
  code_challenge: 'a'.repeat(43),
  code_challenge_method: 'S256',
};

/** What the provider sends the browser back with. */
async function providerAnswer() {
  const next = async (address: string) =>
    (await fetch(address, { redirect: 'manual' })).headers.get('Location')!;
  google.state.visitor = newVisitor();
  const start = `${server.url}/api/auth/providers/google/start?${new URLSearchParams(signInStart)}`;
  return new URL(await next(await next(start))).searchParams;
}

/** The access table has no request that succeeds for these. */
const OWN_INPUTS: Record<string, AccessRow['input']> = {
  async findRoute() {
    await mapIsThere();
    return { body: { mode: 'supercurvy', waypoints: [from, to] } };
  },
  async planPack() {
    await mapIsThere();
    return { body: { box } };
  },
  async getPackPart({ owner }) {
    await mapIsThere();
    const plan = await planFor(owner, box);
    return { body: { box: plan.box, revision: plan.revision, part: 0 } };
  },
  resetPassword: async ({ owner }) => ({
    body: { token: await issueMailToken(server.db, owner.id, 'reset'), password: PASSWORD },
  }),
  startProviderSignIn: () => ({ params, query: signInStart }),
  providerCallback: async () => ({ params, query: Object.fromEntries(await providerAnswer()) }),
  providerFormCallback: async () => ({ params, body: Buffer.from(`${await providerAnswer()}`) }),
  finishProviderSignIn: async () => ({ body: (await google.visit(server, newVisitor())).body }),
  async appStoreNotification() {
    const data = { signedTransactionInfo: await apple.sign(transaction()) };
    return { body: { signedPayload: await apple.sign({ notificationType: 'DID_RENEW', data }) } };
  },
  getWeather: async () => ({ query: { sectionId: (await addSection(server)).id } }),
  getWeatherAt: () => ({ query: { at: '46.5,10.4' } }),
};

const ownRows = Object.entries(OWN_INPUTS).map(([route, input]) => ({
  ...{ route, input, expect: everyone(200) },
  freshCast: route === 'resetPassword',
})) as AccessRow[];
const files = import.meta.glob<AccessRow[]>('../access/*.rows.ts', { eager: true, import: 'rows' });
const rows = [...ownRows, ...Object.values(files).flat()];

const VIEWERS = ['owner', 'friend', 'stranger', 'pending'] as const;

/** A request that succeeds, and who may send it. */
export function validRequestOf(route: string) {
  for (const row of rows.filter((row) => row.route === route)) {
    const viewer = VIEWERS.find((name) => (row.expect[name] ?? row.expect.others) < 400);
    if (viewer) return { row, viewer };
  }
  throw new Error(`${route} needs a request that succeeds, in the access table or in this file.`);
}
