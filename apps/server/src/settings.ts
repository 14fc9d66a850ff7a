import { homedir } from 'node:os';
import { resolve } from 'node:path';
import { z } from 'zod';
import { requireAppleKey, signInSettings } from './accounts/sign-in/settings';
import { Fault } from './fault';
import { BASEMAP_FILE, defaultCrestDir, defaultDataDir, FEEDS_FILE } from './paths';

// No shell expands a ~ in a settings file.
const path = z.string().transform((value) => resolve(value.replace(/^~(?=\/|$)/, homedir)));
const flag = z.stringbool('must be 1 or 0').default(false);
const perMinute = z.coerce.number('must be a whole number above 0').int().positive();
const network = z.union([z.ipv4(), z.ipv6(), z.cidrv4(), z.cidrv6()]);

const settingsSchema = z.object({
  PORT: z.coerce.number('must be a number up to 65535').int().min(0).max(65_535).default(3000),
  HOST: z.string().default('127.0.0.1'),
  DATA_DIR: path.default(defaultDataDir),
  DATABASE_URL: z
    .url({
      protocol: /^postgres(ql)?$/,
      error: 'must be like postgres://user:password@host/database, with any # / or ? in the password percent-encoded',
    })
    .optional(),
  BACKUPS_KEPT: z.coerce.number('must be a whole number').int().nonnegative().default(7),
  LOG_LEVEL: z
    .enum(['silent', 'error', 'warn', 'info', 'debug'], 'must be silent, error, warn, info or debug')
    .default('info'),
  TRUSTED_PROXIES: z
    .string()
    .transform((list) => list.split(',').map((address) => address.trim()))
    .refine((list) => list.every((entry) => network.safeParse(entry).success), 'must be addresses or CIDR ranges')
    .optional(),
  RATE_LIMIT_PER_USER: perMinute.default(300),
  RATE_LIMIT_PER_ADDRESS: perMinute.default(30_000),
  RATE_LIMIT_UNCACHED_READS: perMinute.default(3000),
  METRICS_TOKEN: z.string().min(16, 'must be 16 characters or more').optional(),
  OFFLINE: flag,
  ...signInSettings,
  FEEDS_FILE: path.default(FEEDS_FILE),
  FEED_TIMEOUT_SECONDS: z.coerce.number('must be a number above 0, up to 300').positive().max(300).default(15),
  THESPORTSDB_KEY: z
    .string()
    .regex(/^[\w-]+$/, 'must be only letters, digits, - and _')
    .optional(),
  CREST_MIRROR: path.optional(),
  CREST_DIR: path.optional(),
  BASEMAP_FILE: path.default(BASEMAP_FILE),
  STREET_TILES: path.optional(),
});

export const SETTING_NAMES = Object.keys(settingsSchema.shape);

export type Settings = z.infer<typeof settingsSchema> & { CREST_DIR: string };

export function readSettings(env: NodeJS.ProcessEnv): Settings {
  const given = Object.fromEntries(Object.entries(env).filter(([, value]) => value !== ''));
  const result = settingsSchema.superRefine(requireAppleKey).safeParse(given);
  if (result.success)
    return { ...result.data, CREST_DIR: result.data.CREST_DIR ?? defaultCrestDir(result.data.DATA_DIR) };
  throw new Fault(result.error.issues.map(({ path, message }) => `${path.join('.')}: ${message}`).join('\n'));
}
