import { useEvent } from 'expo';
import { useEffect, useEffectEvent, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { toast } from '../Toast';
import { usePlayback, type Playback, type PlayerState } from './use-playback';
import { VideoSurface } from './VideoSurface';

interface Props {
  url: string;
  kind: Playback['kind'];
  onPlayback(playback: Playback | null): void;
  onState?(state: PlayerState): void;
}

/** A video starts by itself. A live photo's shows over its still only while it plays. */
export function Player({ url, kind, onPlayback, onState }: Props): ReactElement {
  const { t } = useTranslation('viewer');
  const { playback, state, view } = usePlayback(url, kind);
  const { isPlaying } = useEvent(playback.player, 'playingChange', { isPlaying: false });
  const report = useEffectEvent((now: PlayerState) => onState?.(now));

  useEffect(() => {
    report(state);
    if (state === 'ready') {
      onPlayback(playback);
      if (kind === 'video') playback.play();
    } else if (state !== 'loading' && kind === 'live') {
      const explain = (): void => toast(t('playback.liveFailed'));
      onPlayback({ ...playback, play: explain, toggle: explain });
    }
    return () => {
      onPlayback(null);
      report('loading');
    };
  }, [state, kind, playback, onPlayback, t]);

  const isShown = state === 'ready' && (kind === 'video' || isPlaying);
  return (
    <View style={[StyleSheet.absoluteFill, styles.inert, !isShown && styles.unseen]}>
      <VideoSurface ref={view} player={playback.player} />
    </View>
  );
}

const styles = StyleSheet.create({
  inert: { pointerEvents: 'none' },
  unseen: { opacity: 0 },
});
