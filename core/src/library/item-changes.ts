import {
  KeepsakeError,
  MAX_BATCH,
  purgeItems,
  updateItems,
  type ItemState,
} from '@keepsake/protocol';
import { sealItem, type ItemRecord, type Tombstone } from '../crypto/item-record.ts';
import { inBatches } from '../flow/batches.ts';
import { CONFLICT_ROUNDS } from '../flow/conflicts.ts';
import type { AccountScope } from '../scope.ts';
import { Batcher } from '../transfer/batcher.ts';
import type { Library } from './library.ts';
import { confirmed } from './patch.ts';
import type { StoredFile, StoredItem } from './stored-item.ts';

/** Gives an item's next private record. It may be called again, on a newer one, after a conflict. */
export type RecordChange = (record: ItemRecord, item: StoredItem) => ItemRecord;

function remainsOf({ files }: StoredItem): Tombstone['files'] {
  return files
    .filter(({ record }) => record.facts)
    .map(({ record: { contentHash, size } }) => ({ contentHash, size }));
}

/** Changes the account's own items on the server, and then here. */
export class ItemChanges {
  private readonly scope: Pick<AccountScope, 'host' | 'keys' | 'api'>;
  private readonly library: Library;
  private readonly singles = new Batcher<{ id: string; change: RecordChange }, void>({
    run: async (jobs) => {
      const changeAll: RecordChange = (record, item) =>
        jobs.reduce(
          (before, { id, change }) => (id === item.id ? change(before, item) : before),
          record,
        );
      await this.update(
        jobs.map(({ id }) => id),
        changeAll,
      );
      return [];
    },
    batchesAtOnce: 1,
    maxJobs: MAX_BATCH,
  });

  constructor(scope: Pick<AccountScope, 'host' | 'keys' | 'api'>, library: Library) {
    this.scope = scope;
    this.library = library;
  }

  seal(item: StoredItem): ItemState {
    return sealItem(
      this.scope.host.crypto.sodium,
      this.scope.keys,
      item,
      confirmed(item).record,
      remainsOf(item),
    );
  }

  /** Where another device wrote first, applies `change` again to what that device wrote. */
  async update(ids: string[], change: RecordChange): Promise<void> {
    let open = [...new Set(ids)];
    for (let round = 0; open.length > 0; round++) {
      if (round === CONFLICT_ROUNDS) throw new KeepsakeError('conflict');
      if (round > 0) await this.library.sync();
      const conflicts: string[] = [];
      await inBatches(
        open,
        async (batch) => void conflicts.push(...(await this.write(batch, change))),
      );
      open = conflicts;
    }
  }

  /** For work that meets items one at a time, and may meet thousands. Calls share requests. */
  updateOne(id: string, change: RecordChange): Promise<void> {
    return this.singles.add({ id, change });
  }

  /** An item that another device has meanwhile restored is kept. */
  async purge(ids: string[]): Promise<void> {
    await inBatches(ids, async (batch) => {
      const { store } = this.library;
      const trashed = (await store.items(batch))
        .map(confirmed)
        .filter(({ owned, record }) => owned && record.trashedAt !== undefined);
      const items = trashed.map(({ id, revision }) => ({ id, revision }));
      const { missing } = await this.scope.api.call(purgeItems, { items });
      // The server has no tombstone to send back for an item that it has lost.
      const lost = await store.lostAmong(missing);
      const purged = trashed
        .filter(({ id }) => lost.has(id))
        .map((item) => ({ ...item, tombstone: { files: remainsOf(item), assetTokens: [] } }));
      await store.save([], purged);
    });
    await this.library.sync();
  }

  /** Notes here, and for the account's other devices, whether a file needs sending again. */
  async markDamaged(file: StoredFile, damaged: boolean): Promise<void> {
    const change: RecordChange = ({ damagedFiles = [], ...record }) => {
      if (damaged && damagedFiles.includes(file.id)) return { ...record, damagedFiles };
      const next = damaged
        ? [...damagedFiles, file.id]
        : damagedFiles.filter((id) => id !== file.id);
      return next.length > 0 ? { ...record, damagedFiles: next } : record;
    };
    // Telling the others is a courtesy: the caller's own result must not depend on it.
    await this.updateOne(file.itemId, change).catch(() => undefined);
    await this.library.store.setDamaged(file, damaged);
  }

  private async write(ids: string[], change: RecordChange): Promise<string[]> {
    const changed = (await this.library.store.items(ids)).map(confirmed).flatMap((item) => {
      const record = item.owned && item.revision > 0 ? change(item.record, item) : item.record;
      const isSame = JSON.stringify(record) === JSON.stringify(item.record);
      return isSame ? [] : [{ ...item, record, revision: item.revision + 1 }];
    });
    if (changed.length === 0) return [];
    const { conflicts, missing } = await this.scope.api.call(updateItems, {
      items: changed.map((item) => ({
        id: item.id,
        replaces: item.revision - 1,
        ...this.seal(item),
      })),
    });
    // An item that a restored server lacks still changes here, so that the user can delete it.
    const lost = await this.library.store.lostAmong(missing);
    const refused = new Set([...conflicts, ...missing.filter((id) => !lost.has(id))]);
    await this.library.store.save(changed.filter(({ id }) => !refused.has(id)));
    return conflicts;
  }
}
