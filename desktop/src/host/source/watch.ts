import { stat } from 'node:fs/promises';
import { basename } from 'node:path';
import { isLitterFile } from '@keepsake/core/ports/folder-rules';
import type { AsyncSubscription, BackendType, Event } from '@parcel/watcher';
import { isWithin, type Place } from './places.ts';

/** Network drives and linked folders raise no events, so the folder is also looked at regularly. */
const LOOK_AGAIN_MS = 60_000;
/** For a single file, an absent drive, or a system that has run out of watches. */
const POLL_MS = 10_000;

/** Naming the system's own spares a search for Watchman. */
const BACKENDS: Partial<Record<NodeJS.Platform, BackendType>> = {
  darwin: 'fs-events',
  linux: 'inotify',
  win32: 'windows',
};

/** Calls back whenever something under `root` may have changed. Returns a function that stops it. */
export function watch(root: Place, excluded: Place[], onChange: () => void): () => Promise<void> {
  let active: { subscription: AsyncSubscription; inode: number } | undefined;
  let timer: NodeJS.Timeout | undefined;
  let stopped = false;

  function matters({ path }: Event): boolean {
    return !isLitterFile(basename(path)) && !excluded.some((place) => isWithin(path, place));
  }

  function onEvents(error: Error | null, events: Event[]): void {
    if (stopped) return;
    // The system's watch ends with the folder, and one that takes its place may get its inode.
    if (events.some(({ path, type }) => path === root && type === 'delete'))
      current = current.then(unsubscribe).then(round);
    else if (error || events.some(matters)) onChange();
  }

  async function unsubscribe(): Promise<void> {
    const subscription = active?.subscription;
    active = undefined;
    await subscription?.unsubscribe().catch(() => undefined);
  }

  async function subscribe(): Promise<void> {
    const stats = await stat(root);
    // A folder that was replaced or mounted again is another one to the system.
    if (active?.inode === stats.ino) return;
    await unsubscribe();
    if (!stats.isDirectory()) return;
    const { default: watcher } = await import('@parcel/watcher');
    const subscription = await watcher.subscribe(root, onEvents, {
      backend: BACKENDS[process.platform],
    });
    active = { subscription, inode: stats.ino };
  }

  async function round(): Promise<void> {
    clearTimeout(timer);
    await subscribe().catch(unsubscribe);
    if (stopped) return;
    timer = setTimeout(() => (current = round()), active ? LOOK_AGAIN_MS : POLL_MS);
    // Also covers whatever arrived between the caller's scan and the start of the subscription.
    onChange();
  }

  let current = round();
  return async () => {
    stopped = true;
    clearTimeout(timer);
    await current;
    await unsubscribe();
  };
}
