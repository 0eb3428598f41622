import type { Biometrics } from '@keepsake/core';
import { SecurityLevel, authenticateAsync, getEnrolledLevelAsync } from 'expo-local-authentication';
import { i18n } from '../../i18n';

export const biometrics: Biometrics = {
  // Android's weak class includes face unlock that a photograph can pass.
  available: async () => (await getEnrolledLevelAsync()) === SecurityLevel.BIOMETRIC_STRONG,
  async recognise() {
    const { success } = await authenticateAsync({
      promptMessage: i18n.t('lock:prompt.title'),
      cancelLabel: i18n.t('lock:prompt.usePin'),
      fallbackLabel: i18n.t('lock:prompt.usePin'),
      biometricsSecurityLevel: 'strong',
      // Whoever holds the unlocked phone may well know its passcode.
      disableDeviceFallback: true,
    });
    return success;
  },
};
