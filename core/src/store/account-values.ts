import { Mutex } from 'async-mutex';
import type { z } from 'zod';
import type { AccountKeys } from '../crypto/account-keys.ts';
import { openJson, sealJson } from '../crypto/box.ts';
import { context } from '../crypto/context.ts';
import type { Host } from '../ports/host.ts';

/**
 * One account's values in the device's settings store, such as drafts and queued actions. They are
 * sealed, and they go at sign-out.
 */
export class AccountValues {
  private readonly host: Pick<Host, 'settings' | 'crypto'>;
  private readonly keys: AccountKeys;
  private readonly turn = new Mutex();

  constructor(host: Pick<Host, 'settings' | 'crypto'>, keys: AccountKeys) {
    this.host = host;
    this.keys = keys;
  }

  async get<T>(name: string, schema: z.ZodType<T>): Promise<T | null> {
    const sealed = await this.turn.runExclusive(() => this.host.settings.get(this.slot(name)));
    if (sealed === null) return null;
    return openJson(
      this.host.crypto.sodium,
      schema,
      sealed,
      context('device-value', name),
      this.keys.libraryKey,
    );
  }

  set(name: string, value: unknown): Promise<void> {
    const sealed = sealJson(
      this.host.crypto.sodium,
      value,
      context('device-value', name),
      this.keys.libraryKey,
    );
    return this.turn.runExclusive(async () => {
      const names = await this.readNames();
      if (!names.includes(name)) await this.writeNames([...names, name]);
      await this.host.settings.set(this.slot(name), sealed);
    });
  }

  remove(...names: string[]): Promise<void> {
    return this.turn.runExclusive(async () => {
      for (const name of names) await this.host.settings.remove(this.slot(name));
      const gone = new Set(names);
      await this.writeNames((await this.readNames()).filter((name) => !gone.has(name)));
    });
  }

  /** In the order in which they were first set. */
  async names(prefix: string): Promise<string[]> {
    return (await this.turn.runExclusive(() => this.readNames())).filter((name) =>
      name.startsWith(prefix),
    );
  }

  clear(): Promise<void> {
    return this.turn.runExclusive(async () => {
      for (const name of await this.readNames()) await this.host.settings.remove(this.slot(name));
      await this.host.settings.remove(this.slot(''));
    });
  }

  private slot(name: string): string {
    return `account/${this.keys.accountId}/${name}`;
  }

  private async readNames(): Promise<string[]> {
    return JSON.parse((await this.host.settings.get(this.slot(''))) ?? '[]') as string[];
  }

  private writeNames(names: string[]): Promise<void> {
    return this.host.settings.set(this.slot(''), JSON.stringify(names));
  }
}
