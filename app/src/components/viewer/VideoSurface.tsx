import { VideoView, type VideoPlayer } from 'expo-video';
import type { ReactElement, Ref } from 'react';
import { StyleSheet } from 'react-native';

interface Props {
  ref: Ref<VideoView>;
  player: VideoPlayer;
}

/** A player's picture, without controls, fitted into its parent. */
export function VideoSurface({ ref, player }: Props): ReactElement {
  return (
    <VideoView
      ref={ref}
      player={player}
      nativeControls={false}
      contentFit="contain"
      playsInline
      allowsVideoFrameAnalysis={false}
      // Android's default surface can be neither zoomed nor faded.
      surfaceType="textureView"
      style={styles.video}
    />
  );
}

const styles = StyleSheet.create({
  video: { position: 'absolute', width: '100%', height: '100%' },
});
