import { syncState, type OutputOf } from '@keepsake/protocol';
import type { AccountScope } from '../scope.ts';

export type ServerState = OutputOf<typeof syncState>;
export type ListedCollection = ServerState['collections'][number];

const lastListed = new WeakMap<object, { digest: string; albums: ListedCollection[] }>();

/** An app asks twice a minute, so a long list of albums comes again only if it has changed. */
export async function fetchState({ api, keys }: AccountScope): Promise<ServerState> {
  const last = lastListed.get(api);
  const state = await api.call(syncState, { known: last?.digest });
  const { digest, collections } = state;
  if (last && digest === last.digest)
    return { ...state, collections: [...collections, ...last.albums] };
  if (digest)
    lastListed.set(api, { digest, albums: collections.filter(({ id }) => id !== keys.libraryId) });
  return state;
}
