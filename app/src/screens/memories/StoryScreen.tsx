import { useQuery } from '@tanstack/react-query';
import { StatusBar } from 'expo-status-bar';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { SafeAreaView } from 'react-native-safe-area-context';
import { EmptyState, IconButton, Text, Unread } from '../../components';
import { Player } from '../../components/memories/Player';
import { useMemoryWords } from '../../lib/memories';
import { useBlockScreenshots } from '../../lib/screenshots';
import type { ScreenProps } from '../../navigation/types';
import { getClient } from '../../state/engine';
import { ForcedScheme, overPicture, space } from '../../theme';

export default function StoryScreen({ navigation, route }: ScreenProps<'Story'>): ReactElement {
  const { t } = useTranslation(['memories', 'common']);
  const { from, to } = route.params;
  const { title, when, albumName } = useMemoryWords(route.params);
  const tiles = useQuery({
    queryKey: ['library', 'story', from, to],
    queryFn: () => getClient().memories.tiles({ from, to }),
  });
  useBlockScreenshots();

  return (
    <ForcedScheme value="dark">
      <SafeAreaView role="main" style={styles.screen}>
        <StatusBar style="light" />
        <View style={styles.head}>
          <View style={styles.fill}>
            <Text role="heading" bold>
              {title}
            </Text>
            <Text variant="footnote" tone="secondary">
              {when}
            </Text>
          </View>
          <IconButton icon="close" label={t('common:close')} onPress={navigation.goBack} />
        </View>
        {!tiles.data && <Unread query={tiles} />}
        {tiles.data?.length === 0 && <EmptyState icon="images-outline" title={t('empty')} />}
        {!!tiles.data?.length && (
          <Player tiles={tiles.data} albumName={albumName} onClose={navigation.goBack} />
        )}
      </SafeAreaView>
    </ForcedScheme>
  );
}

const styles = StyleSheet.create({
  screen: { flex: 1, backgroundColor: overPicture.backdrop },
  fill: { flex: 1 },
  head: {
    flexDirection: 'row',
    alignItems: 'center',
    paddingHorizontal: space.lg,
    paddingVertical: space.sm,
  },
});
