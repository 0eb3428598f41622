import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { GestureDetector, usePanGesture } from 'react-native-gesture-handler';
import { formatClock } from '../../lib/format';
import { overPicture, radius, size, space, themed } from '../../theme';
import { IconButton } from '../IconButton';
import { Text } from '../Text';
import { useReading, type Playback } from './use-playback';

const STEP_SECONDS = 5;
const KNOB = 14;

/** Ours rather than the system's, whose scrubber would fight the swipe that turns the page. */
export function VideoControls({ playback }: { playback: Playback }): ReactElement {
  const { t } = useTranslation('viewer');
  const styles = useStyles();
  const { player } = playback;
  const { currentTime: position, duration: length, playing: isPlaying, muted } = useReading(player);
  const [width, setWidth] = useState(1);
  const [dragged, setDragged] = useState<number | null>(null);
  const at = Math.min(length, dragged ?? position);

  function seekTo({ x }: { x: number }): void {
    const seconds = Math.min(1, Math.max(0, x / width)) * length;
    setDragged(seconds);
    player.currentTime = seconds;
  }
  const step = (ahead: boolean): void => player.seekBy(ahead ? STEP_SECONDS : -STEP_SECONDS);
  const scrub = usePanGesture({
    runOnJS: true,
    minDistance: 0,
    onBegin: seekTo,
    onUpdate: seekTo,
    onFinalize: () => setDragged(null),
  });

  return (
    <View style={styles.row}>
      <IconButton
        kind="bare"
        icon={isPlaying ? 'pause' : 'play'}
        label={t(isPlaying ? 'playback.pause' : 'playback.play')}
        onPress={playback.toggle}
      />
      <Text variant="footnote" mono>
        {formatClock(at)}
      </Text>
      <View style={styles.room}>
        <GestureDetector gesture={scrub}>
          <View
            accessible
            collapsable={false}
            tabIndex={0}
            role="slider"
            aria-label={t('playback.seek')}
            aria-valuemin={0}
            aria-valuemax={Math.round(length)}
            aria-valuenow={Math.round(at)}
            aria-valuetext={t('playback.clock', {
              at: formatClock(at),
              length: formatClock(length),
            })}
            accessibilityActions={[{ name: 'increment' }, { name: 'decrement' }]}
            onAccessibilityAction={({ nativeEvent }) =>
              step(nativeEvent.actionName === 'increment')
            }
            onKeyDown={({ nativeEvent: { key } }) => {
              if (key === 'ArrowRight' || key === 'ArrowLeft') step(key === 'ArrowRight');
            }}
            onLayout={({ nativeEvent }) => setWidth(nativeEvent.layout.width)}
            style={styles.slider}
          >
            <View style={styles.track}>
              <View style={[styles.played, { width: `${length ? (at / length) * 100 : 0}%` }]}>
                <View style={styles.knob} />
              </View>
            </View>
          </View>
        </GestureDetector>
      </View>
      <Text variant="footnote" mono>
        {formatClock(length)}
      </Text>
      <IconButton
        kind="bare"
        icon={muted ? 'volume-mute-outline' : 'volume-high-outline'}
        label={t(muted ? 'playback.unmute' : 'playback.mute')}
        onPress={() => (player.muted = !muted)}
      />
    </View>
  );
}

const useStyles = themed((colors) => ({
  row: { flexDirection: 'row', alignItems: 'center', gap: space.xs, padding: space.xs },
  room: { flex: 1, marginHorizontal: space.sm },
  slider: { height: size.touch, justifyContent: 'center', cursor: 'pointer' },
  track: {
    height: 4,
    borderRadius: radius.round,
    backgroundColor: colors.textFaint,
    pointerEvents: 'none',
  },
  played: {
    height: '100%',
    justifyContent: 'center',
    borderRadius: radius.round,
    backgroundColor: colors.accent,
  },
  knob: {
    position: 'absolute',
    right: -KNOB / 2,
    width: KNOB,
    height: KNOB,
    borderRadius: radius.round,
    backgroundColor: overPicture.text,
  },
}));
