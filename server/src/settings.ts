import { resolve } from 'node:path';
import { FREE_QUOTA_BYTES, field } from '@keepsake/protocol';
import { z } from 'zod';

export const MAX_LOCATIONS = 3;
const DEFAULT_PLAN_BYTES = [50, 200, 2048].map((gigabytes) => gigabytes * 1024 ** 3);

/** A setting that cannot work. `setting` is its name in `Settings`. */
export class SettingError extends Error {
  override readonly name = 'SettingError';
  readonly setting: string;

  constructor(setting: string, problem: string, options?: ErrorOptions) {
    super(problem, options);
    this.setting = setting;
  }
}

export function isLoopback(hostname: string): boolean {
  return /^(localhost|.+\.localhost|127(\.\d{1,3}){3}|\[?::1\]?)$/i.test(hostname);
}

/** Only a shell knows `~`. From a variable it would put the backups in a folder of that name. */
const place = z
  .string()
  .min(1, 'must not be empty')
  .refine((path) => !/^~([\\/]|$)/.test(path), 'must spell out the folder that ~ stands for');

const folder = place.transform((path) => resolve(path));

const publicUrl = z
  .url({ protocol: /^https?$/, error: 'must be a URL such as https://photos.example.org' })
  .transform((text) => new URL(text))
  .refine(
    (url) => url.protocol === 'https:' || isLoopback(url.hostname),
    'must start with https://, since the apps refuse plain http',
  )
  .refine((url) => url.href === `${url.origin}/`, 'must have no path, query or user name')
  .transform((url) => url.origin);

const proxy = z.union([
  z.enum(['loopback', 'linklocal', 'uniquelocal']),
  z.ipv4(),
  z.ipv6(),
  z.cidrv4(),
  z.cidrv6(),
]);
const proxies = z
  .string()
  .refine(
    (list) => list.split(',').every((one) => proxy.safeParse(one.trim()).success),
    'must list addresses, ranges or "loopback"',
  );

const fields = z.object({
  dataDir: folder,
  host: z.string().min(1).default('127.0.0.1'),
  port: z.int('must be a number from 0 to 65535').min(0).max(65535).default(8080),
  publicUrl: publicUrl.nullable().default(null),
  freeQuotaBytes: z.int().nonnegative().default(FREE_QUOTA_BYTES),
  /** The sizes of the paid plans. */
  planBytes: z
    .array(z.int().positive('must give sizes above zero'))
    .min(1, 'must give at least one size')
    .default(DEFAULT_PLAN_BYTES),
  /** A PostgreSQL URL. Without one, SQLite in the data folder. */
  database: z
    .string()
    .regex(/^postgres(ql)?:\/\//, 'must start with postgres://')
    .nullable()
    .default(null),
  /** Folders or S3 URLs, the fastest first. Without any, one folder in the data folder. */
  locations: z
    .array(place)
    .max(MAX_LOCATIONS, `can be given at most ${MAX_LOCATIONS} times`)
    .default([]),
  /** For S3 locations whose URL holds no keys of its own. */
  s3: z
    .object({ accessKeyId: z.string().min(1), secretAccessKey: z.string().min(1) })
    .nullable()
    .default(null),
  /** The built web app. Without it only the API is served. */
  webDir: folder.nullable().default(null),
  openSignUp: z.boolean().default(false),
  smtp: z
    .object({
      url: z.url({ protocol: /^smtps?$/, error: 'must start with smtp:// or smtps://' }),
      from: z.string('must give the address that mail comes from').includes('@'),
    })
    .nullable()
    .default(null),
  supportEmail: z
    .string()
    .refine((text) => field.email.safeParse(text).success, 'must be an e-mail address')
    .pipe(field.email)
    .nullable()
    .default(null),
  /** Stands in for the file `server.key`, so that several processes can share one. */
  serverKey: z.string().min(1).nullable().default(null),
  /** Proxies whose X-Forwarded-For is believed: addresses or ranges, separated by commas. */
  trustProxy: z.union([z.boolean(), proxies]).default(false),
  tls: z
    .object({
      certFile: z.string('is needed with a key file'),
      keyFile: z.string('is needed with a certificate'),
    })
    .nullable()
    .default(null),
  /** Without one, there are no metrics. */
  metricsToken: z.string().min(16, 'must have at least 16 characters').nullable().default(null),
  logLevel: z
    .enum(
      ['silent', 'error', 'warn', 'info', 'debug'],
      'must be silent, error, warn, info or debug',
    )
    .default('info'),
});

export type SettingsInput = z.input<typeof fields>;
export type Settings = z.output<typeof fields>;

export function parseSettings(input: SettingsInput): Settings {
  const parsed = fields.safeParse(input);
  if (!parsed.success) {
    const { path, message } = parsed.error.issues[0]!;
    throw new SettingError(path.filter((key) => typeof key === 'string').join('.'), message);
  }
  const settings = parsed.data;
  if (settings.publicUrl && settings.openSignUp && !settings.smtp) {
    throw new SettingError('smtp.url', 'is needed for open sign-up, so that addresses are proved');
  }
  if (!settings.publicUrl && !isLoopback(settings.host)) {
    throw new SettingError('publicUrl', `is needed to listen on ${settings.host}`);
  }
  return settings;
}

export function signUpMode({ publicUrl, openSignUp }: Settings): 'open' | 'invitation' {
  return !publicUrl || openSignUp ? 'open' : 'invitation';
}
