import { createHash } from 'node:crypto';
import { copyFileSync, readdirSync, readFileSync, statSync } from 'node:fs';
import path from 'node:path';
import { fromRoot } from './shell.mjs';

const NEVER_KEPT = /\.(br|map)$|^(index.*\.html|metadata\.json|service-worker\.js)$/;

/** Adds the worker that keeps every file of the web export in `folder` in the browser. */
export async function writeServiceWorker(folder) {
  const { build } = await import('esbuild');
  const file = (name) => path.join(folder, name);
  const digestOf = (name) =>
    createHash('md5')
      .update(readFileSync(file(name)))
      .digest('hex');

  // Under a name of its own, so that a server on another release cannot answer with its page.
  const page = `index-${digestOf('index.html')}.html`;
  copyFileSync(file('index.html'), file(page));

  const files = readdirSync(folder, { recursive: true })
    .filter((name) => !NEVER_KEPT.test(name) && statSync(file(name)).isFile())
    .concat(page)
    .sort()
    .map((name) => {
      const url = `/${name.replaceAll(path.sep, '/')}`;
      // With no revision, a file that the page has just loaded comes from the browser's cache.
      return { url, revision: /[.-][0-9a-f]{32}\b/.test(name) ? null : digestOf(name) };
    });

  await build({
    entryPoints: [fromRoot('client/src/offline-app/service-worker.ts')],
    outfile: file('service-worker.js'),
    bundle: true,
    minify: true,
    define: {
      RELEASE: JSON.stringify({ page: `/${page}`, files }),
      'process.env.NODE_ENV': '"production"',
    },
    logLevel: 'error',
  });
}
