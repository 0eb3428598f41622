import { join } from 'node:path';
import { codeOf, createEngine, type Client, type Engine } from '@keepsake/core';
import { openNodeHost, type NodeHost, type NodeHostOptions } from '../host/index.ts';
import { errnoOf } from '../host/errno.ts';
import { withLock } from '../host/lock.ts';
import { Spool } from '../import/spool.ts';
import { CommandError, EXIT, errorWords, explain } from './failure.ts';
import { homeFolder } from './home.ts';
import { note, safe } from './output.ts';

const STOP_SIGNALS = ['SIGINT', 'SIGTERM'] as const;
/** Work that has not wound down by then is cut off, which is as safe as a crash. */
const GRACE_MS = 10_000;
const DISK_FAULT = /^SQLITE_(IOERR|CORRUPT|NOTADB|CANTOPEN)/;

export interface Device {
  client: Client;
  engine: Engine;
  host: NodeHost;
  /** Aborts at Ctrl-C or SIGTERM. */
  signal: AbortSignal;
  /** Resolves at Ctrl-C or SIGTERM. */
  stopped: Promise<void>;
}

export interface DeviceOptions {
  /** The work ends by itself when `signal` aborts. Otherwise it is cut short as interrupted. */
  handlesStop?: boolean;
  automatic?: boolean;
  host?: Partial<NodeHostOptions>;
  /** Wraps ports before the engine starts. */
  adapt?(host: NodeHost): void;
}

/** The system's own words for a full, read-only or damaged home do not say where the fault lies. */
function homeError(cause: unknown): CommandError {
  const advice =
    'It needs free space and write access. If it is damaged, move it away and log in again.';
  return new CommandError(
    `${explain(cause)}\n${safe(homeFolder())} (KEEPSAKE_HOME) cannot be used. ${advice}`,
  );
}

/** Opens this home's engine for the length of `work`, and closes it however that ends. */
export async function withDevice<T>(
  work: (device: Device) => Promise<T>,
  options: DeviceOptions = {},
): Promise<T> {
  const home = homeFolder();
  const keychain = process.env.KEEPSAKE_KEYCHAIN?.toLowerCase() !== 'off';
  const stop = new AbortController();
  const stopped = new Promise<void>((resolve) => (stop.signal.onabort = () => resolve()));
  // Ctrl-C can arrive twice, from the terminal and from a launcher, so a second one is no emergency.
  const onSignal = (): void => {
    stop.abort();
    setTimeout(() => process.exit(EXIT.interrupted), GRACE_MS).unref();
  };
  const interrupted = async (): Promise<never> => {
    await stopped;
    throw new CommandError('Interrupted.', EXIT.interrupted);
  };

  const host = await openNodeHost({ home, keychain, ...options.host }).catch((cause: unknown) =>
    Promise.reject(homeError(cause)),
  );
  options.adapt?.(host);
  let engine: Engine | undefined;
  try {
    // Two commands that start together would otherwise both set out to create the same tables.
    engine = await withLock(join(home, 'start.lock'), () =>
      createEngine(host, { automatic: options.automatic ?? false }),
    );
    await Spool.sweep(host.imports.directory);
    for (const name of STOP_SIGNALS) process.on(name, onSignal);
    const working = work({ client: engine.client, engine, host, signal: stop.signal, stopped });
    return await (options.handlesStop ? working : Promise.race([working, interrupted()]));
  } catch (error) {
    const cannotStart = !engine && ['no_access', 'disk_full'].includes(codeOf(error));
    throw cannotStart || DISK_FAULT.test(errnoOf(error)) ? homeError(error) : error;
  } finally {
    await engine?.close();
    await host.close();
    for (const name of STOP_SIGNALS) process.off(name, onSignal);
  }
}

/** For what is answered from the server's present state, or not at all. */
export function withSynced(work: (client: Client) => Promise<void>): Promise<void> {
  return withDevice(async ({ client }) => {
    await client.library.sync();
    await work(client);
  });
}

/** Syncs first where the server can be reached, and otherwise says that the answer may be old. */
export async function syncIfReachable(client: Client): Promise<void> {
  try {
    await client.library.sync();
  } catch (error) {
    if (codeOf(error) !== 'offline') throw error;
    if ((await client.library.summary()).syncedAt === null) throw error;
    note(`${errorWords('offline')} This is what the device last saw.`);
  }
}
