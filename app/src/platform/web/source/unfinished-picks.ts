import type { BackupApi, BackupRequest } from '@keepsake/core';
import type { KeyValueStore } from '@keepsake/core/ports/device';
import { PICK_PREFIX, type Picks } from './picked-files';

const SETTING = 'unfinished-picks';

type Folder = BackupRequest['folders'][number];

/**
 * A backup queue that is kept in memory goes with a reload. This notes which picks were being backed
 * up, so that they are not dropped without a word.
 */
export class UnfinishedPicks {
  private readonly settings: KeyValueStore;
  private readonly folders = new Set<Folder>();

  constructor(settings: KeyValueStore) {
    this.settings = settings;
  }

  /** The note outlasts a failure, since closing the engine is one. */
  async backUp(backup: BackupApi, request: BackupRequest): ReturnType<BackupApi['backUp']> {
    const picks = request.folders.filter(({ id }) => id.startsWith(PICK_PREFIX));
    for (const pick of picks) this.folders.add(pick);
    void this.save();
    const report = await backup.backUp(request);
    for (const pick of picks) this.folders.delete(pick);
    await this.save();
    return report;
  }

  /** Backs up again what is still `held`, and tells whether that is everything. */
  async resume(backup: BackupApi, held: Picks): Promise<boolean> {
    const noted = JSON.parse((await this.settings.get(SETTING)) ?? '[]') as Folder[];
    const folders = noted.filter(({ id }) => held.has(id));
    // Backup's status shows whatever goes wrong.
    if (folders.length > 0) this.backUp(backup, { folders }).catch(() => undefined);
    else await this.clear();
    return folders.length === noted.length;
  }

  clear(): Promise<void> {
    this.folders.clear();
    return this.save();
  }

  /** Storage that is full must not stop a backup. */
  private async save(): Promise<void> {
    const saved =
      this.folders.size > 0
        ? this.settings.set(SETTING, JSON.stringify([...this.folders]))
        : this.settings.remove(SETTING);
    await saved.catch(() => undefined);
  }
}
