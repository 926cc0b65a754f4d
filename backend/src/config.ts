import { resolve } from 'node:path';
import { LIMITS } from '@baby-log/domain/limits';
import { z } from 'zod';
import { UsageError } from './errors.ts';

export type Mode = 'serve' | 'demo';
export type Env = Readonly<Record<string, string | undefined>>;

const list = z
  .string()
  .transform((text) => text.split(/[\s,]+/).filter(Boolean))
  .default([]);
const webAddress = z.url({ protocol: /^https?$/ });

const proxy = z.union([z.ipv4(), z.ipv6(), z.cidrv4(), z.cidrv6(), z.enum(['loopback', 'uniquelocal'])], {
  error: 'Must be addresses, ranges such as 10.0.0.0/8, "loopback" or "uniquelocal"',
});

const configSchema = z.object({
  PORT: z.coerce.number().int().min(0).max(65_535).default(4100),
  HOST: z.string().default('127.0.0.1'),
  DATA_DIR: z
    .string()
    .transform((path) => resolve(path))
    .prefault('.data'),
  DATABASE_URL: z
    .string()
    .regex(/^postgres(ql)?:\/\//, 'Must start with postgres://')
    .optional(),
  PUBLIC_URL: webAddress
    .refine((url) => (URL.parse(url)?.pathname ?? '/') === '/', 'Must have no path')
    .transform((url) => new URL(url).origin)
    .optional(),
  WEB_DIR: z
    .string()
    .transform((path) => resolve(path))
    .optional(),
  GOOGLE_CLIENT_IDS: list,
  GOOGLE_JWKS_URL: webAddress.default('https://www.googleapis.com/oauth2/v3/certs'),
  GOOGLE_AUTH_URL: webAddress.default('https://accounts.google.com/o/oauth2/v2/auth'),
  GOOGLE_ISSUER: webAddress.default('https://accounts.google.com'),
  TRUST_PROXY: list.pipe(z.array(proxy)),
  REQUESTS_PER_MINUTE: z.coerce.number().int().positive().default(LIMITS.requestRate.max),
  ADDRESS_REQUESTS_PER_MINUTE: z.coerce.number().int().positive().default(LIMITS.addressRate.max),
  ADDRESS_REPORTS_PER_DAY: z.coerce.number().int().positive().default(LIMITS.dailyReports.max),
  LOG_LEVEL: z.enum(['silent', 'error', 'warn', 'info', 'debug']).default('info'),
  APP_ID: z.string().default('app.sharedbabylog'),
  APPLE_TEAM_ID: z.string().optional(),
  ANDROID_CERT_SHA256: list,
});
export type Config = z.infer<typeof configSchema>;

/** Reads settings from the environment, where an empty value counts as unset. */
export function readSettings<T>(schema: z.ZodType<T>, env: Env): T {
  const given = Object.entries(env).flatMap(([name, value]) => (value?.trim() ? [[name, value.trim()]] : []));
  const { data, error } = schema.safeParse(Object.fromEntries(given));
  if (error) throw new UsageError(error.issues.map(({ path, message }) => `${String(path[0])}: ${message}`).join('\n'));
  return data;
}

export function readConfig(env: Env): Config {
  return readSettings(configSchema, env);
}
