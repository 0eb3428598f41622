import type { ActionQueue } from '../actions/queue.ts';
import { randomId } from '../crypto/ids.ts';
import { albumName } from '../library/albums.ts';
import type { Library } from '../library/library.ts';
import { viewCount, viewTiles } from '../library/views.ts';
import type { AccountScope } from '../scope.ts';
import { isShared, roleIn } from '../sharing/membership.ts';
import { IN_LIST } from '../store/state.ts';
import type { Album, AlbumsApi } from './api.ts';

export function albumsClient(
  { db, host, keys }: AccountScope,
  library: Library,
  actions: ActionQueue,
): AlbumsApi {
  async function describe(id: string, name: string): Promise<Album> {
    const view = { name: 'album' as const, albumId: id };
    const [newest] = await viewTiles(db, view, { day: '9999', offset: 0, limit: 1 });
    const album = library.collections.get(id);
    const role = album ? roleIn(album, keys.accountId) : 'owner';
    const ownAccess = album && isShared(album, keys.accountId) ? 'shared' : 'private';
    return {
      id,
      name,
      count: await viewCount(db, view),
      cover: newest
        ? { itemId: newest.id, previewId: newest.previewId, blurhash: newest.blurhash }
        : null,
      access: role === 'owner' ? ownAccess : 'received',
      hasViewingLink: album?.members.some(({ link }) => link) ?? false,
      role,
      ownerEmail: library.collections.ownerEmail(id),
    };
  }

  return {
    async list() {
      const albums = await Promise.all(
        [...library.albums.names()].map(([id, name]) => describe(id, name)),
      );
      return albums.sort((a, b) => a.name.localeCompare(b.name));
    },
    async get(id) {
      const name = library.albums.names().get(id);
      return name === undefined ? null : describe(id, name);
    },
    async create(name) {
      const albumId = randomId(host.crypto.sodium);
      await actions.submit('createAlbum', { albumId, name: albumName(name) });
      return albumId;
    },
    rename: async (albumId, name) =>
      actions.submit('renameAlbum', { albumId, name: albumName(name) }),
    delete: (albumId) => actions.submit('deleteAlbum', { albumId }),
    async add(albumId, ids) {
      const own = await db.all<{ id: string }>(
        `SELECT id FROM items WHERE id ${IN_LIST} AND +owned = 1`,
        [JSON.stringify(ids)],
      );
      await actions.submit('addToAlbum', { albumId, ids: own.map(({ id }) => id) });
    },
    remove: (albumId, ids) => actions.submit('removeFromAlbum', { albumId, ids }),
  };
}
