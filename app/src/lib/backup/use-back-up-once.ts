import type { BackupRequest } from '@keepsake/core';
import { useNavigation } from '@react-navigation/native';
import { useCallback } from 'react';
import { useTranslation } from 'react-i18next';
import { toast } from '../../components';
import { getClient } from '../../state/engine';
import { reportText } from './report-text';

/** With `includeDeleted` the user chose these very files, so one that was deleted comes back. */
type BackUpOnce = (
  picked: { id: string; name: string },
  options?: Pick<BackupRequest, 'includeDeleted'>,
) => Promise<void>;

/** Backs up what the user picked or dropped, and then says what became of it. */
export function useBackUpOnce(): BackUpOnce {
  const { t } = useTranslation('gallery');
  const navigation = useNavigation();
  return useCallback<BackUpOnce>(
    async ({ id, name }, options) => {
      const report = await getClient().backup.backUp({ folders: [{ id, name }], ...options });
      const leftOut = report.skipped.length + report.failed.length > 0;
      const why = { label: t('add.why'), onPress: () => navigation.navigate('SkippedBackups') };
      toast(reportText(t, report), { action: leftOut ? why : undefined });
    },
    [navigation, t],
  );
}
