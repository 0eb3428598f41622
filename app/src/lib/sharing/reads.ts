import type { Thread } from '@keepsake/core/comments/api';
import type { Adder, Participant, SharingOverview } from '@keepsake/core/sharing/api';
import { useQuery, type UseQueryResult } from '@tanstack/react-query';
import { useEffect } from 'react';
import { getClient } from '../../state/engine';

export function useSharing(): UseQueryResult<SharingOverview> {
  return useQuery({
    queryKey: ['library', 'sharing'],
    queryFn: () => getClient().sharing.overview(),
  });
}

/** How many shares wait for the user: to accept, to confirm their address, or to trust new keys. */
export function useUnanswered(): number {
  const { invitations = [], heldBack = 0, changedKeys = [] } = useSharing().data ?? {};
  return heldBack + changedKeys.length + invitations.filter(({ canAccept }) => canAccept).length;
}

/** Whether this received album is the one that holds a partner's photos. */
export function useIsPartners(albumId: string): boolean {
  return useSharing().data?.fromPartner?.albumId === albumId;
}

export function usePeople(albumId: string): UseQueryResult<Participant[]> {
  return useQuery({
    queryKey: ['library', 'album-people', albumId],
    queryFn: () => getClient().sharing.people(albumId),
  });
}

export function useAdder(itemId: string, isWanted: boolean): Adder | null | undefined {
  return useQuery({
    queryKey: ['library', 'adder', itemId],
    queryFn: () => getClient().sharing.addedBy(itemId),
    enabled: isWanted,
  }).data;
}

export function useThreads(itemId: string): UseQueryResult<Thread[]> {
  return useQuery({
    queryKey: ['library', 'comments', itemId],
    queryFn: () => getClient().comments.threads(itemId),
  });
}

/** For a page on which the user expects other people's news. Offline, it shows what was last seen. */
export function useSyncOnOpen(): void {
  useEffect(
    () =>
      void getClient()
        .library.sync()
        .catch(() => undefined),
    [],
  );
}
