import { existsSync, readFileSync } from 'node:fs';
import path from 'node:path';
import { parseEnv } from 'node:util';
import iconv from 'iconv-lite';
import ipaddr from 'ipaddr.js';
import { z } from 'zod';
import { PROJECT_ROOT } from './lib/project-root.js';
import { Refusal } from './lib/refusal.js';

/** Where `.env` is, and what relative paths start from. An installed package keeps them outside its own folder. */
const homeDir = (variables) => variables.TAXI_REQUEST_HOME ?? PROJECT_ROOT;

const commaList = (item) =>
  z
    .string()
    .transform((text) => text.split(',').map((part) => part.trim()))
    .pipe(z.array(item))
    .default([]);

const isProxyAddress = (text) =>
  text === 'loopback' || ipaddr.isValid(text) || (ipaddr.isValidCIDR(text) && !text.endsWith('/0'));

const environmentSchema = z.object({
  NODE_ENV: z.string().optional(),
  PORT: z.coerce.number('must be a number from 0 to 65535').int().min(0).max(65535).default(3000),
  HOST: z.string().default('127.0.0.1'),
  DATA_DIR: z.string().default('data'),
  DATABASE_URL: z
    .string()
    .regex(/^(postgres(ql)?:\/\/|sqlite:)./, 'must begin with postgres:// or sqlite:')
    .optional(),
  MAP_SOURCE: z.string().optional(),
  MAP_DOWNLOAD_URL: z.url({ protocol: /^https?$/ }).default('https://download.geofabrik.de'),
  MAPBOX_TOKEN: z
    .string()
    .regex(/^pk\.[\w.-]+$/, 'must be a public token (pk.…), because every app receives it')
    .optional(),
  TRUST_PROXY: commaList(
    z
      .string()
      .refine(isProxyAddress, 'must list the proxies’ own addresses or ranges, or "loopback"'),
  ),
  CORS_ORIGINS: commaList(
    z
      .string()
      .regex(/^https?:\/\/[^/*\s]+$/, 'must list exact origins, such as https://app.example.com'),
  ),
  SUPPORT_EMAIL: z.email('must be an email address').optional(),
  LOG_LEVEL: z.enum(['silent', 'error', 'warn', 'info']).optional(),
});

function unsafeInProduction(environment) {
  return [
    environment.CORS_ORIGINS.some((origin) => origin.startsWith('http:')) &&
      'CORS_ORIGINS must list https origins only in production',
    environment.MAP_DOWNLOAD_URL.startsWith('http:') &&
      'MAP_DOWNLOAD_URL must use https in production',
    environment.TRUST_PROXY.length === 0 &&
      'TRUST_PROXY must name the proxy that provides HTTPS in production, such as "loopback"',
  ].filter(Boolean);
}

function refuse(problems) {
  throw new Refusal(
    'bad_settings',
    `Check these settings (see .env.example):\n  ${problems.join('\n  ')}`,
  );
}

/** Checks environment variables and turns them into settings. An empty value counts as unset. */
export function parseSettings(variables) {
  const given = Object.fromEntries(Object.entries(variables).filter(([, value]) => value?.trim()));
  const { data: environment, error } = environmentSchema.safeParse(given);
  if (error) refuse(error.issues.map((issue) => `${issue.path[0]}: ${issue.message}`));

  const production = environment.NODE_ENV === 'production';
  const unsafe = production ? unsafeInProduction(environment) : [];
  if (unsafe.length > 0) refuse(unsafe);

  const dataDir = path.resolve(homeDir(given), environment.DATA_DIR);
  return {
    production,
    port: environment.PORT,
    host: environment.HOST,
    homeDir: homeDir(given),
    dataDir,
    mapDir: path.join(dataDir, 'map'),
    webDir: path.join(PROJECT_ROOT, 'mobile', 'dist'),
    databaseUrl: environment.DATABASE_URL ?? `sqlite:${path.join(dataDir, 'taxi-request.db')}`,
    mapSource: environment.MAP_SOURCE,
    mapDownloadUrl: environment.MAP_DOWNLOAD_URL,
    mapboxToken: environment.MAPBOX_TOKEN,
    trustProxy: environment.TRUST_PROXY,
    corsOrigins: environment.CORS_ORIGINS,
    supportEmail: environment.SUPPORT_EMAIL,
    logLevel: environment.LOG_LEVEL ?? (production ? 'info' : 'warn'),
  };
}

/** Windows may save it with a byte-order mark, or in UTF-16, which alone has zero bytes. */
function readEnvFile(file) {
  const bytes = readFileSync(file);
  const variables = parseEnv(iconv.decode(bytes, bytes.includes(0) ? 'utf-16' : 'utf-8'));
  const garbled = Object.keys(variables).find((name) => variables[name].includes('\uFFFD'));
  if (garbled) refuse([`${garbled}: has letters that cannot be read. Save ${file} as UTF-8`]);
  return variables;
}

/** The settings of this process: its environment, then the project's `.env` file. */
export function loadSettings() {
  const envFile = path.join(homeDir(process.env), '.env');
  if (existsSync(envFile)) Object.assign(process.env, readEnvFile(envFile), { ...process.env });
  return parseSettings(process.env);
}
