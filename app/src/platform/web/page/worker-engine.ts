import type { Engine } from '@keepsake/core';
import { Events } from '@keepsake/core/events';
import { remoteClient } from '@keepsake/core/remote';
import pTimeout from 'p-timeout';
import { toast } from '../../../components';
import { i18n } from '../../../i18n';
import type { EngineCalls } from '../engine.worker';
import type { Change } from '../host';
import { WorkerLink, proxy, transfer } from '../rpc';
import { allowLeaving, followWork } from './leave-warning';
import { connection, createPageCalls } from './page-calls';
import { startService } from './service';

const CLOSE_WITHIN_MS = 3000;

export interface WorkerEngine extends Engine {
  worker: WorkerLink<EngineCalls>;
}

let running: Promise<WorkerEngine> | undefined;

function reportChanges(worker: WorkerLink<EngineCalls>): void {
  const note = (change: Change) => () => {
    if (!worker.stopped && (change === 'network' || !document.hidden)) {
      void worker.call((calls) => calls.noteChange(change));
    }
  };
  addEventListener('online', note('network'));
  addEventListener('offline', note('network'));
  connection?.addEventListener('typechange', note('network'));
  document.addEventListener('visibilitychange', note('foreground'));
}

async function start(): Promise<WorkerEngine> {
  const worker = new WorkerLink<EngineCalls>('engine');
  const events = new Events();
  const page = createPageCalls(({ topic, payload }) => events.emit(topic, payload));
  events.subscribe(followWork);
  // Without this, a browser short of space may clear the queue and sign the user out.
  events.on('session', () => void navigator.storage?.persist?.().catch(() => false));
  try {
    await worker.call((calls) => calls.start(proxy(page)));
  } catch (error) {
    worker.stop();
    running = undefined;
    throw error;
  }
  if (!(await worker.call((calls) => calls.resumePicks())))
    toast(i18n.t('picksLost', { ns: 'web' }), { failed: true });
  reportChanges(worker);
  startService(
    (port) => void worker.call((calls) => calls.respondOn(transfer(port, [port]))),
    () => void worker.call((calls) => calls.keepPicks()),
  );
  return {
    worker,
    client: remoteClient((...call) => worker.call((calls) => calls.call(...call))),
    subscribe: (listener) => events.subscribe(listener),
    close: () => worker.call((calls) => calls.close()),
  };
}

/** The engine, on a worker so that nothing it does can hold up the page. */
export function workerEngine(): Promise<WorkerEngine> {
  return (running ??= start());
}

/** Makes way for another tab. Reloading leaves nothing decrypted in this one. */
export async function handOver(): Promise<void> {
  const closed = running?.then((engine) => engine.close()) ?? Promise.resolve();
  await pTimeout(closed, { milliseconds: CLOSE_WITHIN_MS }).catch(() => undefined);
  allowLeaving();
  location.reload();
}
