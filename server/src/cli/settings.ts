import { join, resolve } from 'node:path';
import envPaths from 'env-paths';
import { z } from 'zod';
import type { DatabaseLocation } from '../db/database';
import { SetupError } from '../db/setupError';
import { DEFAULT_RATE_PER_MINUTE } from '../routes/limitRequests';

const whole = z.string().regex(/^\d+$/).transform(Number);
const origin = z
  .url({ protocol: /^https?$/, abort: true })
  .transform(text => new URL(text))
  .refine(url => url.href === `${url.origin}/`)
  .transform(url => url.origin);
const postgresUrl = z
  .string()
  .regex(/^postgres(ql)?:\/\//)
  .optional();
const listOf = (entry: z.ZodType<string, string>): z.ZodType<string[]> =>
  z
    .string()
    .transform(text => text.split(/[\s,]+/).filter(Boolean))
    .pipe(z.array(entry))
    .default([]);

/** Each description ends the sentence "X must be", and is also the setting's line in `--help`. */
export const environment = z.object({
  PORT: whole.pipe(z.int().max(65_535)).default(3000).describe('a port from 0 to 65535 (default 3000; 0 takes a free one)'),
  HOST: z
    .union([z.ipv6(), z.hostname()])
    .default('127.0.0.1')
    .describe('an address of this machine, or 0.0.0.0 for all (default 127.0.0.1)'),
  PUBLIC_URL: origin.optional().describe('the origin for links, with no path, such as https://pos.example.com'),
  DATA_DIR: z
    .string()
    .default(envPaths('restaurant-cloud-pos', { suffix: '' }).data)
    .describe('the folder for the SQLite file and its backups'),
  BACKUP_DIR: z.string().optional().describe('a second folder for backups of SQLite, best on another disk'),
  DATABASE_URL: postgresUrl.describe('a PostgreSQL address, such as postgres://user:password@host/pos'),
  DATABASE_LISTEN_URL: postgresUrl.describe("the database's own address, when DATABASE_URL is a pooler in transaction mode"),
  RATE_LIMIT_PER_MINUTE: whole
    .default(DEFAULT_RATE_PER_MINUTE)
    .describe(`a whole number of requests for one address (default ${DEFAULT_RATE_PER_MINUTE}; 0 lifts the limits)`),
  SIGN_UP: z
    .string()
    .toLowerCase()
    .pipe(z.enum(['open', 'invited']))
    .default('open')
    .describe('open (default), or invited to take only the first Owner and people with a join code'),
  TRUST_PROXY: listOf(z.union([z.ipv4(), z.ipv6(), z.cidrv4(), z.cidrv6()])).describe(
    'the addresses of your proxies, such as 127.0.0.1,10.0.0.0/8'
  ),
  CORS_ORIGINS: listOf(origin).describe('the other origins that may call the API, such as http://localhost:8081'),
  PRINTER_NETWORKS: listOf(z.union([z.ipv4(), z.cidrv4()])).describe(
    'the IPv4 ranges in which it may connect to printers, such as 192.168.1.0/24 (default none)'
  ),
  LOG_LEVEL: z
    .string()
    .toLowerCase()
    .pipe(z.enum(['silent', 'error', 'warn', 'info']))
    .default('warn')
    .describe('silent, error, warn (default) or info, which logs every request'),
});

export interface Settings {
  port: number;
  host: string;
  publicUrl: string | null;
  /** Where the SQLite database is, or would be. */
  sqliteFile: string;
  backupDir?: string;
  databaseUrl?: string;
  databaseListenUrl?: string;
  ratePerMinute: number;
  signUp: 'open' | 'invited';
  trustedProxies: string[];
  corsOrigins: string[];
  printerNetworks: string[];
  logLevel: string;
}

/** A setting that is blank counts as not set. A wrong one is named but not echoed, since it may hold a password. */
export const readSettings = (env: NodeJS.ProcessEnv): Settings => {
  const { data, error } = environment.safeParse(
    Object.fromEntries(Object.keys(environment.shape).map(name => [name, env[name]?.trim() || undefined]))
  );
  if (error) {
    const name = error.issues[0]?.path[0] as keyof typeof environment.shape;
    throw new SetupError(`${name} must be ${environment.shape[name].description}.`);
  }
  return {
    port: data.PORT,
    host: data.HOST,
    publicUrl: data.PUBLIC_URL ?? null,
    sqliteFile: join(resolve(data.DATA_DIR), 'pos.sqlite'),
    backupDir: data.BACKUP_DIR && resolve(data.BACKUP_DIR),
    databaseUrl: data.DATABASE_URL,
    databaseListenUrl: data.DATABASE_LISTEN_URL,
    ratePerMinute: data.RATE_LIMIT_PER_MINUTE,
    signUp: data.SIGN_UP,
    trustedProxies: data.TRUST_PROXY,
    corsOrigins: data.CORS_ORIGINS,
    printerNetworks: data.PRINTER_NETWORKS,
    logLevel: data.LOG_LEVEL,
  };
};

export const locationOf = ({ databaseUrl, databaseListenUrl, sqliteFile }: Settings): DatabaseLocation =>
  databaseUrl ? { engine: 'postgres', url: databaseUrl, listenUrl: databaseListenUrl } : { engine: 'sqlite', file: sqliteFile };
