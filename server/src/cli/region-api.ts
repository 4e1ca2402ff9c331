import express, { Router } from 'express';
import type { ServerContext } from '../context';
import { installRegion, removeRegion } from '../map-import/install-region';
import { validate } from '../middleware/read-input';
import { listRegions } from '../services/map/regions';
import { regionContracts } from './region-contracts';

export function regionApi(context: ServerContext): Router {
  const { config, db } = context;
  const { listRegions: list, installRegion: install, removeRegion: remove } = regionContracts;
  return Router()
    .get(list.path, async (_req, res) => {
      await config.regions.refresh(db);
      const served = config.regions.current().regions.map(({ id }) => id);
      const regions = await listRegions(db, config);
      res.json(regions.map((region) => ({ ...region, serving: served.includes(region.id) })));
    })
    .put(install.path, express.json({ type: () => true }), async (req, res) => {
      const { name, folder } = validate(install.body, req.body);
      res.json(await installRegion(context, name, folder));
    })
    .delete(remove.path, async (req, res) => {
      await removeRegion(context, validate(remove.query, req.query).name);
      res.status(204).end();
    });
}
