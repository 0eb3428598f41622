/** What a file's own metadata says, unchecked. */
export interface Tags {
  /** Wall-clock times as written, the most trusted first. Each may end in its offset. */
  dates?: (string | undefined)[];
  /** Wall-clock times at which the file was written, which an edit moves on. */
  savedDates?: (string | undefined)[];
  /** A container's creation time, which should be UTC. Milliseconds since 1970. */
  createdAt?: number;
  /** The zone that the camera was in, for `createdAt`. */
  offset?: string;
  lat?: number;
  lng?: number;
  make?: string;
  model?: string;
  /** As stored, before `orientation`. */
  width?: number;
  height?: number;
  /** EXIF's 1 to 8. */
  orientation?: number;
  durationSeconds?: number;
  liveId?: string;
  caption?: string;
}
