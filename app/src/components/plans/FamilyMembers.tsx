import type { FamilyOverview } from '@keepsake/core';
import { MAX_FAMILY_MEMBERS } from '@keepsake/core/plans/limits';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { SettingsGroup, SettingsRow } from '..';
import { formatBytes } from '../../lib/format';
import { useChange } from '../../lib/plans/use-change';
import { askFirst } from '../../lib/sharing/ask-first';
import { getClient } from '../../state/engine';
import { RowAction } from '../account/RowAction';

export function FamilyMembers({
  role,
  adminEmail,
  members,
  invited,
}: NonNullable<FamilyOverview['family']>): ReactElement {
  const { t } = useTranslation('plans');
  const change = useChange();
  const [you, ...others] = members;
  const seats = { taken: others.length + invited.length, limit: MAX_FAMILY_MEMBERS };

  const remove = (email: string): void =>
    askFirst(
      {
        title: t('family.removeTitle', { email }),
        message: t('family.removeMessage'),
        confirmLabel: t('family.remove'),
      },
      () => change.submit(() => getClient().family.remove(email)),
    );
  const leave = (): void =>
    askFirst(
      {
        title: t('family.leaveTitle'),
        message: t('family.leaveMessage'),
        confirmLabel: t('family.leaveAction'),
      },
      () => change.submit(() => getClient().family.leave()),
    );

  return (
    <SettingsGroup
      title={t('family.members')}
      note={role === 'admin' ? t('family.seats', seats) : undefined}
    >
      {role === 'member' && <SettingsRow title={adminEmail} description={t('family.admin')} />}
      {you && (
        <SettingsRow
          title={you.email}
          description={t('family.you', { used: formatBytes(you.usedBytes) })}
        />
      )}
      {others.map(({ email, usedBytes }) => (
        <SettingsRow
          key={email}
          title={email}
          description={formatBytes(usedBytes)}
          trailing={
            <RowAction
              label={t('family.remove')}
              fullLabel={t('family.removeNamed', { email })}
              onPress={() => remove(email)}
            />
          }
        />
      ))}
      {invited.map(({ id, email }) => (
        <SettingsRow
          key={id}
          title={email}
          description={t('family.invited')}
          trailing={
            <RowAction
              label={t('family.withdraw')}
              fullLabel={t('family.withdrawNamed', { email })}
              onPress={() => change.submit(() => getClient().family.dropInvitation(id))}
            />
          }
        />
      ))}
      {role === 'member' && <SettingsRow danger title={t('family.leave')} onPress={leave} />}
    </SettingsGroup>
  );
}
