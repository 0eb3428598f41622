import type { BackupProblem } from '@keepsake/core';
import { keepPreviousData, useQuery } from '@tanstack/react-query';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { FlatList, View } from 'react-native';
import {
  Button,
  EmptyState,
  IconButton,
  Screen,
  Text,
  Unread,
  confirm,
  toast,
  toastError,
} from '../../components';
import { i18n } from '../../i18n';
import { useProblemCount } from '../../lib/backup/reads';
import { shortPath } from '../../lib/short-path';
import { getClient } from '../../state/engine';
import { space, themed } from '../../theme';

const PAGE = 100;

function retry(assetIds?: string[]): void {
  toast(i18n.t('backup:skipped.retrying'));
  getClient().backup.retry(assetIds).catch(toastError);
}

async function dismissAll(count: number): Promise<void> {
  const t = i18n.getFixedT(null, 'backup');
  const agreed = await confirm({
    title: t('skipped.clearTitle'),
    message: t('skipped.clearMessage'),
    confirmLabel: t('skipped.clear'),
    danger: true,
  });
  if (!agreed) return;
  const { backup } = getClient();
  const problems = await backup.problems({ offset: 0, limit: count });
  await backup.dismiss(problems.map(({ assetId }) => assetId));
}

/** A picked file is out of reach once its window has closed, so trying again cannot help. */
const isGone = (problem: BackupProblem): boolean =>
  problem.state === 'failed' && problem.error === 'pick_again';
const canDismiss = (problem: BackupProblem): boolean =>
  problem.state === 'skipped' || isGone(problem);

function ProblemRow({ problem }: { problem: BackupProblem }): ReactElement {
  const { t } = useTranslation(['backup', 'skips', 'errors']);
  const styles = useStyles();
  const { assetId, path } = problem;
  const name = problem.name || t('hiddenFile');
  const { folder } = shortPath(path);
  const skipped = problem.state === 'skipped';
  return (
    <View role="listitem" style={styles.row}>
      <View style={styles.words}>
        <Text>{name}</Text>
        <Text variant="footnote" tone="bad">
          {skipped
            ? t(`skips:${problem.reason}`)
            : t('skipped.failed', { error: t(`errors:${problem.error}`) })}
        </Text>
        {!!folder && (
          <Text variant="caption" tone="faint">
            {folder}
          </Text>
        )}
      </View>
      {!isGone(problem) && (
        <IconButton
          icon="refresh"
          label={t('skipped.retry', { name })}
          onPress={() => retry([assetId])}
        />
      )}
      {canDismiss(problem) && (
        <IconButton
          kind="bare"
          icon="close"
          label={t('skipped.dismiss', { name })}
          onPress={() => void getClient().backup.dismiss([assetId]).catch(toastError)}
        />
      )}
    </View>
  );
}

export default function SkippedBackupsScreen(): ReactElement {
  const { t } = useTranslation('backup');
  const styles = useStyles();
  const [limit, setLimit] = useState(PAGE);
  const query = useQuery({
    queryKey: ['backup', 'problems', limit],
    queryFn: () => getClient().backup.problems({ offset: 0, limit }),
    placeholderData: keepPreviousData,
  });
  const problems = query.data;
  const count = useProblemCount();

  return (
    <Screen
      title={t('skipped.title')}
      scroll={false}
      actions={
        count > 1 &&
        problems?.some(canDismiss) && (
          <IconButton
            icon="trash-outline"
            label={t('skipped.clear')}
            onPress={() => void dismissAll(count).catch(toastError)}
          />
        )
      }
      footer={
        problems?.every(isGone) === false && (
          <Button label={t('skipped.retryAll')} onPress={() => retry()} />
        )
      }
    >
      {!problems && <Unread query={query} />}
      {problems?.length === 0 && (
        <EmptyState
          icon="checkmark-done-outline"
          title={t('skipped.none')}
          message={t('skipped.noneMessage')}
        />
      )}
      {!!problems?.length && (
        <FlatList
          role="list"
          ListHeaderComponent={
            <Text variant="callout" tone="secondary" style={styles.intro}>
              {t('skipped.intro')}
            </Text>
          }
          data={problems}
          keyExtractor={(problem) => problem.assetId}
          renderItem={({ item }) => <ProblemRow problem={item} />}
          onEndReached={() => problems.length === limit && setLimit(limit + PAGE)}
        />
      )}
    </Screen>
  );
}

const useStyles = themed((colors) => ({
  intro: { paddingHorizontal: space.lg, paddingBottom: space.md },
  row: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.xs,
    marginHorizontal: space.lg,
    paddingVertical: space.md,
    borderTopWidth: 1,
    borderTopColor: colors.border,
  },
  words: { flex: 1, gap: 1 },
}));
