import { signedIn } from '../access/guard';
import { mayViewMedia } from '../access/media-access';
import { mayDelete, maySeeTrip, owns } from '../access/record-guards';
import { receivePhoto, sendPhotoFile } from '../controllers/photo.controller';
import { addPhoto, deletePhoto, listTripPhotos } from '../services/media/photo.service';
import { dropUnlessClaimed } from '../services/media/unclaimed-files';
import { readSharedTrip } from '../services/privacy/shared-trip';
import { perRider } from './per-rider';
import { route } from './route';

export const photoRoutes = [
  // The trip or bike is named inside the upload, so `admitPhoto` applies its guard.
  route('uploadPhoto', {
    guard: signedIn,
    limits: perRider('photos', 1000, 15),
    prepare: (call) => receivePhoto(call),
    run: ({ db, config, rider }, { known, fields, files }) =>
      known ?? addPhoto(db, rider, fields, files, config.accountStorageBytes),
    finish: (context, { claim }) => dropUnlessClaimed(context, claim),
  }),
  route('getPhotoFile', {
    guard: mayViewMedia,
    run: ({ db, config, params, query }) => sendPhotoFile(db, config, params.id, query.size),
  }),
  route('deletePhoto', {
    guard: mayDelete('photo'),
    run: ({ db, rider, params }) => deletePhoto(db, rider.id, params.id),
  }),
  route('listTripPhotos', {
    guard: maySeeTrip,
    run: async ({ db, rider, params }) =>
      (await owns(db, rider.id, 'trip', params.id))
        ? listTripPhotos(db, rider.id, params.id)
        : { items: (await readSharedTrip(db, { riderId: rider.id }, params.id)).photos },
  }),
];
