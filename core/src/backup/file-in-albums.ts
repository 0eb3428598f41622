import { sideBySide } from '../flow/side-by-side.ts';
import type { Library } from '../library/library.ts';
import type { Database } from '../ports/database.ts';
import { IS_STORED } from './queue.ts';

interface Unfiled {
  folder_id: string;
  asset_id: string;
  item_id: string;
  unfiled: string;
}

/**
 * Puts stored assets in the albums that their source names. Each is filed once, so an item that the
 * user takes out of an album stays out. Then it gives shared collections what is new for them.
 */
export async function fileInAlbums(db: Database, library: Library): Promise<void> {
  for (;;) {
    const rows = await db.all<Unfiled>(
      `SELECT folder_id, asset_id, item_id, unfiled FROM folder_assets CROSS JOIN assets ON id = asset_id
        WHERE unfiled IS NOT NULL AND ${IS_STORED} LIMIT 2000`,
    );
    if (rows.length === 0) return library.wraps.catchUp();
    const albums = new Map<string, Set<string>>();
    for (const row of rows) {
      const names = (JSON.parse(row.unfiled) as string[]).filter((name) => name.trim() !== '');
      for (const name of names)
        albums.set(name, (albums.get(name) ?? new Set<string>()).add(row.item_id));
    }
    const filed = await library.albums.ofItems(rows.map((row) => row.item_id));
    await sideBySide([...albums], async ([name, itemIds]) => {
      // What a shared album of that name already holds needs no private twin of it.
      const wanted = name.normalize('NFC').trim();
      const ids = [...itemIds].filter((id) => !filed.get(id)?.some((one) => one.name === wanted));
      if (ids.length === 0) return;
      const albumId = await library.albums.named(name);
      await library.albums.add(
        albumId,
        ids.filter((id) => !filed.get(id)?.some((one) => one.id === albumId)),
      );
    });
    await db.write([
      {
        sql: 'UPDATE folder_assets SET unfiled = NULL WHERE asset_id = ? AND folder_id = ?',
        rows: rows.map((row) => [row.asset_id, row.folder_id]),
      },
    ]);
  }
}
