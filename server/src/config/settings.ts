import { resolve } from 'node:path';
import type { Bounds } from '@moto/core/geo/line';
import type { MapInfo, TileAddress } from '@moto/core/schemas/map.schemas';
import { z } from 'zod';
import type { Queries } from '../db/database';
import { StartupError } from '../errors';
import type { Archive } from './archive-types';
import { readBucket } from './bucket';
import { DEFAULT_WEB_DIR } from './paths';
import { readProviders } from './providers';
import { readStores } from './stores';

export type Environment = Record<string, string | undefined>;

export interface ModeOptions {
  /** The stand-in: the same server on a database that is gone when it stops. */
  memory?: boolean;
  demo?: boolean;
}

const GB = 1_000_000_000;

const wholeNumber = (min: number, max: number) => {
  const error = `must be a whole number from ${min} to ${max}`;
  return z.coerce.number(error).int(error).min(min, error).max(max, error);
};
const address = (protocol: RegExp, example: string) =>
  z.url({ protocol, error: `must be an address like ${example}` });
const origin = address(/^https?$/, 'https://rides.example.com')
  .transform((text) => new URL(text))
  .refine((url) => url.pathname === '/', 'must have no path')
  .transform((url) => url.origin);

const variables = z.object({
  NODE_ENV: z.string().optional(),
  PORT: wholeNumber(0, 65535).default(5001),
  HOST: z.string().default('127.0.0.1'),
  PUBLIC_URL: origin.optional(),
  DATA_DIR: z.string().optional(),
  WEB_DIR: z.string().default(DEFAULT_WEB_DIR),
  BASEMAP_FILE: z.string().optional(),
  WEATHER_URL: address(/^https?$/, 'https://weather.example.com').optional(),
  DATABASE_URL: z
    .string()
    .regex(/^postgres(ql)?:\/\//, 'must be an address like postgres://user:password@host/database')
    .optional(),
  S3_ENDPOINT: address(/^https?$/, 'https://files.example.com').optional(),
  S3_BUCKET: z
    .string()
    .regex(
      /^[a-z\d][a-z\d.-]{1,61}[a-z\d]$/,
      'must be 3 to 63 small letters, digits, dots or hyphens',
    )
    .optional(),
  S3_ACCESS_KEY: z.string().optional(),
  S3_SECRET_KEY: z.string().optional(),
  S3_REGION: z
    .string()
    .regex(/^[a-z\d]+(-[a-z\d]+)*$/i, 'must be a name like eu-west-1')
    .default('us-east-1'),
  TOKEN_SECRET: z.string().min(32, 'must have at least 32 characters').optional(),
  SMTP_URL: address(/^smtps?$/, 'smtps://user:password@mail.example.com').optional(),
  MAIL_FROM: z.string().optional(),
  TRUST_PROXY: wholeNumber(0, 10).default(0),
  CORS_ORIGINS: z
    .string()
    .transform((list) => list.split(/[\s,]+/).filter(Boolean))
    .pipe(z.array(origin))
    .default([]),
  APPLE_TEAM_ID: z
    .string()
    .regex(/^[A-Z\d]{10}$/, 'must be 10 capital letters and digits')
    .optional(),
  ANDROID_CERT_SHA256: z
    .string()
    .toUpperCase()
    .regex(/^([A-F\d]{2}:){31}[A-F\d]{2}$/, 'must be 32 hex pairs with colons between them')
    .optional(),
  APPLE_ROOT_FILE: z.string().optional(),
  GOOGLE_PLAY_KEY_FILE: z.string().optional(),
  GOOGLE_PLAY_URL: origin.default('https://androidpublisher.googleapis.com'),
  STORE_SANDBOX: z.stringbool('must be true or false').optional(),
  ACCOUNT_STORAGE_GB: z.coerce.number('must be a number').positive('must be above 0').default(20),
  RATE_LIMIT_FACTOR: wholeNumber(1, 1_000_000).default(1),
  LOG_LEVEL: z
    .enum(
      ['debug', 'info', 'warn', 'error', 'silent'],
      'must be debug, info, warn, error or silent',
    )
    .optional(),
});

function checkProduction(given: z.output<typeof variables>, mode: ModeOptions): void {
  if (mode.memory || mode.demo) {
    throw new StartupError('The in-memory server and the demo do not run in production.');
  }
  const missing = [
    !given.DATABASE_URL && 'DATABASE_URL',
    !given.TOKEN_SECRET && 'TOKEN_SECRET',
    !given.PUBLIC_URL?.startsWith('https:') && 'an https:// PUBLIC_URL',
  ].filter(Boolean);
  if (missing.length > 0) throw new StartupError(`Production needs ${missing.join(', ')}.`);
}

function weatherSource(url: string | undefined, { demo }: ModeOptions) {
  if (url) return { url };
  return demo ? ('simulated' as const) : null;
}

/** Checks the environment. A blank variable counts as unset. */
export function readSettings(env: Environment, mode: ModeOptions = {}) {
  const parsed = variables.safeParse(
    Object.fromEntries(
      Object.entries(env).map(([name, text]) => [name, text?.trim() || undefined]),
    ),
  );
  if (!parsed.success) {
    const problems = parsed.error.issues.map(
      ({ path, message }) => `${String(path[0])} ${message}`,
    );
    throw new StartupError(`${[...new Set(problems)].join('; ')}.`);
  }
  const given = parsed.data;
  const production = given.NODE_ENV === 'production';
  if (production) checkProduction(given, mode);

  return {
    production,
    memory: mode.memory ?? false,
    demo: mode.demo ?? false,
    port: given.PORT,
    host: given.HOST,
    publicUrl: given.PUBLIC_URL,
    dataDir: resolve(given.DATA_DIR ?? (mode.demo ? '.data-demo' : '.data')),
    webDir: resolve(given.WEB_DIR),
    basemapFile: given.BASEMAP_FILE && resolve(given.BASEMAP_FILE),
    weather: weatherSource(given.WEATHER_URL, mode),
    // Made-up riders must never reach a real database or bucket that the shell happens to name.
    databaseUrl: mode.memory || mode.demo ? undefined : given.DATABASE_URL,
    bucket: mode.memory || mode.demo ? undefined : readBucket(given),
    tokenSecret: given.TOKEN_SECRET,
    providers: readProviders(env, production),
    stores: readStores(given, production),
    smtpUrl: given.SMTP_URL,
    mailFrom: given.MAIL_FROM,
    trustedProxies: given.TRUST_PROXY,
    corsOrigins: given.CORS_ORIGINS,
    appleTeamId: given.APPLE_TEAM_ID,
    androidCertSha256: given.ANDROID_CERT_SHA256,
    accountStorageBytes: Math.round(given.ACCOUNT_STORAGE_GB * GB),
    rateLimitFactor: given.RATE_LIMIT_FACTOR,
    logLevel: given.LOG_LEVEL ?? (production ? 'info' : 'warn'),
  };
}
export type Settings = ReturnType<typeof readSettings>;

/** The settings, completed with what is known only once the server has started. */
export type Config = Settings & {
  publicUrl: string;
  signingKey: Uint8Array;
  basemap: Basemap;
  regions: Regions;
};

/** The map that the server draws on. */
export interface Basemap {
  info: MapInfo;
  /** In the order they are asked. */
  archives: Archive[];
  /** A gzipped vector tile. Every address has one. */
  tile(at: TileAddress): Promise<Uint8Array>;
  /** Draws these regions in place of the earlier ones. Returns those whose tiles could be opened. */
  show(regions: Region[]): Promise<Region[]>;
  close(): Promise<void>;
}

/** An imported OpenStreetMap extract. */
export interface Region {
  id: string;
  name: string;
  /** Of its roads. */
  bounds: Bounds;
  importedAt: string;
  /** Differs for each import, as do the paths, whose files never change. */
  folder: string;
  graphDir: string;
  mapFile: string;
}

/** Plain data, so that it can be sent to a thread. */
export interface RoadMap {
  revision: string;
  /** Newest first. */
  regions: Region[];
}

export interface Regions {
  current(): RoadMap;
  refresh(db: Queries): Promise<void>;
  close(): Promise<void>;
}
