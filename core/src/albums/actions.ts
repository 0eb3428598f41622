import type { Action } from '../actions/api.ts';
import type { ActionQueue } from '../actions/queue.ts';
import type { Library } from '../library/library.ts';
import type { Database } from '../ports/database.ts';

declare module '../actions/api.ts' {
  interface ActionKinds {
    createAlbum: { albumId: string; name: string };
    renameAlbum: { albumId: string; name: string };
    deleteAlbum: { albumId: string };
    addToAlbum: { albumId: string; ids: string[] };
    removeFromAlbum: { albumId: string; ids: string[] };
  }
}

async function inEachAlbum(
  run: Action<'addToAlbum' | 'removeFromAlbum'>[],
  send: (albumId: string, ids: string[]) => Promise<unknown>,
): Promise<void> {
  for (const albumId of new Set(run.map(({ data }) => data.albumId))) {
    const ids = run.flatMap(({ data }) => (data.albumId === albumId ? data.ids : []));
    await send(albumId, [...new Set(ids)]);
  }
}

/** Changes to albums, as queued actions. */
export function handleAlbumActions(actions: ActionQueue, db: Database, library: Library): void {
  const { albums } = library;
  let shown: string | null = null;

  async function showPending(): Promise<void> {
    const names = new Map<string, string | null>();
    for (const action of actions.pending('createAlbum', 'renameAlbum', 'deleteAlbum')) {
      names.set(action.data.albumId, action.kind === 'deleteAlbum' ? null : action.data.name);
    }
    albums.pendingNames = names;

    const moves = actions.pending('addToAlbum', 'removeFromAlbum');
    const key = moves.map(({ id }) => id).join();
    if (key !== shown) {
      const rows = moves.flatMap(({ kind, data }) =>
        data.ids.map((id) => [data.albumId, id, Number(kind === 'addToAlbum')]),
      );
      await db.write([
        { sql: 'DELETE FROM entry_patches', rows: [[]] },
        { sql: 'INSERT OR REPLACE INTO entry_patches VALUES (?, ?, ?)', rows },
      ]);
      shown = key;
    }
    library.changed();
  }

  actions.handle(
    {
      createAlbum: ({ albumId, name }) => albums.create(albumId, name),
      renameAlbum: ({ albumId, name }) =>
        albums.change(albumId, (album) => ({ ...album, details: { ...album.details, name } })),
      deleteAlbum: ({ albumId }) => albums.delete(albumId),
    },
    showPending,
  );
  actions.handleRuns({
    addToAlbum: (run) => inEachAlbum(run, (albumId, ids) => albums.add(albumId, ids)),
    removeFromAlbum: (run) => inEachAlbum(run, (albumId, ids) => albums.remove(albumId, ids)),
  });
}
