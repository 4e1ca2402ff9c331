import { anyone, signedIn } from '../access/guard';
import { mayChange } from '../access/record-guards';
import {
  receiveGpx,
  receiveImport,
  sendExport,
  sendTripGpx,
} from '../controllers/transfer.controller';
import { dropUnlessClaimed } from '../services/media/unclaimed-files';
import { createExportTicket, getExport, startExport } from '../services/transfer/export.service';
import { clearImports, listImports, startImport } from '../services/transfer/import.service';
import { storeImport } from '../services/transfer/store-import';
import { perRider } from './per-rider';
import { route } from './route';

/** Twice the files of the largest ZIP, picked one by one. */
const IMPORTS = perRider('imports', 4000, 60);

export const transferRoutes = [
  route('importTrip', {
    guard: signedIn,
    limits: IMPORTS,
    prepare: receiveGpx,
    async run({ db, config, rider }, file) {
      const { trips, warnings } = await storeImport(db, rider.id, file, config.accountStorageBytes);
      return { trips, warnings };
    },
  }),
  // The file holds the whole track, so seeing the trip is not enough.
  route('getTripGpx', {
    guard: mayChange('trip'),
    run: ({ db, config, rider, params }) => sendTripGpx(db, config, rider.id, params.id),
  }),
  route('startImport', {
    guard: signedIn,
    limits: IMPORTS,
    prepare: receiveImport,
    run: ({ db, config, rider }, { upload }) =>
      startImport(db, rider.id, upload, config.accountStorageBytes),
    finish: (context, { claim }) => dropUnlessClaimed(context, claim),
  }),
  route('listImports', {
    guard: signedIn,
    run: ({ db, rider, query }) => listImports(db, rider.id, query.after),
  }),
  route('clearImports', { guard: signedIn, run: ({ db, rider }) => clearImports(db, rider.id) }),
  route('startExport', {
    guard: signedIn,
    limits: perRider('exports', 10, 60),
    run: ({ db, rider }) => startExport(db, rider.id),
  }),
  route('getExport', {
    guard: signedIn,
    run: async ({ db, rider }) => ({ export: await getExport(db, rider.id) }),
  }),
  route('createExportTicket', {
    guard: signedIn,
    run: ({ db, rider }) => createExportTicket(db, rider.id),
  }),
  route('downloadExport', {
    guard: anyone,
    run: ({ db, config, query }) => sendExport(db, config, query.ticket),
  }),
];
