import type { ActionQueue } from '../actions/queue.ts';
import { coalesce } from '../flow/coalesce.ts';
import { Adoption } from './adoption.ts';
import type { LinksApi } from './api.ts';
import { openLedger } from './ledger.ts';
import { Links } from './links.ts';
import type { PlaceTools } from './place.ts';

interface Parts extends PlaceTools {
  actions: Pick<ActionQueue, 'land'>;
  automatic: boolean;
}

export async function openLinks(parts: Parts): Promise<{ api: LinksApi; close(): Promise<void> }> {
  const { scope, library, actions, automatic } = parts;
  const ledger = await openLedger(scope);
  const links = new Links(scope, library, ledger);
  const adoption = new Adoption(parts, ledger);
  const announce = (): void => scope.events.emit('links', null);
  let waiting = 0;
  /** It changes when the server is restored from a copy. */
  let epoch: string | undefined;
  let tidiedEpoch: string | undefined;
  let underWay: Promise<unknown> = Promise.resolve();

  const round = coalesce(async () => {
    const seen = epoch;
    // First, so that nothing new is wrapped under a key which an ended link still holds.
    await links.tidy();
    tidiedEpoch = seen;
    if (waiting > 0) await adoption.run();
  });

  function start(): Promise<void> {
    const started = round();
    // The next sync tries again whatever held this round up.
    underWay = started.catch(() => undefined);
    return started;
  }

  library.afterSync.add((state) => {
    if (state.linkUploads !== waiting) announce();
    ({ linkUploads: waiting, epoch } = state);
    // Most syncs cost no further request.
    const hasWork = waiting > 0 || links.hasMembers || (links.hasDisabled && epoch !== tidiedEpoch);
    if (automatic && hasWork && !scope.signal.aborted) void start();
  });

  return {
    api: {
      list: async (albumId) =>
        (await links.list()).filter((link) => link.albumId === (albumId ?? link.albumId)),
      async create(settings) {
        // The album may be new to the server, and what was taken out of it must be gone first.
        await actions.land();
        await library.sync();
        return links.create(settings).finally(announce);
      },
      disable: (id) => links.disable(id).finally(announce),
      async collect() {
        const before = { ...adoption.totals };
        const since = (key: keyof typeof before): number => adoption.totals[key] - before[key];
        adoption.forgetFailures();
        await library.sync();
        await start();
        await library.sync();
        return {
          added: since('added'),
          duplicates: since('duplicates'),
          refused: since('refused'),
          waiting,
          damaged: adoption.damaged.size,
        };
      },
      deleteDamaged: () => adoption.deleteDamaged(),
    },
    close: async () => void (await underWay),
  };
}
