import { anyone } from '../access/guard';
import { glyphAnswer, tileAnswer } from '../controllers/map.controller';
import { route } from './route';

// The basemap holds no rider's data, and a map sends no token.
export const mapRoutes = [
  route('getMapInfo', { guard: anyone, run: ({ config }) => config.basemap.info }),
  route('getMapTile', {
    guard: anyone,
    limits: [{ what: 'map tiles', limit: 6000, minutes: 1 }],
    run: ({ config, params, query }) => tileAnswer(config.basemap, params, query.v),
  }),
  route('getMapGlyphs', {
    guard: anyone,
    run: ({ params }) => glyphAnswer(params.range),
  }),
];
