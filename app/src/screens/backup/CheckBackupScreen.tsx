import { codeOf } from '@keepsake/core';
import type { VerifyProgress, VerifyReport } from '@keepsake/core/verify/api';
import { useMutation } from '@tanstack/react-query';
import { useEffect, useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import {
  Button,
  EmptyState,
  ErrorBox,
  LongGroup,
  Notice,
  ProgressBar,
  Screen,
  toastError,
} from '../../components';
import { formatBytes } from '../../lib/format';
import { useSummary } from '../../lib/library/reads';
import { getClient, useEngineEvent } from '../../state/engine';

function Running(): ReactElement {
  const { t } = useTranslation('backup');
  const [progress, setProgress] = useState<VerifyProgress | null>(null);
  useEngineEvent('verify', setProgress);
  // Leaving stops the check, rather than letting it download a whole library unseen.
  useEffect(() => {
    const { verify } = getClient();
    return () => void verify.cancel().catch(() => undefined);
  }, []);
  return (
    <EmptyState
      icon="sync-outline"
      title={t('check.running')}
      message={progress ? t('check.progress', { ...progress }) : undefined}
    >
      <ProgressBar
        value={progress ? progress.checked / progress.total : 0}
        label={t('check.running')}
      />
    </EmptyState>
  );
}

function Result({ checked, damaged }: VerifyReport): ReactElement {
  const { t } = useTranslation('backup');
  if (checked === 0) return <EmptyState icon="images-outline" title={t('check.nothing')} />;
  if (damaged.length === 0)
    return (
      <EmptyState
        icon="shield-checkmark"
        title={t('check.intact')}
        message={t('check.intactMessage', { count: checked })}
      />
    );
  return (
    <>
      <Notice
        tone="bad"
        title={t('check.damaged', { count: damaged.length })}
        message={t('check.damagedMessage')}
      />
      <LongGroup
        entries={damaged}
        rowOf={({ name }) => ({ icon: 'document-outline', title: name || t('hiddenFile') })}
      />
    </>
  );
}

export default function CheckBackupScreen(): ReactElement {
  const { t } = useTranslation('backup');
  const size = formatBytes(useSummary().data?.usedBytes ?? 0);
  const check = useMutation({ mutationFn: () => getClient().verify.run() });

  const footer = check.isPending ? (
    <Button
      kind="secondary"
      label={t('check.stop')}
      onPress={() => void getClient().verify.cancel().catch(toastError)}
    />
  ) : (
    <Button label={t(check.data ? 'check.again' : 'check.start')} onPress={check.mutate} />
  );

  return (
    <Screen grouped title={t('check.title')} footer={footer}>
      {codeOf(check.error) !== 'cancelled' && <ErrorBox error={check.error} />}
      {check.isPending && <Running />}
      {!!check.data?.repaired.length && (
        <Notice
          icon="bandage-outline"
          title={t('check.repaired', { count: check.data.repaired.length })}
          message={t('check.repairedMessage')}
        />
      )}
      {check.data && <Result {...check.data} />}
      {!check.isPending && !check.data && (
        <EmptyState
          icon="shield-checkmark-outline"
          title={t('check.intro')}
          message={t('check.introMessage', { size })}
        />
      )}
    </Screen>
  );
}
