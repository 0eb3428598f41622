import { ALL_MODEL_BYTES, type SearchStatus } from '@keepsake/core/search/api';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { formatBytes } from '../../lib/format';
import { askFirst } from '../../lib/sharing/ask-first';
import { getClient } from '../../state/engine';
import { Button } from '../Button';
import { Notice } from '../Notice';
import { Text } from '../Text';
import { startIndexing } from './IndexProgress';

const PACKS = ['things', 'faces'] as const;

/** Offers the models, or says that the server lacks one. */
export function ModelOffer({
  status: { phase, packs },
}: {
  status: SearchStatus;
}): ReactElement | null {
  const { t } = useTranslation(['search', 'common']);
  if (phase.name === 'off') {
    const message = t('offer.message', { size: formatBytes(ALL_MODEL_BYTES) });
    return (
      <>
        <Notice icon="sparkles-outline" title={t('offer.title')} message={message} />
        <Button label={t('offer.action')} onPress={startIndexing} />
      </>
    );
  }
  const missing = PACKS.find((pack) => !packs.includes(pack));
  if (phase.name !== 'idle' || !missing) return null;
  return (
    <Notice message={t(`status.missing.${packs.length > 0 ? missing : 'all'}`)}>
      <Button kind="link" label={t('common:tryAgain')} onPress={startIndexing} />
    </Notice>
  );
}

export function ModelRemoval({
  status: { phase, packs, indexed },
}: {
  status: SearchStatus;
}): ReactElement | null {
  const { t } = useTranslation('search');
  const remove = (): void =>
    askFirst(
      {
        title: t('turnOff.title'),
        message: t('turnOff.message'),
        confirmLabel: t('turnOff.confirm'),
      },
      () => getClient().search.turnOff(),
    );
  const hasModels = packs.length > 0;
  if (!hasModels && (phase.name === 'off' || phase.name === 'idle')) return null;
  return (
    <>
      {phase.name === 'idle' && indexed > 0 && (
        <Text variant="footnote" tone="secondary" center>
          {t('status.indexed', { count: indexed })}
        </Text>
      )}
      <Button
        kind="link"
        label={t(hasModels ? 'turnOff.action' : 'turnOff.cancel')}
        onPress={remove}
      />
    </>
  );
}
