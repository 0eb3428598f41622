import type { SecurityOverview } from '@keepsake/core';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { timeLabel } from '../../lib/account/labels';
import { LongGroup } from '..';

export function EventList({ events }: Pick<SecurityOverview, 'events'>): ReactElement {
  const { t } = useTranslation('account');
  return (
    <LongGroup
      title={t('security.events')}
      entries={events}
      rowOf={({ kind, at, address }) => ({
        title: t(`events.${kind}`),
        description: address
          ? t('security.eventFrom', { time: timeLabel(at), address })
          : timeLabel(at),
      })}
    />
  );
}
