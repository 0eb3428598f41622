import type { ExportJob } from '@keepsake/core';
import { useNavigation, useRoute } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { IconButton, WorkStrip } from '../../components';
import { cancelJob, dismissJob, isWorthShowing, useExportJobs } from './jobs';
import { progressWords, resultSummary, resultTitle } from './words';

function JobStrip({ job }: { job: ExportJob }): ReactElement {
  const { t } = useTranslation('export');
  const navigation = useNavigation();
  const { report, progress } = job;
  const running = progressWords(progress);
  return (
    <WorkStrip
      title={report ? resultTitle(report) : running.title}
      hint={report ? resultSummary(report, job.to) : running.detail}
      tone={report ? (report.complete ? 'good' : 'bad') : 'busy'}
      progress={report ? null : progress.doneBytes / progress.totalBytes}
      onPress={() => navigation.navigate('Export')}
      trailing={
        <IconButton
          icon="close"
          kind="bare"
          label={t(report ? 'actions.dismiss' : 'actions.cancel')}
          onPress={() => (report ? dismissJob : cancelJob)(job)}
        />
      }
    />
  );
}

/** The newest export that is under way, or else the newest result that the user has yet to see. */
export function ExportBanner(): ReactElement | null {
  const jobs = useExportJobs().filter((job) => !job.automatic && isWorthShowing(job));
  const job = jobs.filter(({ report }) => !report).at(-1) ?? jobs.at(-1);
  const isOnItsPage = useRoute().name === 'Export';
  return job && !isOnItsPage ? <JobStrip job={job} /> : null;
}
