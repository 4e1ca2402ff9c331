import { mkdtempSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { brotliCompressSync } from 'node:zlib';
import { contracts } from '@moto/core/schemas/contracts';
import { afterAll, describe, expect, test } from 'vitest';
import { suiteServer } from './support/suite-server';

// The dot matters: file servers like to hide every path with a dotted folder in it.
const webDir = mkdtempSync(join(tmpdir(), '.moto-web-'));
const BUNDLE = `index-${'0a'.repeat(16)}.js`;
writeFileSync(join(webDir, 'index.html'), '<title>App</title>');
writeFileSync(join(webDir, BUNDLE), 'ride();'.repeat(1000));
writeFileSync(join(webDir, 'chart.wasm'), 'plain');
writeFileSync(join(webDir, 'chart.wasm.br'), brotliCompressSync('packed'));
afterAll(() => rmSync(webDir, { recursive: true }));

const server = suiteServer({ WEB_DIR: webDir });
const get = (path, init?) => fetch(server.url + path, init);

describe('the web app', () => {
  test.for(['/', '/trip/1', '/reset?token=a.b'])('%s opens it, uncached', async (path) => {
    const response = await get(path);
    expect(await response.text()).toBe('<title>App</title>');
    expect(response.headers.get('Cache-Control')).toBe('no-cache');
    expect(response.headers.get('Content-Security-Policy')).toContain("'wasm-unsafe-eval'");
    expect(response.headers.get('Content-Security-Policy')).not.toContain('upgrade-insecure');
  });

  test('a file that the build compressed is sent as it lies, to those who can read it', async () => {
    const fetchWith = (encodings) =>
      get('/chart.wasm', { headers: { 'Accept-Encoding': encodings } });
    const packed = await fetchWith('gzip, br');
    expect(packed.headers.get('Content-Type')).toBe('application/wasm');
    expect(await packed.text()).toBe('packed');
    expect(await (await fetchWith('gzip')).text()).toBe('plain');
  });

  test('hashed files are compressed and cached; missing ones are not the app', async () => {
    const { headers } = await get(`/${BUNDLE}`);
    expect(headers.get('Cache-Control')).toContain('immutable');
    expect(headers.get('Content-Encoding')).toMatch(/gzip|br/);
    expect((await get('/gone.js')).status).toBe(404);
  });
});

test('the API page documents every contract, from local files', async () => {
  const { paths } = await (await get('/api-docs/openapi.json')).json();
  const operations = Object.values(paths).flatMap((path) => Object.values(path));
  expect(operations.map((one) => one.operationId).sort()).toEqual(Object.keys(contracts).sort());

  const page = await (await get('/api-docs')).text();
  const scripts = [...page.matchAll(/<script src="([^"]+)"/g)].map((match) => match[1]);
  expect(scripts).not.toEqual([]);
  for (const script of scripts) expect((await get(`/api-docs/${script}`)).status).toBe(200);
});

test('only this computer’s development servers may call from another origin', async () => {
  const allowed = async (Origin) =>
    (await get('/api/me', { method: 'OPTIONS', headers: { Origin } })).headers.get(
      'Access-Control-Allow-Origin',
    );
  expect(await allowed('http://localhost:8081')).toBe('http://localhost:8081');
  expect(await allowed('http://localhost.example.com')).toBeNull();
});

describe('bad input', () => {
  const post = (body, headers?) => ['/api/auth/login', { method: 'POST', body, headers }];
  test.for([
    ['cut-off JSON', post('{"email":'), 400, /not valid JSON/],
    ['no body', post(undefined), 400, /e-mail address/],
    ['a body past the limit', post(`"${'x'.repeat(1_000_001)}"`), 413, /at most 1 MB/],
    ['damaged gzip', post('{}', { 'Content-Encoding': 'gzip' }), 400, /could not be read/],
    [
      'an unknown charset',
      post('{}', { 'Content-Type': 'application/json; charset=x' }),
      415,
      /read/,
    ],
    ['a broken escape', ['/api/trips/%E0%A4%A'], 400, /could not be read/],
    ['a broken escape in a page', ['/%E0%A4%A'], 400, /could not be read/],
    ['an unknown route', ['/api/wheelies'], 404, /does not offer/],
  ])('%s', async ([, request, status, message]) => {
    const response = await get(...request);
    expect(response.status).toBe(status);
    expect((await response.json()).error.message).toMatch(message);
  });
});
