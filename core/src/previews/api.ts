/** `motion` is a live photo's video, or the clip inside a motion photo. */
export type MediaPart = 'still' | 'video' | 'motion';

export interface MediaRequest {
  /** Any unique text. It names this request in `release` and in `mediaProgress` events. */
  handle: string;
  itemId: string;
  part: MediaPart;
}

export interface MediaProgress {
  handle: string;
  doneBytes: number;
  totalBytes: number;
}

export interface PreviewProgress {
  /** Settled since the queue was last idle. */
  done: number;
  pending: number;
}

export interface PreviewReport {
  made: number;
  /** This device has no decoder for them. They keep a file tile until another device does. */
  undecodable: number;
  /** Could not be read this time. The next run tries again. */
  failed: number;
}

/** The start of an item's main file, as the server holds it and as it decrypts. */
export interface ByteSample {
  name: string;
  own: number[];
  stored: number[];
}

export interface MediaApi {
  /**
   * A URL that shows the item's thumbnail, or null if it has none. It works offline once seen. The
   * least recently asked-for URLs end, so ask again whenever a tile mounts. A waiting tile's id
   * gives a picture made from its file, as does an item whose preview cannot be sent for now.
   */
  thumbnailUrl(itemId: string): Promise<string | null>;
  /**
   * A URL for the viewer, valid until `release`. Null if the item has no such part. Throws
   * `unsupported` for a format that this host cannot show.
   */
  open(request: MediaRequest): Promise<string | null>;
  /** Cancels the request, or ends its URL. */
  release(handle: string): Promise<void>;
  sampleBytes(itemId: string): Promise<ByteSample>;
  /** Makes every missing preview that this device can. Throws if the server is out of reach. */
  makePreviews(): Promise<PreviewReport>;
}

declare module '../events.ts' {
  interface EventPayloads {
    previews: PreviewProgress;
    mediaProgress: MediaProgress;
  }
}
