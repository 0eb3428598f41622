import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { SettingsRow } from '../../components';
import { i18n } from '../../i18n';
import { useAwakeWhile } from '../../lib/use-awake-while';
import type { Area } from '../../navigation/types';
import { ExportBanner } from './ExportBanner';
import { ExportScreen } from './ExportScreen';
import { useExportJobs } from './jobs';
import { downloadItems } from './use-item-export';
import { resultTitle } from './words';

declare module '../../navigation/types' {
  interface RouteParams {
    Export: undefined;
  }
}

function ExportRow(): ReactElement {
  const { t } = useTranslation('export');
  const navigation = useNavigation();
  // Nothing else tells the user that a folder is no longer being kept up to date.
  const lapse = useExportJobs().find(
    ({ automatic, report }) => automatic && report && !report.complete,
  );
  return (
    <SettingsRow
      icon="download-outline"
      title={t('title')}
      description={t('row')}
      problem={lapse?.report ? resultTitle(lapse.report) : undefined}
      onPress={() => navigation.navigate('Export')}
    />
  );
}

function StayAwake(): null {
  useAwakeWhile(useExportJobs().some(({ automatic, report }) => !automatic && !report));
  return null;
}

export const exportArea: Area = {
  screens: [{ name: 'Export', component: ExportScreen, path: 'settings/export' }],
  settingsRows: { library: [ExportRow] },
  selectionActions: [
    {
      icon: 'download-outline',
      label: () => i18n.t('export:actions.download'),
      run: downloadItems,
    },
  ],
  Strip: ExportBanner,
  Watcher: StayAwake,
};
