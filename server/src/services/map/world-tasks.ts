import { joinTiles } from '@moto/core/routing/tile-join';
import { composeTile } from './compose-tile';
import { findNearestTown, findTownById, findTowns } from './town-search';

/** What the world's thread can be asked. Each task loads only the data that it needs. */
export const worldTasks = { composeTile, joinTiles, findTowns, findTownById, findNearestTown };
export type WorldTasks = typeof worldTasks;
