import type { Album } from '@keepsake/core';
import { useQuery, type UseQueryResult } from '@tanstack/react-query';
import { getClient } from '../../state/engine';

export function useAlbums(): UseQueryResult<Album[]> {
  return useQuery({ queryKey: ['library', 'albums'], queryFn: () => getClient().albums.list() });
}

/** Null once the album is gone, and without an id. */
export function useAlbum(id: string | null): UseQueryResult<Album | null> {
  return useQuery({
    queryKey: ['library', 'album', id],
    queryFn: async () => (id === null ? null : getClient().albums.get(id)),
  });
}
