import { CHUNK_BYTES, KeepsakeError, codeOf } from '@keepsake/protocol';
import { inBatches } from '../flow/batches.ts';
import { Budget } from '../flow/budget.ts';
import type { Backup } from '../backup/backup.ts';
import { throttle } from '../flow/throttle.ts';
import type { Library } from '../library/library.ts';
import { partsOf, type StoredFile, type StoredItem } from '../library/stored-item.ts';
import type { AccountScope } from '../scope.ts';
import type { FileReader } from '../transfer/file-reader.ts';
import type { VerifyApi, VerifyReport } from './api.ts';

const PROGRESS_MS = 200;
const RUNS_AHEAD = 2;

export interface VerifyParts {
  scope: AccountScope;
  library: Library;
  reader: FileReader;
  backup: Backup;
}

function named(item: StoredItem): { id: string; name: string } {
  return { id: item.id, name: partsOf(item.files)!.main.record.name };
}

async function verifyAll(
  { scope, library, reader, backup }: VerifyParts,
  signal: AbortSignal,
): Promise<VerifyReport> {
  const { host, db, events } = scope;
  const memory = new Budget(host.capacity.bytesAtOnce);
  const mostHeld = host.capacity.runChunks * CHUNK_BYTES * (RUNS_AHEAD + 1);

  async function isIntact(file: StoredFile): Promise<boolean> {
    try {
      if (signal.aborted) throw new KeepsakeError('cancelled');
      for await (const _piece of reader.stream(file, RUNS_AHEAD)) {
        if (signal.aborted) throw new KeepsakeError('cancelled');
      }
      return true;
    } catch (error) {
      if (codeOf(error) === 'not_found') await library.items.markDamaged(file, true);
      else if (codeOf(error) !== 'damaged') throw error;
      return false;
    }
  }

  /** A damaged preview is noted and made again, but no photo is at stake. */
  async function check(item: StoredItem): Promise<boolean> {
    const marked = await library.store.damagedFileIds(item.id);
    let whole = true;
    for (const file of item.files) {
      const intact = await memory.spend(Math.min(file.record.size, mostHeld), () => isIntact(file));
      if (intact && marked.includes(file.id)) await library.items.markDamaged(file, false);
      whole &&= intact || file.record.role === 'preview';
    }
    return whole;
  }

  await library.sync();
  const [count] = await db.all<{ total: number }>(
    'SELECT count(*) AS total FROM items WHERE owned = 1',
  );
  const progress = { checked: 0, total: count!.total };
  const announce = throttle(host.clock, signal, PROGRESS_MS, () =>
    events.emit('verify', { ...progress }),
  );
  const broken: string[] = [];
  for await (const page of library.store.pages(['gallery', 'hidden', 'trash'])) {
    await Promise.all(
      page.map(async (item) => {
        if (!(await check(item))) broken.push(item.id);
        progress.checked++;
        announce();
      }),
    );
  }

  const report: VerifyReport = { checked: progress.checked, damaged: [], repaired: [] };
  if (broken.length > 0) {
    await backup.repairDamaged();
    // An item that another device purged meanwhile is gone, not damaged.
    await library.sync();
    await inBatches(broken, async (ids) => {
      const items = await library.store.items(ids);
      const whole = await Promise.all(items.map(check));
      items.forEach((item, at) => report[whole[at] ? 'repaired' : 'damaged'].push(named(item)));
    });
  }
  const unreadable = await db.all<{ id: string }>(
    'SELECT item_id AS id FROM unreadable_entries WHERE collection_id = ?',
    [scope.keys.libraryId],
  );
  const listed = new Set(report.damaged.map(({ id }) => id));
  for (const { id } of unreadable.filter((row) => !listed.has(row.id))) {
    const item = await library.store.item(id);
    report.damaged.push(item ? named(item) : { id, name: id });
  }
  return report;
}

export function verifyClient(parts: VerifyParts): VerifyApi {
  let running: { stop: AbortController; report: Promise<VerifyReport> } | null = null;
  return {
    run() {
      if (running) return running.report;
      const stop = new AbortController();
      const report = verifyAll(parts, stop.signal).finally(() => {
        stop.abort();
        running = null;
      });
      running = { stop, report };
      return report;
    },
    cancel: async () => running?.stop.abort(),
  };
}
