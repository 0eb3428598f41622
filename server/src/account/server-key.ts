import { createCipheriv, createDecipheriv, createHmac, randomBytes } from 'node:crypto';
import { existsSync, mkdirSync, readFileSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { KeepsakeError, SALT_BYTES } from '@keepsake/protocol';
import type { Db } from '../database/tables.ts';
import { SettingError, type Settings } from '../settings.ts';
import { newToken } from './secrets.ts';

export const SERVER_KEY_FILE = 'server.key';

const MIN_KEY_LENGTH = 32;
const CIPHER = 'chacha20-poly1305';
const NONCE_BYTES = 12;
const TAG = { authTagLength: 16 };

function readOrCreate(dataDir: string): string {
  const path = join(dataDir, SERVER_KEY_FILE);
  if (!existsSync(path)) {
    mkdirSync(dataDir, { recursive: true, mode: 0o700 });
    writeFileSync(path, `${newToken()}\n`, { flag: 'wx', mode: 0o600, flush: true });
  }
  return readFileSync(path, 'utf8');
}

/** The one secret that is kept outside the database, so that a copy of that makes no codes. */
export class ServerKey {
  private readonly root: string;

  constructor({ serverKey, dataDir }: Pick<Settings, 'serverKey' | 'dataDir'>) {
    this.root = (serverKey ?? readOrCreate(dataDir)).trim();
    if (this.root.length < MIN_KEY_LENGTH) {
      const problem = `or the file ${SERVER_KEY_FILE} must have ${MIN_KEY_LENGTH} characters or more`;
      throw new SettingError('serverKey', problem);
    }
  }

  fakeSalt(email: string): string {
    return this.derive('fake-salt', email).subarray(0, SALT_BYTES).toString('base64url');
  }

  /** Shows that its bearer was admitted to a collect link, so that no visit needs a row. */
  linkPass(linkId: string): string {
    return `${linkId}.${this.derive('link-pass', linkId).toString('base64url')}`;
  }

  seal(accountId: string, secret: string): string {
    const nonce = randomBytes(NONCE_BYTES);
    const cipher = createCipheriv(CIPHER, this.derive('totp', accountId), nonce, TAG);
    const body = Buffer.concat([cipher.update(secret), cipher.final()]);
    return Buffer.concat([nonce, body, cipher.getAuthTag()]).toString('base64url');
  }

  open(accountId: string, text: string): string {
    const sealed = Buffer.from(text, 'base64url');
    const nonce = sealed.subarray(0, NONCE_BYTES);
    try {
      const cipher = createDecipheriv(CIPHER, this.derive('totp', accountId), nonce, TAG);
      cipher.setAuthTag(sealed.subarray(-TAG.authTagLength));
      const body = cipher.update(sealed.subarray(NONCE_BYTES, -TAG.authTagLength));
      return Buffer.concat([body, cipher.final()]).toString();
    } catch {
      const cause = new Error(`A TOTP secret does not open. Is ${SERVER_KEY_FILE} the original?`);
      throw new KeepsakeError('authenticator_unreadable', {}, { cause });
    }
  }

  private derive(purpose: string, subject: string): Buffer {
    return createHmac('sha256', this.root).update(`${purpose}/${subject}`).digest();
  }
}

/** A lost key is replaced by a new one, which nobody would notice until the next log-in failed. */
export async function serverKeyWarnings(db: Db, settings: Settings): Promise<string[]> {
  const key = new ServerKey(settings);
  const sample = await db
    .selectFrom('accounts')
    .select(['id', 'totp_secret'])
    .where('totp_secret', 'is not', null)
    .limit(1)
    .executeTakeFirst();
  try {
    if (sample) key.open(sample.id, sample.totp_secret!);
    return [];
  } catch {
    const name = settings.serverKey ? 'KEEPSAKE_SERVER_KEY' : SERVER_KEY_FILE;
    return [`${name} is not the original, so authenticator codes fail. Put it back and restart.`];
  }
}
