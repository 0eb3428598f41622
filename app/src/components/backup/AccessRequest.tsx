import type { SourceAccess } from '@keepsake/core/ports/source';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Linking } from 'react-native';
import { Button, Notice, Screen } from '..';
import { useSetUpChange } from '../../lib/backup/reads';
import { getClient } from '../../state/engine';
import { Intro } from '../account/Intro';
import { Point } from '../Point';

const promises = [
  ['lock-closed-outline', 'encrypted'],
  ['images-outline', 'originals'],
  ['phone-portrait-outline', 'untouched'],
] as const;

interface Props {
  access: Exclude<SourceAccess, 'granted' | 'limited'>;
  onDecline(): void;
}

/** The permission request: why Keepsake asks, and the way back after a refusal. */
export function AccessRequest({ access, onDecline }: Props): ReactElement {
  const { t } = useTranslation('backup');
  const ask = useSetUpChange((really: boolean) => getClient().backup.access(really));

  const footer = (
    <>
      {access !== 'denied' && (
        <Button
          label={t('permission.allow')}
          busy={!!ask.saving}
          onPress={() => ask.change(true)}
        />
      )}
      {access !== 'undetermined' && (
        <Button
          kind={access === 'denied' ? 'primary' : 'secondary'}
          label={t('permission.openSettings')}
          onPress={() => void Linking.openSettings()}
        />
      )}
      <Button kind="link" label={t('permission.notNow')} onPress={onDecline} />
    </>
  );

  return (
    <Screen title={t('permission.title')} footer={footer}>
      {access === 'undetermined' && <Intro>{t('permission.intro')}</Intro>}
      {access === 'denied' && (
        <Notice tone="bad" title={t('permission.denied')} message={t('permission.deniedMessage')} />
      )}
      {access === 'no-location' && (
        <Notice
          tone="bad"
          title={t('wait.location_access.title')}
          message={t('wait.location_access.hint')}
        />
      )}
      {promises.map(([icon, key]) => (
        <Point
          key={key}
          icon={icon}
          title={t(`permission.${key}`)}
          text={t(`permission.${key}Message`)}
        />
      ))}
    </Screen>
  );
}
