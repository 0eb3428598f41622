import { isInVault } from '@keepsake/core/lock/vault-views';
import { useIsFocused } from '@react-navigation/native';
import { useQuery } from '@tanstack/react-query';
import { StatusBar } from 'expo-status-bar';
import { useEffect, useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { SafeAreaView } from 'react-native-safe-area-context';
import { Header, IconButton, Unread, toastError } from '../../components';
import { VaultGate } from '../../components/lock/VaultGate';
import { CommentCount } from '../../components/sharing/CommentCount';
import { Bars } from '../../components/viewer/Bars';
import { useDeskInput } from '../../components/viewer/desk-input';
import { InfoSheet } from '../../components/viewer/InfoSheet';
import { Page } from '../../components/viewer/Page';
import { Pager } from '../../components/viewer/Pager';
import type { Playback } from '../../components/viewer/use-playback';
import { useZoom } from '../../components/viewer/use-zoom';
import { useBlockScreenshots } from '../../lib/screenshots';
import type { ScreenProps } from '../../navigation/types';
import { getClient } from '../../state/engine';
import { ForcedScheme, overPicture } from '../../theme';
import { ExportBanner } from '../export/ExportBanner';
import { useItemExport } from '../export/use-item-export';
import { useItemActions } from './use-item-actions';
import { usePlace } from './use-place';

/** Browsers limit how often a page may change its address. */
const ADDRESS_DELAY_MS = 300;
const ZOOM_STEP = 1.6;
const SKIP_SECONDS = 10;

function Viewer({ navigation, route }: ScreenProps<'ItemViewer'>): ReactElement {
  const { t } = useTranslation(['viewer', 'common']);
  const { view, itemId, index: firstIndex = 0 } = route.params;
  const place = usePlace(view, { itemId, index: firstIndex });
  const { current, index, total, move } = place;
  const id = current?.id;
  const { data: item } = useQuery({
    queryKey: ['library', 'items', id],
    queryFn: () => getClient().library.items(id ? [id] : []),
    select: ([first]) => first,
  });
  const actions = useItemActions(view, item);
  const { download } = useItemExport();
  const zoom = useZoom(id, item);
  const [barsShown, setBarsShown] = useState(true);
  const [infoShown, setInfoShown] = useState(false);
  const [playback, setPlayback] = useState<Playback | null>(null);
  const [loadedId, setLoadedId] = useState<string | null>(null);
  const isFocused = useIsFocused();
  const close = (): void => navigation.goBack();
  const showInfo = (): void => setInfoShown(current?.waiting === false);

  useEffect(() => {
    if (total === 0) navigation.goBack();
    if (!id) return;
    const timer = setTimeout(() => navigation.setParams({ itemId: id, index }), ADDRESS_DELAY_MS);
    return () => clearTimeout(timer);
  }, [navigation, id, index, total]);

  useDeskInput(isFocused, zoom.zoomBy, {
    ArrowLeft: () => move(-1),
    ArrowRight: () => move(1),
    Escape: close,
    i: showInfo,
    '+': () => zoom.zoomBy(ZOOM_STEP),
    '=': () => zoom.zoomBy(ZOOM_STEP),
    '-': () => zoom.zoomBy(1 / ZOOM_STEP),
    '0': () => zoom.zoomBy(0),
    ' ': () => playback?.toggle(),
    j: () => playback?.player.seekBy(-SKIP_SECONDS),
    l: () => playback?.player.seekBy(SKIP_SECONDS),
    Delete: () => {
      if (item)
        actions
          .find(({ icon }) => icon === 'trash-outline')
          ?.run([item.id])
          .catch(toastError);
    },
  });

  if (!current) {
    return (
      <SafeAreaView style={styles.screen}>
        <StatusBar style="light" />
        <Header
          leading={<IconButton icon="chevron-back" label={t('common:back')} onPress={close} />}
        />
        <Unread query={place} />
      </SafeAreaView>
    );
  }

  return (
    <>
      <StatusBar style="light" hidden={!barsShown} />
      <Pager
        {...place}
        current={current}
        label={t('position', { name: current.name, place: index + 1, total })}
        zoom={zoom}
        onTap={() => setBarsShown((shown) => !shown)}
        onHold={(held) => playback?.kind === 'live' && (held ? playback.play() : playback.pause())}
        onSwipeDown={close}
        onSwipeUp={showInfo}
        renderPage={(tile, active) => (
          <Page
            tile={tile}
            active={active && isFocused}
            mayLoadAhead={loadedId === id}
            zoom={zoom}
            onLoaded={setLoadedId}
            onPlayback={setPlayback}
            onDownload={() => download([tile.id])}
          />
        )}
      />
      {barsShown && (
        <Bars
          tile={current}
          actions={actions}
          playback={playback}
          banner={
            <>
              <ExportBanner />
              {!current.waiting && <CommentCount itemId={current.id} view={view} />}
            </>
          }
          onClose={close}
          onInfo={showInfo}
          onPrevious={place.previous && (() => move(-1))}
          onNext={place.next && (() => move(1))}
        />
      )}
      {item && <InfoSheet item={item} visible={infoShown} onClose={() => setInfoShown(false)} />}
    </>
  );
}

export default function ItemViewerScreen(props: ScreenProps<'ItemViewer'>): ReactElement {
  useBlockScreenshots();
  const viewer = (
    <ForcedScheme value="dark">
      <View role="main" style={styles.screen}>
        <Viewer {...props} />
      </View>
    </ForcedScheme>
  );
  return isInVault(props.route.params.view) ? <VaultGate>{viewer}</VaultGate> : viewer;
}

const styles = StyleSheet.create({
  screen: { flex: 1, overflow: 'hidden', backgroundColor: overPicture.backdrop },
});
