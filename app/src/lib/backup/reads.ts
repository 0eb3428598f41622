import type { BackupFolder, BackupSettings, BackupStatus } from '@keepsake/core';
import type { SourceAccess } from '@keepsake/core/ports/source';
import {
  keepPreviousData,
  useMutation,
  useQuery,
  type UseQueryResult,
} from '@tanstack/react-query';
import { useTranslation } from 'react-i18next';
import { toastError } from '../../components';
import { getClient, useBackupStatus } from '../../state/engine';
import { queryClient } from '../../state/queries';
import { describeStatus, type StatusDescription } from './describe-status';

// Listing a phone's albums is slow, so these reads do not follow the stream of backup events.
const SET_UP = 'backupSetUp';

const refreshSetUp = (): Promise<void> => queryClient.invalidateQueries({ queryKey: [SET_UP] });

/** Read again on returning from the system's settings. */
export function useAccess(): UseQueryResult<SourceAccess> {
  return useQuery({
    queryKey: [SET_UP, 'access'],
    queryFn: () => getClient().backup.access(false),
    refetchOnWindowFocus: true,
  });
}

export function useFolders(): UseQueryResult<BackupFolder[]> {
  // A drive that goes or returns changes the list.
  const isOneAway = useBackupStatus(
    (status) => status?.phase.name === 'waiting' && status.phase.reason === 'folder_unavailable',
  );
  return useQuery({
    queryKey: [SET_UP, 'folders', isOneAway],
    placeholderData: keepPreviousData,
    queryFn: () => getClient().backup.folders(),
    refetchOnWindowFocus: true,
  });
}

export function useBackupSettings(): UseQueryResult<BackupSettings> {
  return useQuery({ queryKey: [SET_UP, 'settings'], queryFn: () => getClient().backup.settings() });
}

/** A change to the set-up. While it is being saved, `saving` holds it so that a switch moves at once. */
export function useSetUpChange<Change>(save: (change: Change) => Promise<unknown>): {
  change(change: Change): void;
  saving: Change | undefined;
} {
  const { mutate, isPending, variables } = useMutation({
    mutationFn: save,
    onError: toastError,
    onSettled: refreshSetUp,
  });
  return { change: mutate, saving: isPending ? variables : undefined };
}

export function useDescribedStatus(): (BackupStatus & StatusDescription) | null {
  const { t } = useTranslation(['backup', 'common']);
  const status = useBackupStatus((whole) => whole);
  return status && { ...status, ...describeStatus(t, status) };
}

export function useProblemCount(): number {
  return useBackupStatus((status) => (status ? status.skipped + status.failed : 0));
}
