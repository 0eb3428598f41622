import { mkdtemp, rm } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import type { Route } from '@keepsake/protocol';
import type { FastifyInstance } from 'fastify';
import { accountIdOf } from '../admin/accounts.ts';
import { openMemoryDatabase } from '../database/sqlite.ts';
import { setQuota } from '../quota/quota.ts';
import { startServer, type Server } from '../server.ts';
import type { Services } from '../services.ts';
import type { SettingsInput } from '../settings.ts';
import { TestClock } from './clock.ts';
import { Faults } from './faults.ts';
import { recordRequests, type RecordedRequest } from './requests.ts';
import { hasServices, newStack } from './stack.ts';
import { damageFile, objectFiles } from './stored-bytes.ts';

export interface StandInOptions {
  settings?: Partial<SettingsInput>;
  /** Keeps the database in `dataDir`, for a test that searches or copies that folder. */
  onDisk?: boolean;
  recordBodies?: boolean;
  /** Starts with its clock fixed at this time. */
  now?: number;
}

export interface StandIn {
  url: string;
  dataDir: string;
  faults: Faults;
  clock: TestClock;
  routes: Route[];
  requests: RecordedRequest[];
  /** Every line of the log, at its most talkative level. */
  logs: string[];
  readonly context: Services;
  /** Of the latest start. */
  readonly warnings: string[];
  /** Null returns the account to the free quota. */
  setQuota(email: string, bytes: number | null): Promise<void>;
  /** Flips a bit in one stored chunk of a file. */
  damageFile(fileId: string, chunk?: number): Promise<void>;
  /** The path of every stored object. */
  objectFiles(): Promise<string[]>;
  /** Runs every job once, due or not. Nothing runs by itself. */
  runJobs(): Promise<void>;
  /** Cuts all connections and stops listening, until `restart`. */
  stop(): Promise<void>;
  /** Comes back at the same address with the same data. */
  restart(settings?: Partial<SettingsInput>): Promise<void>;
  close(): Promise<void>;
}

/**
 * The real server, with an in-memory database, a temporary folder and faults on demand. Under
 * `.ci/services` it uses PostgreSQL and S3 instead, unless `onDisk` is set.
 */
export async function startStandIn(options: StandInOptions = {}): Promise<StandIn> {
  const dataDir = await mkdtemp(join(tmpdir(), 'keepsake-stand-in-'));
  const stack = hasServices && !options.onDisk ? await newStack() : undefined;
  const settings: SettingsInput = {
    dataDir,
    port: 0,
    logLevel: 'debug',
    webDir: process.env.KEEPSAKE_WEB_DIR ?? null,
    ...stack?.settings,
    ...options.settings,
  };
  const memory = options.onDisk || settings.database ? undefined : openMemoryDatabase();
  const faults = new Faults();
  const clock = new TestClock();
  if (options.now !== undefined) clock.set(options.now);
  const requests: RecordedRequest[] = [];
  const logs: string[] = [];

  let listening: FastifyInstance | undefined;
  const start = (): Promise<Server> =>
    startServer(settings, {
      clock,
      database: memory && { ...memory, close: async () => undefined },
      logTo: { write: (line) => void logs.push(line) },
      manualJobs: true,
      prepare: (app) => {
        listening = app;
        recordRequests(app, requests, options.recordBodies ?? false);
        faults.install(app);
      },
    });
  let server = await start().catch(async (error) => {
    await rm(dataDir, { recursive: true, force: true });
    throw error;
  });
  settings.port = Number(new URL(server.url).port);

  async function stop(): Promise<void> {
    if (!listening) return;
    listening.server.closeAllConnections();
    listening = undefined;
    await server.close();
  }

  return {
    url: server.url,
    routes: server.routes,
    dataDir,
    faults,
    clock,
    requests,
    logs,
    get context() {
      return server.services;
    },
    get warnings() {
      return server.warnings;
    },
    async setQuota(email, bytes) {
      const { db } = server.services;
      await setQuota(db, await accountIdOf(db, email), bytes);
    },
    damageFile: (fileId, chunk) => damageFile(server.services, fileId, { chunk }),
    objectFiles: () => objectFiles(server.services),
    runJobs: () => server.scheduler.runAll(),
    stop,
    async restart(changes) {
      await stop();
      Object.assign(settings, changes);
      server = await start();
    },
    async close() {
      await stop();
      await memory?.close();
      await stack?.drop();
      await rm(dataDir, { recursive: true, force: true, maxRetries: 3 });
    },
  };
}
