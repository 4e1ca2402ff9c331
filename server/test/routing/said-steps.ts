import { findRoute } from '@moto/core/routing/steps/find-route';
import { extractOf } from '../../src/map-import/extract-builder';
import { at, drawn, networkOf } from './drawn-map';

const date = new Date('2026-07-15');

export const routerOn = (roads) => {
  const network = networkOf(extractOf(drawn(roads)));
  return (...points) =>
    findRoute(network, {
      waypoints: points.map(([east, north, label]) => ({ ...at(east, north), label })),
      mode: 'fastest',
      date,
    });
};
export const said = (route) => route.steps.map((step) => step.instruction);
/** Without the first and the last step. */
export const turns = (route) => said(route).slice(1, -1);
