import { useContext, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Pills, Screen, SettingsGroup, SettingsRow, Text, toastError } from '../../components';
import { AttentionBanner } from '../../components/backup/AttentionBanner';
import { StorageBar } from '../../components/settings/StorageBar';
import { signOut } from '../../lib/account/sign-out';
import { version } from '../../lib/version';
import { AreasContext } from '../../navigation/areas-context';
import type { SettingsSection } from '../../navigation/types';
import { useSession } from '../../state/engine';
import { usePreferences, type Appearance } from '../../state/preferences';

const sections: SettingsSection[] = ['backup', 'library', 'security', 'account', 'computer'];
const appearances: Appearance[] = ['system', 'light', 'dark'];

function SignOutRow(): ReactElement {
  const { t } = useTranslation('settings');
  return (
    <SettingsRow
      danger
      icon="log-out-outline"
      title={t('signOut.action')}
      onPress={() => void signOut().catch(toastError)}
    />
  );
}

export default function SettingsScreen(): ReactElement {
  const { t } = useTranslation('settings');
  const session = useSession();
  const areas = useContext(AreasContext);
  const appearance = usePreferences((preferences) => preferences.appearance);

  return (
    <Screen grouped title={t('title')}>
      <AttentionBanner only={['logIn']} />
      <SettingsGroup padded>
        {session.name !== 'signed_out' && (
          <View>
            <Text bold>{session.email}</Text>
            <Text variant="footnote" tone="faint">
              {session.serverUrl}
            </Text>
          </View>
        )}
        <StorageBar />
      </SettingsGroup>
      {sections.map((section) => {
        const rows = areas.flatMap((area) => area.settingsRows?.[section] ?? []);
        return (
          rows.length > 0 && (
            <SettingsGroup key={section} title={t(`section.${section}`)}>
              {rows.map((Row, place) => (
                <Row key={place} />
              ))}
            </SettingsGroup>
          )
        );
      })}
      <SettingsGroup padded title={t('appearance.title')}>
        <Pills
          label={t('appearance.title')}
          options={appearances.map((value) => ({ value, label: t(`appearance.${value}`) }))}
          value={appearance}
          onChange={(chosen) => usePreferences.setState({ appearance: chosen })}
        />
      </SettingsGroup>
      <SettingsGroup note={t('version', { version })}>
        <SignOutRow />
      </SettingsGroup>
    </Screen>
  );
}
