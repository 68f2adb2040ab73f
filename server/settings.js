import path from 'node:path';
import envPaths from 'env-paths';
import { z } from 'zod';

const count = (fallback) => z.coerce.number('must be a number').int('must be a whole number').min(0).default(fallback);
const commaList = z.string().transform((list) => list.split(',').map((item) => item.trim()));

const environment = z.object({
  HOST: z.string().default('127.0.0.1'),
  PORT: count(3000).refine((port) => port < 65536, 'must be below 65536'),
  DATA_DIR: z.string().default(envPaths('parenting-management', { suffix: '' }).data),
  DISK_RESERVE_MB: count(500),
  BACKUP_DAYS: count(3),
  BACKUP_DIR: z.string().optional(),
  DATABASE_URL: z
    .string()
    .regex(/^postgres(ql)?:\/\//, 'must start with postgres://')
    .optional(),
  RATE_LIMIT_PER_MINUTE: count(3000),
  FAMILY_STORAGE_GB: z.coerce.number('must be a number').positive('must be above 0').default(100),
  ALLOW_SIGN_UP: z.stringbool('must be true or false').optional(),
  TRUSTED_PROXIES: commaList.optional(),
  EXTRA_REDIRECTS: commaList.default([]),
});

export function readSettings(variables = process.env) {
  const filled = Object.entries(variables)
    .map(([name, value]) => [name, value?.trim()])
    .filter(([, value]) => value);
  const { data, error } = environment.safeParse(Object.fromEntries(filled));
  if (error) throw new Error(`The setting ${error.issues[0].path[0]} ${error.issues[0].message}.`);
  const dataDir = path.resolve(data.DATA_DIR);
  return {
    // For a command that the server starts.
    variables,
    host: data.HOST,
    port: data.PORT,
    dataDir,
    mediaDir: path.join(dataDir, 'media'),
    diskReserveBytes: data.DISK_RESERVE_MB * 1e6,
    backupDays: data.BACKUP_DAYS,
    backupDir: data.BACKUP_DIR && path.resolve(data.BACKUP_DIR),
    databaseUrl: data.DATABASE_URL,
    requestsPerMinute: data.RATE_LIMIT_PER_MINUTE,
    familyStorageBytes: data.FAMILY_STORAGE_GB * 1e9,
    allowSignUp: data.ALLOW_SIGN_UP,
    trustedProxies: data.TRUSTED_PROXIES,
    extraRedirects: data.EXTRA_REDIRECTS,
  };
}
