import type { Bounds } from '@moto/core/geo/line';
import { tidyBox } from '@moto/core/packs/pack-box';
import { writePart } from '@moto/core/packs/pack-part';
import { PACK_REFUSALS, type PackPlan, type PartRequest } from '@moto/core/schemas/pack.schemas';
import { lru, type LRU } from 'tiny-lru';
import type { Archive } from '../../config/archive-types';
import type { Config } from '../../config/settings';
import { Refusal } from '../../errors';
import { tilesFrom } from '../map/basemap';
import { planContents, type PackContents } from './pack-plan';
import { filesOf } from './part-files';

const PLANS_KEPT = 50;

// These only save time: a server that has never seen a box works out the same plan.
const plansByMap = new WeakMap<Archive[], LRU<Promise<PackContents>>>();

function contentsOf({ basemap, regions }: Config, box: Bounds): Promise<PackContents> {
  const roads = regions.current();
  const plans = plansByMap.get(basemap.archives) ?? lru<Promise<PackContents>>(PLANS_KEPT);
  plansByMap.set(basemap.archives, plans);
  const key = JSON.stringify([roads.revision, box]);
  const known = plans.get(key);
  if (known) return known;
  const planning = planContents({ archives: basemap.archives, regions: roads.regions }, box);
  plans.set(key, planning);
  planning.catch(() => plans.delete(key));
  return planning;
}

export async function planPack(config: Config, given: Bounds): Promise<PackPlan> {
  const box = tidyBox(given);
  const { revision, sizeBytes, parts } = await contentsOf(config, box);
  return { box, revision, sizeBytes, parts: parts.length, credits: config.basemap.info.credits };
}

const mapChanged = () =>
  new Refusal(
    409,
    PACK_REFUSALS.mapChanged,
    'The map of this region has been updated since the download began, so it has to start again.',
  );

export async function buildPart(config: Config, request: PartRequest): Promise<Uint8Array> {
  // With a cache of its own, a download does not push out the tiles that riders are looking at.
  const tileAt = tilesFrom(config.basemap.archives);
  const { revision, parts } = await contentsOf(config, tidyBox(request.box));
  if (revision !== request.revision) throw mapChanged();
  const part = parts[request.part];
  if (!part) throw new Refusal(404, 'notFound', `This pack has parts 0 to ${parts.length - 1}.`);
  return writePart(request, await filesOf(part, tileAt));
}
