import { resolve } from 'node:path';

import { z } from 'zod';

import { MIB } from '@/domain/limits';

import { OperatorError } from './operatorError';

const GIB = 1024 * MIB;
const LOG_LEVELS = ['silent', 'error', 'warn', 'info', 'debug'] as const;
const S3_NEEDS = [
  'S3_ENDPOINT',
  'S3_BUCKET',
  'S3_ACCESS_KEY_ID',
  'S3_SECRET_ACCESS_KEY',
  'DATABASE_URL',
] as const;

function wholeNumber(min: number, max: number): z.ZodType<number, string> {
  const error = `must be a whole number from ${min} to ${max}`;
  return z
    .string()
    .regex(/^\d+$/, error)
    .transform(Number)
    .pipe(z.number(error).min(min, error).max(max, error));
}

function listOf(item: z.ZodType<string, string>): z.ZodType<string[], string> {
  return z
    .string()
    .transform((text) => text.split(/[\s,]+/).filter(Boolean))
    .pipe(z.array(item));
}

function gibibytes(byDefault: number): z.ZodType<number> {
  return z.coerce
    .number(`must be a number, such as ${byDefault}`)
    .positive('must be above 0')
    .max(1_000_000, 'must be at most 1000000')
    .default(byDefault)
    .transform((amount) => Math.ceil(amount * GIB));
}

const webAddress = z.url({ protocol: /^https?$/, error: 'must start with http:// or https://' });

// No message repeats its value: some of them are passwords.
const variables = z.object({
  PORT: wholeNumber(0, 65_535).default(8080),
  HOST: z
    .union([z.ipv4(), z.ipv6(), z.hostname()], 'must be an IP address or a host name')
    .default('127.0.0.1'),
  PUBLIC_URL: webAddress
    .transform((url) => new URL(url))
    .refine(({ pathname }) => pathname === '/', 'must have no path, as in https://example.org')
    .transform(({ origin }) => origin)
    .optional(),
  DATA_DIR: z.string().default('data'),
  DATABASE_URL: z
    .string()
    .regex(/^postgres(ql)?:\/\//, 'must look like postgres://user:password@host/database')
    .optional(),
  S3_ENDPOINT: webAddress.optional(),
  S3_PUBLIC_ENDPOINT: webAddress.optional(),
  S3_BUCKET: z
    .string()
    .regex(/^[a-z0-9][a-z0-9.-]{1,61}[a-z0-9]$/, 'must be 3 to 63 of a-z, 0-9, dots and dashes')
    .optional(),
  S3_REGION: z.string().optional(),
  S3_ACCESS_KEY_ID: z.string().optional(),
  S3_SECRET_ACCESS_KEY: z.string().optional(),
  CAPSULE_QUOTA_GIB: gibibytes(50),
  OPEN_TO_ALL: z.stringbool('must be true or false').default(false),
  ACCOUNT_QUOTA_GIB: gibibytes(2),
  REQUESTS_PER_MINUTE: wholeNumber(1, 1_000_000_000).default(6000),
  TRUST_PROXY: listOf(
    z.union(
      [z.ipv4(), z.ipv6(), z.cidrv4(), z.cidrv6()],
      'must list the addresses of your proxies, such as 127.0.0.1',
    ),
  ).default([]),
  ALLOWED_ORIGINS: listOf(webAddress.transform((url) => new URL(url).origin)).default([]),
  LOG_LEVEL: z.enum(LOG_LEVELS, `must be one of ${LOG_LEVELS.join(', ')}`).default('warn'),
});

export const SETTING_NAMES = Object.keys(variables.shape);

export interface S3Settings {
  endpoint: string;
  /** Where phones and browsers reach the store. */
  publicEndpoint: string;
  bucket: string;
  region: string;
  accessKeyId: string;
  secretAccessKey: string;
}

export interface Settings {
  port: number;
  host: string;
  /** Where other devices reach the server. */
  publicUrl: string | null;
  dataDir: string;
  /** Where the server's own built files lie. No variable sets it. */
  buildDir: string;
  databaseUrl: string | null;
  s3: S3Settings | null;
  capsuleQuotaBytes: number;
  /** Anyone may start capsules, which together hold at most `accountQuotaBytes`. */
  isOpenToAll: boolean;
  accountQuotaBytes: number;
  requestsPerMinute: number;
  trustProxy: string[] | false;
  allowedOrigins: string[];
  logLevel: (typeof LOG_LEVELS)[number];
}

function s3SettingsOf(values: z.output<typeof variables>): S3Settings | null {
  const given = Object.keys(values).find((name) => name.startsWith('S3_'));
  if (!given) return null;
  const [endpoint, bucket, accessKeyId, secretAccessKey] = S3_NEEDS.map((name) => {
    const value = values[name];
    if (!value) throw new OperatorError(`${name} must be set too, since ${given} is.`);
    return value;
  }) as [string, string, string, string];
  return {
    endpoint,
    publicEndpoint: values.S3_PUBLIC_ENDPOINT ?? endpoint,
    bucket,
    region: values.S3_REGION ?? 'us-east-1',
    accessKeyId,
    secretAccessKey,
  };
}

/** Reads environment variables. An empty one counts as not set. */
export function readSettings(
  environment: Record<string, string | undefined>,
  buildDir = resolve('dist/server'),
): Settings {
  const given = SETTING_NAMES.map((name) => [name, environment[name]?.trim()]);
  const parsed = variables.safeParse(Object.fromEntries(given.filter(([, value]) => value)));
  if (!parsed.success) {
    const [issue] = parsed.error.issues;
    throw new OperatorError(`${String(issue?.path[0])} ${issue?.message}.`);
  }
  const values = parsed.data;
  return {
    port: values.PORT,
    host: values.HOST,
    publicUrl: values.PUBLIC_URL ?? null,
    dataDir: resolve(values.DATA_DIR),
    buildDir,
    databaseUrl: values.DATABASE_URL ?? null,
    s3: s3SettingsOf(values),
    capsuleQuotaBytes: values.CAPSULE_QUOTA_GIB,
    isOpenToAll: values.OPEN_TO_ALL,
    accountQuotaBytes: values.ACCOUNT_QUOTA_GIB,
    requestsPerMinute: values.REQUESTS_PER_MINUTE,
    trustProxy: values.TRUST_PROXY.length > 0 && values.TRUST_PROXY,
    allowedOrigins: values.ALLOWED_ORIGINS,
    logLevel: values.LOG_LEVEL,
  };
}
