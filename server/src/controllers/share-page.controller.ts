import { Router, type ErrorRequestHandler } from 'express';
import type { ServerContext } from '../context';
import { notFound, Refusal } from '../errors';
import { createLimiter } from '../middleware/rate-limits';
import { LINK_VIEWS, readLinkedTrip } from '../services/share/linked-trip';
import { previewImage } from '../services/share/preview-image';
import { tripPage, unavailablePage } from '../services/share/share-page';

const HEADERS = {
  // A closed link must close everywhere, so nothing keeps a copy.
  'Cache-Control': 'private, no-store',
  'X-Robots-Tag': 'noindex, nofollow',
  'Content-Security-Policy':
    "default-src 'none'; img-src 'self' data:; style-src 'unsafe-inline'; base-uri 'none'; form-action 'none'; frame-ancestors 'none'",
};

const showUnavailable: ErrorRequestHandler = (error, _req, res, next) => {
  const isMissing = error instanceof URIError || (error instanceof Refusal && error.status === 404);
  if (isMissing) res.status(404).send(unavailablePage());
  else next(error);
};

/** The pages behind share links, to be mounted at `/s`. They need no script and no sign-in. */
export function sharePages(context: ServerContext): Router {
  const { config, db } = context;
  const limit = createLimiter(LINK_VIEWS, { name: 'share pages', writes: false }, context);
  return Router()
    .use(async (req, res, next) => {
      res.set(HEADERS);
      await limit({}, req, res);
      next();
    })
    .get('/:token', async ({ params: { token }, query }, res) => {
      const units = query.units === 'mi' ? 'mi' : 'km';
      const trip = await readLinkedTrip(db, token);
      res.send(await tripPage(trip, { origin: config.publicUrl, token, units }));
    })
    .get('/:token/preview.png', async ({ params }, res) => {
      const image = await previewImage(await readLinkedTrip(db, params.token));
      res.type('png').send(image);
    })
    .use(() => {
      throw notFound('trip');
    })
    .use(showUnavailable);
}
