import { StatusBar } from 'expo-status-bar';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Pressable, StyleSheet, View } from 'react-native';
import { Icon, Text } from '../../components';
import { useDescribedStatus } from '../../lib/backup/reads';
import { useAwakeWhile } from '../../lib/use-awake-while';
import type { ScreenProps } from '../../navigation/types';
import { ForcedScheme, space } from '../../theme';

/** Keeps the app in the foreground, where the system lets it work, on a nearly black screen. */
export default function KeepAwakeScreen({ navigation }: ScreenProps<'KeepAwake'>): ReactElement {
  const { t } = useTranslation('backup');
  const status = useDescribedStatus();
  const working = !!status && (status.pending > 0 || status.phase.name === 'scanning');

  useAwakeWhile(working);

  return (
    <ForcedScheme value="dark">
      <StatusBar hidden />
      <Pressable role="button" onPress={() => navigation.goBack()} style={styles.page}>
        {status && (
          <View style={styles.middle}>
            <Icon name={status.icon} size={40} tone="faint" />
            <Text variant="subheading" tone="faint" center>
              {status.title}
            </Text>
            <Text variant="callout" tone="faint" center>
              {status.hint}
            </Text>
          </View>
        )}
        <Text variant="footnote" tone="faint" center>
          {working && `${t('awake.staying')}\n`}
          {t('awake.leave')}
        </Text>
      </Pressable>
    </ForcedScheme>
  );
}

const styles = StyleSheet.create({
  // True black, which an OLED screen shows for nothing.
  page: {
    flex: 1,
    justifyContent: 'flex-end',
    padding: space.xl,
    paddingBottom: 56,
    backgroundColor: '#000000',
  },
  middle: { flex: 1, alignItems: 'center', justifyContent: 'center', gap: space.sm },
});
