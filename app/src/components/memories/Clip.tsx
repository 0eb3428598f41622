import { useEventListener } from 'expo';
import { useAudioPlayer, type AudioPlayer } from 'expo-audio';
import type { VideoPlayer } from 'expo-video';
import { useEffect, useEffectEvent, type ReactElement } from 'react';
import { usePlayback } from '../viewer/use-playback';
import { VideoSurface } from '../viewer/VideoSurface';

const LONGEST_SECONDS = 20;
const DRIFT_SECONDS = 0.3;

interface Props {
  url: string;
  playing: boolean;
  muted: boolean;
  /** From 0 to 1. */
  onProgress(part: number): void;
  onEnd(): void;
  onFail(): void;
}

function prepare(picture: VideoPlayer): void {
  picture.muted = true;
  picture.timeUpdateEventInterval = 1;
}

/** Keeps the soundtrack with the picture, which may have waited for its download. */
function follow(sound: AudioPlayer, seconds: number): void {
  if (sound.isLoaded && Math.abs(sound.currentTime - seconds) > DRIFT_SECONDS)
    sound.seekTo(seconds).catch(() => undefined);
}

/** The start of a video in a story: the picture, silent, with its soundtrack on the audio player. */
export function Clip({ url, playing, muted, onProgress, onEnd, onFail }: Props): ReactElement {
  const { playback, state, view } = usePlayback(url, 'video');
  // Otherwise pausing it ends iOS's audio session, which stops the picture too.
  const sound = useAudioPlayer(url, { keepAudioSessionActive: true });
  const runs = playing && state === 'ready';
  const fail = useEffectEvent(onFail);

  useEffect(() => {
    prepare(playback.player);
    if (runs) playback.play();
    else playback.pause();
  }, [playback, runs]);
  useEffect(() => {
    if (runs && !muted) sound.play();
    else sound.pause();
  }, [sound, runs, muted]);
  useEffect(() => {
    if (state === 'unplayable' || state === 'stopped') fail();
  }, [state]);
  useEventListener(playback.player, 'playToEnd', onEnd);
  useEventListener(playback.player, 'timeUpdate', ({ currentTime }) => {
    onProgress(currentTime / Math.min(playback.player.duration || Infinity, LONGEST_SECONDS));
    if (currentTime >= LONGEST_SECONDS) onEnd();
    else if (runs && !muted) follow(sound, currentTime);
  });

  return <VideoSurface ref={view} player={playback.player} />;
}
