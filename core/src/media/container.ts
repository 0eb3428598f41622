import {
  CustomSource,
  Input,
  LogLevel,
  Logging,
  MATROSKA,
  MP4,
  MPEG_TS,
  QTFF,
  WEBM,
} from 'mediabunny';
import type { ByteSource } from '../ports/source.ts';

// It would otherwise print a note for each kind of track that it skips.
Logging.level = LogLevel.Silent;

/** Opens a video for reading by ranges. Dispose of it afterwards. */
export function openContainer(file: ByteSource): Input {
  return new Input({
    formats: [MP4, QTFF, MATROSKA, WEBM, MPEG_TS],
    source: new CustomSource({
      getSize: () => file.size,
      read: (start, end) => file.read(start, end - start),
      prefetchProfile: 'fileSystem',
      // A failed read ahead matters only if those bytes are asked for, and then it fails again.
      handleUnhandledError: () => undefined,
    }),
  });
}

/** Whether its pictures are in HLG or PQ. False for a file that does not say. */
export async function isHdrVideo(file: ByteSource): Promise<boolean> {
  const input = openContainer(file);
  try {
    return (await (await input.getPrimaryVideoTrack())?.hasHighDynamicRange()) ?? false;
  } catch {
    return false;
  } finally {
    input.dispose();
  }
}
