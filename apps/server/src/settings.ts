import { MAX_TILE_ZOOM } from '@tallmo/domain/maps/basemaps';
import * as z from 'zod';

function whole(min: number, max: number) {
  const error = `must be a whole number from ${min} to ${max}`;
  return z.coerce.number(error).int(error).min(min, error).max(max, error);
}

function seconds(min: number, max: number) {
  const error = `must be a number of seconds from ${min} to ${max}`;
  return z.coerce.number(error).min(min, error).max(max, error);
}

const address = (protocol: RegExp, example: string) =>
  z.url({
    protocol,
    abort: true,
    error: ({ input }) =>
      `${input === undefined ? 'is not set. It ' : ''}must be an address such as ${example}`,
  });

const listOf = (item: z.ZodType<string, string>) =>
  z
    .string()
    .transform((list) => list.split(',').map((entry) => entry.trim()))
    .pipe(z.array(item));

const proxy = z.union(
  [z.enum(['loopback', 'linklocal', 'uniquelocal']), z.ipv4(), z.ipv6(), z.cidrv4(), z.cidrv6()],
  'must list IP addresses, subnets, loopback, linklocal or uniquelocal',
);

const accountLimit = whole(1, 1_000_000_000);
const text = z.string().trim().optional();
const zoom = whole(0, MAX_TILE_ZOOM).optional();
const flag = z.stringbool('must be true or false').optional();

const databaseSchema = z.object({
  DATABASE_URL: address(/^postgres(ql)?$/, 'postgres://user:password@host/database'),
  DATABASE_POOL_SIZE: whole(1, 1_000).default(10),
});

const layerSchema = z.object({
  AUTHORITY_URL: address(
    /^https?$/,
    'https://user:password@host/arcgis/rest/services/Folder',
  ).default('https://geodpags.skogsstyrelsen.se/arcgis/rest/services/Geodataportal'),
  /** The path of a JSON file that adds layers. */
  AUTHORITY_LAYERS: z.string().optional(),
});

const schema = databaseSchema.extend({
  PORT: whole(0, 65_535).default(3000),
  HOST: z.string().default('127.0.0.1'),
  PUBLIC_URL: address(/^https?$/, 'https://forest.example.com')
    .refine((url) => new URL(url).pathname === '/', 'must have no path')
    .transform((url) => new URL(url).origin)
    .optional(),
  TRUST_PROXY: listOf(proxy).default(['loopback']),
  SMTP_URL: address(/^smtps?$/, 'smtps://user:password@host:465'),
  MAIL_FROM: z
    .string()
    .regex(/^([^<>]*<[^\s<>@]+@[^\s<>@]+>|[^\s<>@]+@[^\s<>@]+)$/, 'must be an e-mail address')
    .optional(),
  SIGN_IN_RETURN_URLS: listOf(z.url('must list whole addresses')).default([]),
  DATA_DIR: z.string().default('.tallmo'),
  LOG_LEVEL: z
    .enum(
      ['debug', 'info', 'warn', 'error', 'silent'],
      'must be debug, info, warn, error or silent',
    )
    .default('info'),
  ACCOUNT_PLANS: accountLimit.default(20_000),
  ACCOUNT_STANDS: accountLimit.default(5_000_000),
  ACCOUNT_ORGANISATIONS: accountLimit.default(100),
  ACCOUNT_PHOTO_MB: accountLimit.default(20_000),
  ACCOUNT_LOOSE_PHOTO_MB: accountLimit.default(200),
  ACCOUNT_DAILY_PUSH_MB: accountLimit.default(2_000),
  ACCOUNT_REJECTIONS: accountLimit.default(10_000),
  ...layerSchema.shape,
  AUTHORITY_CACHE_SECONDS: seconds(0, 3_600).default(10),
  AUTHORITY_TIMEOUT_SECONDS: seconds(1, 19).default(17),
  BASEMAP_TOPOGRAPHIC: text,
  BASEMAP_TOPOGRAPHIC_ATTRIBUTION: text,
  BASEMAP_TOPOGRAPHIC_MAX_ZOOM: zoom,
  BASEMAP_TOPOGRAPHIC_OFFLINE: flag,
  BASEMAP_AERIAL: text,
  BASEMAP_AERIAL_ATTRIBUTION: text,
  BASEMAP_AERIAL_MAX_ZOOM: zoom,
  BASEMAP_AERIAL_OFFLINE: flag,
});

export type DatabaseSettings = z.output<typeof databaseSchema>;
export type LayerSettings = z.output<typeof layerSchema>;
export type Settings = z.output<typeof schema>;

/** Names every fault at once, and never a value, as it may hold a password. */
function read<Schema extends z.ZodType>(wanted: Schema, env: NodeJS.ProcessEnv) {
  // Compose and systemd pass a setting that is left out as an empty one.
  const given = Object.entries(env).filter(([, value]) => value?.trim());
  const parsed = wanted.safeParse(Object.fromEntries(given));
  if (parsed.success) return parsed.data;
  const faults = parsed.error.issues.map(({ path, message }) => `${String(path[0])} ${message}`);
  throw new Error(['Check these settings:', ...new Set(faults)].join('\n  '));
}

export const readSettings = (env: NodeJS.ProcessEnv) => read(schema, env);

export const readDatabaseSettings = (env: NodeJS.ProcessEnv) => read(databaseSchema, env);

export const readLayerSettings = (env: NodeJS.ProcessEnv) => read(layerSchema, env);
