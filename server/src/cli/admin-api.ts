import { randomBytes, timingSafeEqual } from 'node:crypto';
import type { AddressInfo } from 'node:net';
import express from 'express';
import { hashOf } from '../access/secrets';
import { databaseCopyApi } from '../backup/embedded-copy';
import type { Environment } from '../config/settings';
import type { ServerContext } from '../context';
import { Refusal } from '../errors';
import { listen } from '../http-listener';
import { errorHandler } from '../middleware/error-handler';
import { operatorRoutes } from '../routes/office.routes';
import { startServer, type StartOptions } from '../start-server';
import { leaveAdminAddress, removeAdminAddress } from './admin-address';
import { regionApi } from './region-api';

/** Serves the back office to commands, on a loopback port of its own that no proxy leads to. */
export async function openAdminApi(context: ServerContext) {
  const key = randomBytes(32).toString('base64url');
  const app = express().use((req, _res, next) => {
    const given = hashOf(req.get('Authorization') ?? '');
    if (timingSafeEqual(given, hashOf(`Bearer ${key}`))) return next();
    throw new Refusal(401, 'wrongKey', 'This is not the admin key.');
  });
  app.get('/', (_req, res) => res.status(204).end());
  app.use(regionApi(context), databaseCopyApi(context));
  for (const route of operatorRoutes) {
    app[route.contract.method](route.contract.path, route.createHandler(context));
  }

  const http = await listen({ ...context.config, host: '127.0.0.1', port: 0 });
  http.serve(app.use(errorHandler(context.log)));
  const { port } = http.server.address() as AddressInfo;
  return { address: { port, key }, close: () => http.close() };
}

export async function startWithAdminApi(env: Environment, options: StartOptions) {
  const server = await startServer(env, options);
  const { dataDir, memory } = server.config;
  const admin = await openAdminApi(server);
  // Neither a command's own short run nor a stand-in in the default folder may draw commands to it.
  const isFindable = options.workers !== false && (!memory || Boolean(env.DATA_DIR));
  if (isFindable) await leaveAdminAddress(dataDir, admin.address);

  async function closeAll() {
    await removeAdminAddress(dataDir, admin.address);
    await admin.close();
    await server.close();
  }
  let closing: Promise<void> | undefined;
  return { ...server, admin: admin.address, close: () => (closing ??= closeAll()) };
}
