import type { ExportDestination } from '@keepsake/core';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import {
  Button,
  ErrorBox,
  Screen,
  SettingsGroup,
  SettingsRow,
  Text,
  toastError,
} from '../../components';
import { UploadsLeftOut } from '../../components/links/WaitingUploads';
import { useSummary } from '../../lib/library/reads';
import { useVault } from '../../lib/lock/use-vault';
import {
  canKeepUpToDate,
  canPickExportFolder,
  pickExportFolder,
} from '../../platform/export-folder';
import { getClient } from '../../state/engine';
import { HiddenSwitch } from './HiddenSwitch';
import { JobProgress } from './JobProgress';
import { JobResult } from './JobResult';
import { dismissJob, isWorthShowing, useExportJobs } from './jobs';
import { MirrorSwitch } from './MirrorSwitch';
import { useHandovers } from './use-item-export';

export function ExportScreen(): ReactElement {
  const { t } = useTranslation('export');
  const hidden = useVault();
  const counts = useSummary();
  const canDownload = useHandovers()?.includes('download');
  // Newest first, but what the user asked for goes above the folder that is kept up to date.
  const jobs = useExportJobs()
    .filter(isWorthShowing)
    .reverse()
    .sort((a, b) => Number(a.automatic) - Number(b.automatic));
  const isEmpty = counts.data?.items === 0 && !hidden;
  const isRunning = jobs.some((job) => job.what === 'everything' && !job.automatic && !job.report);

  async function start(to: ExportDestination): Promise<void> {
    jobs.filter(({ report, automatic }) => report && !automatic).forEach(dismissJob);
    await getClient().exports.run({ what: { kind: 'everything' }, to, hidden });
  }

  async function startInFolder(): Promise<void> {
    const folder = await pickExportFolder();
    if (folder) await start({ kind: 'folder', ...folder });
  }

  const footer = (
    <>
      {canPickExportFolder && (
        <Button
          icon="folder-outline"
          label={t('toFolder')}
          disabled={isEmpty || isRunning}
          onPress={() => void startInFolder().catch(toastError)}
        />
      )}
      {canDownload && (
        <Button
          kind={canPickExportFolder ? 'secondary' : 'primary'}
          icon="download-outline"
          label={t('asZip')}
          disabled={isEmpty || isRunning}
          onPress={() => void start({ kind: 'download' }).catch(toastError)}
        />
      )}
    </>
  );

  return (
    <Screen title={t('title')} grouped footer={footer}>
      <Text variant="callout" tone="secondary">
        {t(isEmpty ? 'empty' : 'intro')}
      </Text>
      <ErrorBox error={counts.error} />
      <UploadsLeftOut />
      {jobs.map((job) =>
        job.report ? (
          <JobResult key={job.id} job={job} report={job.report} />
        ) : (
          <SettingsGroup key={job.id} padded note={canKeepUpToDate ? undefined : t('keepOpen')}>
            <JobProgress job={job} />
          </SettingsGroup>
        ),
      )}
      {counts.data && (
        <SettingsGroup note={`${t('layout')} ${canPickExportFolder ? t('toFolderHint') : ''}`}>
          <SettingsRow
            icon="images-outline"
            title={t('library')}
            value={t('items', {
              count: counts.data.items + (hidden ? counts.data.hiddenItems : 0),
            })}
          />
          {counts.data.hiddenItems > 0 && <HiddenSwitch on={hidden} disabled={isRunning} />}
        </SettingsGroup>
      )}
      {canKeepUpToDate && <MirrorSwitch hidden={hidden} />}
    </Screen>
  );
}
