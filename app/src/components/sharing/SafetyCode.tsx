import { useQuery } from '@tanstack/react-query';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, ErrorBox, Notice, SettingsGroup, Text, Unread } from '..';
import { useSubmit } from '../../lib/account/use-submit';
import { getClient } from '../../state/engine';
import { refreshQueries } from '../../state/queries';

/** The code that two people compare, and the way to trust keys that have changed. */
export function SafetyCode({ email }: { email: string }): ReactElement {
  const { t } = useTranslation('sharing');
  const query = useQuery({
    queryKey: ['library', 'safety-code', email],
    queryFn: () => getClient().sharing.safetyCode(email),
  });
  const trust = useSubmit(async (code: string) => {
    await getClient().sharing.trustKeys(email, code);
    refreshQueries('library');
  });
  if (query.data === undefined) return <Unread query={query} />;
  if (query.data === null) return <Notice icon="shield-outline" message={t('safety.none')} />;

  const { code, changed } = query.data;
  return (
    <>
      {changed && (
        <Notice tone="bad" title={t('safety.theirsChanged')} message={t('safety.changed')} />
      )}
      <SettingsGroup padded title={t('safety.title')} note={t('safety.advice')}>
        <Text mono center selectable>
          {code.replace(/^((?:\d+ ){3}\d+) /, '$1\n')}
        </Text>
      </SettingsGroup>
      <ErrorBox error={trust.error} />
      {changed && (
        <Button
          kind="secondary"
          label={t('safety.trust')}
          busy={trust.busy}
          onPress={() => trust.submit(code)}
        />
      )}
    </>
  );
}
