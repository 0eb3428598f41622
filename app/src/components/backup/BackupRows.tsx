import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { SettingsRow } from '..';
import { useDescribedStatus, useFolders, useProblemCount } from '../../lib/backup/reads';

export function StatusRow(): ReactElement {
  const { t } = useTranslation('backup');
  const navigation = useNavigation();
  const status = useDescribedStatus();
  return (
    <SettingsRow
      icon="cloud-upload-outline"
      title={t('status.title')}
      description={status?.title}
      problem={status?.tone === 'bad' ? status.title : undefined}
      onPress={() => navigation.navigate('BackupStatus')}
    />
  );
}

export function FoldersRow(): ReactElement {
  const { t } = useTranslation('backup');
  const navigation = useNavigation();
  const chosen = useFolders().data?.filter((folder) => folder.enabled);
  const away = chosen?.filter((folder) => !folder.available).map(({ name }) => name);
  return (
    <SettingsRow
      icon="folder-outline"
      title={t('folders.title')}
      problem={away?.length ? t('folders.away', { names: away.join(', ') }) : undefined}
      value={
        chosen && (chosen.length ? t('folders.chosen', { count: chosen.length }) : t('folders.off'))
      }
      onPress={() => navigation.navigate('BackupFolders')}
    />
  );
}

export function SkippedRow(): ReactElement {
  const { t } = useTranslation('backup');
  const navigation = useNavigation();
  const count = useProblemCount();
  return (
    <SettingsRow
      icon="alert-circle-outline"
      title={t('skipped.title')}
      problem={count ? t('skipped.problem', { count }) : undefined}
      onPress={() => navigation.navigate('SkippedBackups')}
    />
  );
}

export function CheckRow(): ReactElement {
  const { t } = useTranslation('backup');
  const navigation = useNavigation();
  return (
    <SettingsRow
      icon="shield-checkmark-outline"
      title={t('check.title')}
      description={t('check.description')}
      onPress={() => navigation.navigate('CheckBackup')}
    />
  );
}
