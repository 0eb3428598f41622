import { composeAsync, isAvailableAsync } from 'expo-mail-composer';
import { Linking, Platform } from 'react-native';
import { toast } from '../../components';
import { i18n } from '../../i18n';
import { copyText } from '../account/copy';
import { version } from '../version';

/** Opens a draft that names the app's version and platform, and nothing of the account. */
export async function contactSupport(email: string): Promise<void> {
  const subject = i18n.t('plans:support.subject');
  const body = i18n.t('plans:support.body', { version, platform: Platform.OS });
  try {
    if (await isAvailableAsync()) {
      await composeAsync({ recipients: [email], subject, body });
    } else {
      // iOS offers its composer only with Apple Mail, while a link reaches any mail app.
      const query = `subject=${encodeURIComponent(subject)}&body=${encodeURIComponent(body)}`;
      await Linking.openURL(`mailto:${email}?${query}`);
    }
  } catch {
    toast(i18n.t('plans:support.noMailApp', { email }), {
      action: { label: i18n.t('plans:support.copy'), onPress: () => void copyText(email) },
    });
  }
}
