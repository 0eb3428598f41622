import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { SettingsGroup, SettingsRow } from '../../components';
import { PasskeyList } from '../../components/account/PasskeyList';
import { SecurityPage } from '../../components/account/SecurityPage';
import { useCodesProblem } from '../../components/account/SecurityRows';
import { Point } from '../../components/Point';
import type { ScreenProps } from '../../navigation/types';

export default function TwoFactorScreen({ navigation }: ScreenProps<'TwoFactor'>): ReactElement {
  const { t } = useTranslation('account');
  const codesProblem = useCodesProblem();
  const setUp = (): void => navigation.navigate('TwoFactorSetup');

  return (
    <SecurityPage title={t('twoFactor.title')}>
      {({ twoFactor, backupCodesLeft, passkeys, passkeyHost }) =>
        twoFactor ? (
          <>
            <Point
              icon="shield-checkmark-outline"
              title={t('twoFactor.isOn')}
              text={t('twoFactor.onNote')}
            />
            <SettingsGroup>
              <SettingsRow
                icon="list-outline"
                title={t('backupCodes.renew')}
                problem={codesProblem}
                value={t('backupCodes.left', { count: backupCodesLeft })}
                onPress={() => navigation.navigate('BackupCodes')}
              />
              <SettingsRow
                icon="phone-portrait-outline"
                title={t('twoFactor.move')}
                description={t('twoFactor.moveNote')}
                onPress={setUp}
              />
            </SettingsGroup>
            <PasskeyList passkeys={passkeys} passkeyHost={passkeyHost} />
            <SettingsGroup>
              <SettingsRow
                danger
                icon="close-circle-outline"
                title={t('twoFactor.turnOff')}
                onPress={() => navigation.navigate('TurnOffTwoFactor')}
              />
            </SettingsGroup>
          </>
        ) : (
          <SettingsGroup>
            <SettingsRow
              icon="shield-checkmark-outline"
              title={t('setup.title')}
              description={t('twoFactor.offNote')}
              onPress={setUp}
            />
          </SettingsGroup>
        )
      }
    </SecurityPage>
  );
}
