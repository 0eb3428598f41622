import type { ActiveUpload } from '@keepsake/core';
import { useNavigation } from '@react-navigation/native';
import dayjs from 'dayjs';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import {
  Button,
  Icon,
  ProgressBar,
  Screen,
  SettingsGroup,
  SettingsRow,
  Spinner,
  Text,
} from '../../components';
import { CheckRow, FoldersRow, SkippedRow } from '../../components/backup/BackupRows';
import { RemedyButton } from '../../components/backup/RemedyButton';
import { StorageOffer } from '../../components/plans/StorageOffer';
import { timeLabel } from '../../lib/account/labels';
import { useBackupSettings, useDescribedStatus, useSetUpChange } from '../../lib/backup/reads';
import { formatBytes } from '../../lib/format';
import { useSummary } from '../../lib/library/reads';
import { getClient } from '../../state/engine';
import { radius, space, themed } from '../../theme';

const STALE_DAYS = 3;
const iconTones = { good: 'good', busy: 'accent', idle: 'secondary', bad: 'bad' } as const;

function Upload({ upload }: { upload: ActiveUpload }): ReactElement {
  const { t } = useTranslation('backup');
  const styles = useStyles();
  const { sentBytes, totalBytes, downloading } = upload;
  const name = upload.name || t('hiddenFile');
  return (
    <View style={styles.upload}>
      <View style={styles.line}>
        <Text variant="callout" numberOfLines={1} style={styles.fill}>
          {name}
        </Text>
        <Text variant="caption" tone="faint" mono>
          {downloading
            ? t('status.fetching')
            : t('status.sent', { sent: formatBytes(sentBytes), total: formatBytes(totalBytes) })}
        </Text>
      </View>
      <ProgressBar value={sentBytes / totalBytes} label={name} height={3} />
    </View>
  );
}

function PauseButton({ offered }: { offered: boolean }): ReactElement | null {
  const { t } = useTranslation('backup');
  const paused = useBackupSettings().data?.paused;
  const { change, saving } = useSetUpChange((to: { paused: boolean }) =>
    getClient().backup.changeSettings(to),
  );
  if (!paused && !offered) return null;
  return (
    <Button
      kind={paused ? 'primary' : 'secondary'}
      icon={paused ? 'play-outline' : 'pause-outline'}
      label={t(paused ? 'remedy.resume' : 'remedy.pause')}
      busy={!!saving}
      onPress={() => change({ paused: !paused })}
    />
  );
}

/** All that changes with each progress event, so that the rest of the page does not render. */
function LiveStatus(): ReactElement {
  const { t } = useTranslation('backup');
  const styles = useStyles();
  const navigation = useNavigation();
  const status = useDescribedStatus();
  const summary = useSummary().data;
  if (!status) return <Spinner />;
  const { pending, pendingBytes, lastCompleteAt, phase, remedy } = status;
  const behind = phase.name !== 'up_to_date' && phase.name !== 'off';
  const stale =
    behind && lastCompleteAt !== null && dayjs().diff(lastCompleteAt, 'day') >= STALE_DAYS;

  return (
    <>
      <SettingsGroup padded>
        <View style={styles.line}>
          <View style={styles.disc}>
            <Icon name={status.icon} size={28} tone={iconTones[status.tone]} />
          </View>
          <View style={styles.fill}>
            <Text variant="subheading">{status.title}</Text>
            <Text variant="callout" tone="secondary">
              {status.hint}
            </Text>
          </View>
        </View>
        {status.progress !== null && <ProgressBar value={status.progress} label={t('progress')} />}
        {remedy && <RemedyButton key={remedy} kind="primary" remedy={remedy} />}
        {phase.name === 'quota_full' && <StorageOffer />}
        <PauseButton offered={phase.name !== 'off'} />
      </SettingsGroup>
      <SettingsGroup>
        {summary && (
          <SettingsRow
            title={t('status.stored')}
            value={t('status.storedValue', { count: summary.items })}
          />
        )}
        {pending > 0 && (
          <SettingsRow
            title={t('status.waiting')}
            value={t(pendingBytes ? 'status.waitingValue' : 'status.storedValue', {
              count: pending,
              size: formatBytes(pendingBytes),
            })}
          />
        )}
        <SettingsRow
          title={t('status.lastComplete')}
          value={lastCompleteAt === null ? t('status.never') : timeLabel(lastCompleteAt)}
          problem={stale ? t('status.stale') : undefined}
        />
        {pending > 0 && (
          <SettingsRow
            title={t('awake.row')}
            description={t('awake.description')}
            onPress={() => navigation.navigate('KeepAwake')}
          />
        )}
      </SettingsGroup>
      {status.active.length > 0 && (
        <SettingsGroup padded title={t('status.sending')}>
          {status.active.map((upload) => (
            <Upload key={upload.assetId} upload={upload} />
          ))}
        </SettingsGroup>
      )}
    </>
  );
}

export default function BackupStatusScreen(): ReactElement {
  const { t } = useTranslation('backup');
  return (
    <Screen grouped title={t('status.title')}>
      <LiveStatus />
      <SettingsGroup>
        <FoldersRow />
        <SkippedRow />
        <CheckRow />
      </SettingsGroup>
    </Screen>
  );
}

const useStyles = themed((colors) => ({
  line: { flexDirection: 'row', alignItems: 'center', gap: space.md },
  fill: { flex: 1 },
  disc: {
    width: 56,
    height: 56,
    alignSelf: 'flex-start',
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: radius.round,
    backgroundColor: colors.inset,
  },
  upload: { gap: 6 },
}));
