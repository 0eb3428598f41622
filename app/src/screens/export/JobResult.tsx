import type { ExportJob, ExportReport } from '@keepsake/core';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Icon, IconButton, LongGroup, SettingsGroup, Text } from '../../components';
import { space, themed } from '../../theme';
import { dismissJob } from './jobs';
import { problemWords, resultNotes, resultSummary, resultTitle } from './words';

interface Props {
  job: ExportJob;
  report: ExportReport;
}

function ResultLine({ job, report }: Props): ReactElement {
  const { t } = useTranslation('export');
  const styles = useStyles();
  return (
    <View style={styles.row}>
      <Icon
        name={report.complete ? 'checkmark-circle-outline' : 'alert-circle-outline'}
        tone={report.complete ? 'good' : 'bad'}
      />
      <View role={report.complete ? 'status' : 'alert'} style={styles.words}>
        <Text variant="callout" bold>
          {resultTitle(report)}
        </Text>
        <Text variant="footnote" tone="secondary">
          {resultSummary(report, job.to)}
        </Text>
      </View>
      <IconButton
        icon="close"
        kind="bare"
        label={t('actions.dismiss')}
        onPress={() => dismissJob(job)}
      />
    </View>
  );
}

/** All that a report says, with each file that failed by name. */
export function JobResult({ job, report }: Props): ReactElement {
  const { t } = useTranslation('export');
  const { failed } = report;
  return (
    <>
      <SettingsGroup padded>
        <ResultLine job={job} report={report} />
        {resultNotes(report, job.to).map((note) => (
          <Text key={note} variant="footnote" tone="secondary">
            {note}
          </Text>
        ))}
      </SettingsGroup>
      <LongGroup
        title={t('result.failed', { count: failed.length })}
        entries={failed}
        rowOf={({ name, error }) => ({ title: name, problem: problemWords(error, job.to) })}
      />
    </>
  );
}

const useStyles = themed(() => ({
  row: { flexDirection: 'row', alignItems: 'center', gap: space.sm },
  words: { flex: 1, gap: 1 },
}));
