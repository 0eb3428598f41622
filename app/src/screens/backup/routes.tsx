import { CheckRow, FoldersRow, SkippedRow, StatusRow } from '../../components/backup/BackupRows';
import { BackupStrip } from '../../components/backup/BackupStrip';
import { i18n } from '../../i18n';
import type { Area } from '../../navigation/types';
import BackupFoldersScreen from './BackupFoldersScreen';
import BackupStatusScreen from './BackupStatusScreen';
import CheckBackupScreen from './CheckBackupScreen';
import KeepAwakeScreen from './KeepAwakeScreen';
import SkippedBackupsScreen from './SkippedBackupsScreen';

declare module '../../navigation/types' {
  interface RouteParams {
    BackupFolders: undefined;
    BackupStatus: undefined;
    SkippedBackups: undefined;
    CheckBackup: undefined;
    KeepAwake: undefined;
  }
}

export const backupArea: Area = {
  screens: [
    { name: 'BackupStatus', component: BackupStatusScreen, path: 'backup' },
    { name: 'BackupFolders', component: BackupFoldersScreen, path: 'backup/folders' },
    { name: 'SkippedBackups', component: SkippedBackupsScreen, path: 'backup/skipped' },
    { name: 'CheckBackup', component: CheckBackupScreen, path: 'backup/check' },
    {
      name: 'KeepAwake',
      component: KeepAwakeScreen,
      path: 'backup/awake',
      options: {
        title: i18n.t('backup:awake.row'),
        presentation: 'fullScreenModal',
        animation: 'fade',
        autoHideHomeIndicator: true,
      },
    },
  ],
  settingsRows: { backup: [StatusRow, FoldersRow, SkippedRow, CheckRow] },
  Strip: BackupStrip,
};
