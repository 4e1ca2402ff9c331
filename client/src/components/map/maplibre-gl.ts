import axios from 'axios';
import { readRegionUrl, REGION_PROTOCOL } from '@/offline/tiles';
import { lazyLibrary } from '../lazy-library';

export const mapLibreGl = lazyLibrary(async () => {
  // Fetched here, because maplibre-gl never notices or mends a worker that failed to download.
  const [library, worker] = await Promise.all([
    import('maplibre-gl'),
    axios.get<Blob>('/vendor/maplibre-gl-worker.mjs', { responseType: 'blob' }),
  ]);
  library.setWorkerUrl(URL.createObjectURL(worker.data));
  library.addProtocol(REGION_PROTOCOL, async ({ url }) => ({ data: await readRegionUrl(url) }));
  // Keeps the worker alive between maps, which then start sooner.
  library.prewarm();
  return library;
});
