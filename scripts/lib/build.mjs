import {
  cpSync,
  existsSync,
  mkdirSync,
  readdirSync,
  readFileSync,
  rmSync,
  writeFileSync,
} from 'node:fs';
import path from 'node:path';
import { promisify } from 'node:util';
import { brotliCompress, constants } from 'node:zlib';
import { unlessFresh } from './freshness.mjs';
import { writeServiceWorker } from './service-worker.mjs';
import { fromRoot, say, tool } from './shell.mjs';

const SHARED_INPUTS = ['core', 'package.json', 'package-lock.json', 'scripts/lib'];

/** Files that the browser loads by address, so Metro never sees them. */
const VENDOR_FILES = [
  'maplibre-gl/dist/maplibre-gl-worker.mjs',
  'maplibre-gl/dist/maplibre-gl-shared.mjs',
  'canvaskit-wasm/bin/full/canvaskit.wasm',
];

export function copyVendorFiles() {
  for (const file of VENDOR_FILES) {
    cpSync(fromRoot('node_modules', file), fromRoot('client/public/vendor', path.basename(file)));
  }
}

/** Spares the server compressing megabytes for every visitor. Quality 11 takes 20 times as long. */
async function precompress(folder) {
  const params = { [constants.BROTLI_PARAM_QUALITY]: 9 };
  const names = readdirSync(folder, { recursive: true }).filter((name) =>
    /\.(m?js|css|wasm)$/.test(name),
  );
  await Promise.all(
    names.map(async (name) => {
      const file = path.join(folder, name);
      writeFileSync(`${file}.br`, await promisify(brotliCompress)(readFileSync(file), { params }));
    }),
  );
}

export const buildWeb = () =>
  unlessFresh({ stamp: 'dist/.web-stamp', inputs: ['client', ...SHARED_INPUTS] }, async () => {
    say('Building the web app (about a minute the first time)…');
    copyVendorFiles();
    tool('expo', 'expo', ['export', '--platform', 'web', '--output-dir', '../dist/web'], {
      cwd: fromRoot('client'),
      stdout: 'ignore',
    });
    await precompress(fromRoot('dist/web'));
    await writeServiceWorker(fromRoot('dist/web'));
  });

function threadEntries() {
  const folder = fromRoot('server/src/workers');
  return (existsSync(folder) ? readdirSync(folder) : [])
    .filter((name) => name.endsWith('.thread.ts'))
    .map((name) => path.join(folder, name));
}

/** Bundles the `moto-social` command. The root package's own dependencies stay outside it. */
export const buildServer = () =>
  unlessFresh({ stamp: 'dist/.server-stamp', inputs: ['server', ...SHARED_INPUTS] }, async () => {
    const { build } = await import('esbuild');
    const { dependencies } = JSON.parse(readFileSync(fromRoot('package.json'), 'utf8'));
    mkdirSync(fromRoot('dist'), { recursive: true });
    for (const name of readdirSync(fromRoot('dist'))) {
      if (/\.js$|^migrations$/.test(name)) rmSync(fromRoot('dist', name), { recursive: true });
    }
    await build({
      entryPoints: [fromRoot('server/src/main.ts'), ...threadEntries()],
      outdir: fromRoot('dist'),
      entryNames: '[name]',
      bundle: true,
      splitting: true,
      format: 'esm',
      platform: 'node',
      target: 'node20',
      external: Object.keys(dependencies),
      // Bundled CommonJS packages still call `require` for Node's built-ins.
      banner: {
        js: "import{createRequire as __requireFrom}from'node:module';const require=__requireFrom(import.meta.url);",
      },
      logLevel: 'error',
    });
    cpSync(fromRoot('server/src/db/migrations'), fromRoot('dist/migrations'), { recursive: true });
  });
