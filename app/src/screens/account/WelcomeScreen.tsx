import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View, useWindowDimensions } from 'react-native';
import { Button, Notice, Screen, Text, TextField } from '../../components';
import { verbatim } from '../../components/account/fields';
import { ServerNote } from '../../components/account/ServerNote';
import { Brand } from '../../components/Brand';
import { Point } from '../../components/Point';
import { useInvitation } from '../../lib/account/invitation';
import { hostOf } from '../../lib/account/labels';
import { useForm } from '../../lib/account/use-form';
import type { ScreenProps } from '../../navigation/types';
import { getClient, useSession } from '../../state/engine';
import { space, useIsWide } from '../../theme';

/** Below this height, a smaller title keeps both buttons in sight. */
const SHORT_WINDOW = 640;

const POINTS = [
  { key: 'encrypted', icon: 'lock-closed-outline' },
  { key: 'originals', icon: 'images-outline' },
  { key: 'key', icon: 'key-outline' },
] as const;

export default function WelcomeScreen({ navigation }: ScreenProps<'Welcome'>): ReactElement {
  const { t } = useTranslation('account');
  const isWide = useIsWide();
  const isShort = useWindowDimensions().height < SHORT_WINDOW;
  const invitation = useInvitation();
  const { serverUrl } = useSession();
  const [showsServer, setShowsServer] = useState(serverUrl === null);
  const [typed, setTyped] = useState('');
  const [connected, setConnected] = useState<string | null>(null);

  // Going on also connects, so that an address that was typed but not confirmed is not ignored.
  const connect = useForm(async (next: 'SignUp' | 'LogIn' | null) => {
    if (!next || typed.trim() || !serverUrl) {
      const { url } = await getClient().account.chooseServer(typed.trim() || null);
      setConnected(url);
    }
    if (next) navigation.navigate(next);
  });

  function type(text: string): void {
    connect.reset();
    setConnected(null);
    setTyped(text);
  }

  return (
    <Screen onBack={false}>
      <View style={[styles.page, isWide && styles.centred]}>
        <View style={{ gap: isShort ? space.md : space.lg }}>
          <Brand />
          <Text
            role="heading"
            variant={isShort ? 'heading' : 'display'}
            maxFontSizeMultiplier={1.4}
          >
            {t('welcome.title')}
          </Text>
          {POINTS.map(({ key, icon }) => (
            <Point
              key={key}
              icon={icon}
              title={t(`welcome.${key}.title`)}
              text={t(`welcome.${key}.text`)}
            />
          ))}
        </View>

        <View style={styles.actions}>
          {invitation && <Notice icon="mail-open-outline" message={t('welcome.invited')} />}
          {showsServer && (
            <View style={styles.server}>
              <View style={styles.words}>
                <TextField
                  {...verbatim}
                  autoFocus={serverUrl !== null}
                  inputMode="url"
                  label={t('server.label')}
                  placeholder={t('server.placeholder')}
                  value={typed}
                  error={connect.errors.form}
                  hint={
                    connected
                      ? t('server.connected', { host: hostOf(connected) })
                      : t('server.hint')
                  }
                  onChangeText={type}
                  onSubmitEditing={() => connect.submit(null)}
                />
              </View>
              <Button
                kind="link"
                label={t('server.connect')}
                busy={connect.busy}
                style={styles.connect}
                onPress={() => connect.submit(null)}
              />
            </View>
          )}
          <Button label={t('signUp')} onPress={() => connect.submit('SignUp')} />
          <Button kind="secondary" label={t('logIn')} onPress={() => connect.submit('LogIn')} />
          {!showsServer && (
            <View>
              <Button kind="link" label={t('server.reveal')} onPress={() => setShowsServer(true)} />
              <ServerNote />
            </View>
          )}
        </View>
      </View>
    </Screen>
  );
}

const styles = StyleSheet.create({
  page: { flexGrow: 1, justifyContent: 'space-between', gap: space.xl, paddingTop: space.md },
  centred: { justifyContent: 'center', gap: space.xxl },
  words: { flex: 1 },
  actions: { gap: space.md },
  server: { flexDirection: 'row', alignItems: 'flex-start', gap: space.xs },
  // Level with the input, below its label.
  connect: { marginTop: space.xl },
});
