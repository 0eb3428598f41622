import type { SettingError, SettingsInput } from '@keepsake/server';
import bytes from 'bytes';
import { InvalidArgumentError, Option, type Command } from 'commander';
import envPaths from 'env-paths';
import { UsageError } from '../../cli/failure.ts';

interface Flags {
  data: string;
  database?: string;
  location?: string[];
  publicUrl?: string;
  freeQuota?: number;
  plans?: number[];
  smtpUrl?: string;
  smtpFrom?: string;
  host?: string;
  port?: number;
  openSignUp?: boolean;
  supportEmail?: string;
  trustProxy?: string;
  tlsCert?: string;
  tlsKey?: string;
  logLevel?: SettingsInput['logLevel'];
}

/** How the operator knows each setting. Secrets have a variable alone, as arguments are public. */
const NAMES: Record<string, string> = {
  dataDir: '--data',
  database: '--database',
  locations: '--location',
  publicUrl: '--public-url',
  freeQuotaBytes: '--free-quota',
  planBytes: '--plans',
  'smtp.url': '--smtp-url',
  'smtp.from': '--smtp-from',
  host: '--host',
  port: '--port',
  supportEmail: '--support-email',
  trustProxy: '--trust-proxy',
  'tls.certFile': '--tls-cert',
  'tls.keyFile': '--tls-key',
  logLevel: '--log-level',
  's3.accessKeyId': 'KEEPSAKE_S3_ACCESS_KEY_ID',
  's3.secretAccessKey': 'KEEPSAKE_S3_SECRET_ACCESS_KEY',
  serverKey: 'KEEPSAKE_SERVER_KEY',
  metricsToken: 'KEEPSAKE_METRICS_TOKEN',
};

/** `10GB`, `1.5 tb` or a number of bytes. */
export function parseSize(text: string): number {
  const size = /^\d+(\.\d+)?\s*([kmgtp]i?b?|b)?$/i.test(text.trim())
    ? bytes.parse(text.replace(/\s/g, '').replace(/([kmgtp])i?b?$/i, '$1b'))
    : null;
  if (size === null || !Number.isSafeInteger(size)) {
    throw new InvalidArgumentError('Give a size such as 10GB or 500MB.');
  }
  return size;
}

/** `50,200GB` or `1,5TB` would otherwise offer a plan of a few bytes. */
export function parsePlans(text: string): number[] {
  const sizes = text.split(',');
  if (sizes.some((size) => /^\s*\d{1,3}\s*$/.test(size))) {
    throw new InvalidArgumentError('Give each size its unit, as in 50GB,1.5TB.');
  }
  return sizes.map(parseSize);
}

function variableFor(flag: string): string {
  return `KEEPSAKE_${flag.slice(2).toUpperCase().replaceAll('-', '_')}`;
}

function option(flags: string, description: string): Option {
  const made = new Option(flags, description);
  const variable = variableFor(made.long!);
  // Compose and systemd pass a variable without a value as an empty one.
  if (process.env[variable] === '') delete process.env[variable];
  return made.env(variable);
}

/** What `serve` and `admin` must agree on. */
export function addStorageFlags(command: Command): Command {
  const dataDir = envPaths('keepsake-server', { suffix: '' }).data;
  for (const flag of [
    option('--data <dir>', 'the folder for the database and the server key').default(dataDir),
    option('--database <url>', 'a postgres:// URL, in place of SQLite'),
    option(
      '--location <dir-or-s3-url>',
      'where backups are stored; give it up to three times',
    ).argParser((address, earlier: string[] = []) => [...earlier, address]),
    option('--public-url <url>', 'the https address at which others reach this server'),
    option('--free-quota <size>', "each account's storage (default: 10GB)").argParser(parseSize),
    option('--plans <sizes>', 'the paid plans (default: 50GB,200GB,2TB)').argParser(parsePlans),
    option('--smtp-url <url>', 'an smtp:// or smtps:// URL for sending mail'),
    option('--smtp-from <address>', 'the address that mail comes from'),
  ]) {
    command.addOption(flag);
  }
  return command;
}

export function addListeningFlags(command: Command): Command {
  for (const flag of [
    option('--port <n>', 'the port; 0 picks a free one (default: 8080)').argParser((text) =>
      /^\d+$/.test(text.trim()) ? Number(text) : NaN,
    ),
    option('--host <address>', 'the address to listen on (default: 127.0.0.1)'),
    option('--open-sign-up', 'with --public-url, let anyone sign up; needs SMTP'),
    option('--support-email <address>', 'where "Contact support" writes to'),
    option(
      '--trust-proxy <addresses>',
      'proxies whose X-Forwarded-For is believed, such as loopback',
    ),
    option('--tls-cert <file>', 'a PEM certificate chain, to serve HTTPS'),
    option('--tls-key <file>', "the certificate's private key"),
    option('--log-level <level>', 'silent, error, warn, info or debug (default: info)'),
  ]) {
    command.addOption(flag);
  }
  return command;
}

/** Commander takes any value of a switch's variable for "on", even `false`. */
function isSwitchedOn(command: Command, name: 'openSignUp', variable: string): boolean {
  if (command.getOptionValueSource(name) !== 'env') return command.getOptionValue(name) === true;
  const value = process.env[variable]!.trim().toLowerCase();
  if (['1', 'true', 'yes', 'on'].includes(value)) return true;
  if (['0', 'false', 'no', 'off'].includes(value)) return false;
  throw new UsageError(`${variable} must be true or false.`);
}

export function settingsFrom(command: Command): SettingsInput {
  const flags = command.opts<Flags>();
  const { env } = process;
  const listed = command.getOptionValueSource('location') === 'env';
  const { KEEPSAKE_S3_ACCESS_KEY_ID: accessKeyId, KEEPSAKE_S3_SECRET_ACCESS_KEY: secret } = env;
  return {
    dataDir: flags.data,
    database: flags.database,
    locations: listed
      ? flags.location![0]!.split(',').map((address) => address.trim())
      : flags.location,
    s3: accessKeyId ? { accessKeyId, secretAccessKey: secret ?? '' } : null,
    publicUrl: flags.publicUrl,
    freeQuotaBytes: flags.freeQuota,
    planBytes: flags.plans,
    smtp: flags.smtpUrl || flags.smtpFrom ? { url: flags.smtpUrl!, from: flags.smtpFrom! } : null,
    host: flags.host,
    port: flags.port,
    openSignUp: isSwitchedOn(command, 'openSignUp', variableFor('--open-sign-up')),
    supportEmail: flags.supportEmail,
    trustProxy: flags.trustProxy,
    tls:
      flags.tlsCert || flags.tlsKey ? { certFile: flags.tlsCert!, keyFile: flags.tlsKey! } : null,
    logLevel: flags.logLevel,
    serverKey: env.KEEPSAKE_SERVER_KEY || null,
    metricsToken: env.KEEPSAKE_METRICS_TOKEN || null,
    webDir: env.KEEPSAKE_WEB_DIR || null,
  };
}

/** Throws the error again, with a wrong setting named as the operator typed it. */
export function nameTheSetting(error: unknown): never {
  if (!(error instanceof Error) || error.name !== 'SettingError') throw error;
  const { setting, message } = error as SettingError;
  const name = NAMES[setting] ?? setting;
  const both = name.startsWith('--') ? `${name} (${variableFor(name)})` : name;
  throw new UsageError(`${both} ${message}.`);
}
