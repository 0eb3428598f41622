import { KeepsakeError } from '@keepsake/core';
import type { ImportReport, ImportSummary } from '@keepsake/core/desktop-import';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { SettingsGroup, SettingsRow } from '../../components';
import { errorText } from '../../i18n';
import { formatBytes } from '../../lib/format';
import { PathList, noteOf } from './PathList';

function CountRow({
  title,
  count,
  always,
}: {
  title: string;
  count: number;
  always?: boolean;
}): ReactElement | null {
  const { t } = useTranslation('import');
  return always || count > 0 ? <SettingsRow title={title} value={t('count', { count })} /> : null;
}

export function Summary({ summary }: { summary: ImportSummary }): ReactElement {
  const { t } = useTranslation('import');
  return (
    <>
      <SettingsGroup title={t('found')}>
        <CountRow title={t('files')} count={summary.files} always />
        <SettingsRow title={t('size')} value={formatBytes(summary.bytes)} />
        <CountRow title={t('albums')} count={summary.albums} />
        <CountRow title={t('hidden')} count={summary.hidden} />
        <CountRow title={t('trashed')} count={summary.trashed} />
      </SettingsGroup>
      <PathList title={t('leftOut')} notes={summary.refused.map(noteOf)} />
      <PathList title={t('notes')} notes={summary.warnings.map(noteOf)} />
    </>
  );
}

export function Report({ report }: { report: ImportReport }): ReactElement {
  const { t } = useTranslation(['import', 'skips']);
  const { summary } = report;
  const leftOut = [
    ...report.failed.map(({ path, error }) => ({
      path,
      message: errorText(new KeepsakeError(error)),
    })),
    ...report.skipped.map(({ path, reason }) => ({ path, message: t(reason, { ns: 'skips' }) })),
    ...summary.refused.map(noteOf),
  ];
  return (
    <>
      <SettingsGroup>
        <SettingsRow
          icon={leftOut.length > 0 ? 'alert-circle-outline' : 'checkmark-circle-outline'}
          title={t(leftOut.length > 0 ? 'partial' : 'complete')}
        />
      </SettingsGroup>
      <SettingsGroup>
        <CountRow title={t('uploaded')} count={report.uploaded} always />
        <CountRow title={t('known')} count={report.linked + report.unchanged} />
        <CountRow title={t('deleted')} count={report.deleted} />
        <CountRow title={t('trashed')} count={summary.trashed} />
      </SettingsGroup>
      <PathList title={t('leftOut')} notes={leftOut} />
      <PathList title={t('notes')} notes={summary.warnings.map(noteOf)} />
    </>
  );
}
