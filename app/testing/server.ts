import { fork } from 'node:child_process';
import { once } from 'node:events';
import { join } from 'node:path';

/** As the stand-in's own faults. A `hold` lasts until `faults.clear()`. */
export type Fault = { route?: { path: string }; after?: number; times?: number } & (
  | { kind: 'hold' | 'drop' | 'lose-reply' }
  | { kind: 'delay'; ms: number }
  | { kind: 'refuse'; error: string }
  | { kind: 'proxy-limit'; maxBytes: number }
);

export interface SeenRequest {
  path: string;
  url: string;
  headers: Record<string, string>;
  bytes: number;
  body?: Uint8Array;
}

export interface TestServer {
  url: string;
  dataDir: string;
  faults: { add(fault: Fault): Promise<void>; clear(): Promise<void> };
  clock: { advance(ms: number): Promise<void> };
  /** Those since the last call. */
  requests(): Promise<SeenRequest[]>;
  setQuota(email: string, bytes: number): Promise<void>;
  /** Signs someone else up, and gives their address. */
  newAccount(): Promise<string>;
  /** Has such an account accept its first invitation. */
  joinFamily(email: string): Promise<void>;
  damageFile(fileId: string): Promise<void>;
  objectFiles(): Promise<string[]>;
  stop(): Promise<void>;
  restart(): Promise<void>;
  close(): Promise<void>;
}

/** Starts the real server in a process of its own. `options` are those of `startStandIn`. */
export async function startServer(options: object = {}): Promise<TestServer> {
  const child = fork(join(__dirname, 'server-process.mjs'), [JSON.stringify(options)], {
    execArgv: [],
    serialization: 'advanced',
  });
  const exited = once(child, 'exit');
  const died = exited.then(() => Promise.reject(new Error('The server has exited')));
  const [{ url, dataDir }] = await Promise.race([once(child, 'message'), died]);

  const waiting = new Map<number, { resolve(result: never): void; reject(error: Error): void }>();
  child.on('message', ({ id, result, error }: { id: number; result: never; error?: string }) => {
    if (error) waiting.get(id)?.reject(new Error(error));
    else waiting.get(id)?.resolve(result);
  });
  const remote =
    (name: string) =>
    (...values: unknown[]) =>
      new Promise<never>((resolve, reject) => {
        const id = waiting.size;
        waiting.set(id, { resolve, reject });
        child.send({ id, name, values });
      });

  return {
    url,
    dataDir,
    faults: { add: remote('faults.add'), clear: remote('faults.clear') },
    clock: { advance: remote('clock.advance') },
    requests: remote('requests'),
    setQuota: remote('setQuota'),
    newAccount: remote('newAccount'),
    joinFamily: remote('joinFamily'),
    damageFile: remote('damageFile'),
    objectFiles: remote('objectFiles'),
    stop: remote('stop'),
    restart: remote('restart'),
    async close() {
      child.disconnect();
      await exited;
    },
  };
}
