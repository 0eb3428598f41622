import { migrate } from '../store/migrate.ts';
import type { MediaApi } from './api.ts';
import { PreviewMaker } from './maker.ts';
import { Originals } from './originals.ts';
import { PreviewQueue } from './queue.ts';
import { previewsSchema } from './schema.ts';
import type { PreviewServices } from './services.ts';
import { Thumbnails } from './thumbnails.ts';
import { Viewing } from './viewing.ts';
import { WaitingPictures } from './waiting.ts';

const RETRY_MS = 60_000;
/** The gallery's first reads go ahead of tidying the cache. */
const TIDY_AFTER_MS = 10_000;

export interface Previews {
  api: MediaApi;
  /** An item's thumbnail as a JPEG, or null. A download obeys backup's network rule. */
  thumbnailBytes(itemId: string): Promise<Uint8Array | null>;
  /** Ends every URL and forgets all decrypted bytes, as locking the app must. */
  conceal(): Promise<void>;
  close(): Promise<void>;
}

/** Runs the queue whenever there may be something new for it. Returns a function that stops that. */
function keepDraining({ scope }: PreviewServices, queue: PreviewQueue): () => void {
  const { host, events, signal } = scope;
  let isHeldUp = false;
  let callOffRetry = (): void => undefined;
  function drain(): void {
    if (signal.aborted) return;
    isHeldUp = false;
    queue.drain().catch(() => {
      isHeldUp = true;
      callOffRetry();
      if (!signal.aborted) callOffRetry = host.clock.after(RETRY_MS, drain);
    });
  }
  const stops = [
    events.on('library', drain),
    events.on('backup', ({ phase }) => {
      // Resuming, or allowing mobile data, frees this queue too.
      if (phase.name !== 'waiting' && isHeldUp) drain();
    }),
    host.conditions.watch(() => {
      queue.forgetFailures();
      drain();
    }),
    () => callOffRetry(),
  ];
  drain();
  return () => stops.forEach((stop) => stop());
}

export async function openPreviews(services: PreviewServices): Promise<Previews> {
  const { scope, automatic } = services;
  await migrate(scope.db, previewsSchema);
  const originals = new Originals(services);
  const thumbnails = new Thumbnails(services);
  const viewing = new Viewing(services, originals);
  const waiting = new WaitingPictures(scope);
  const maker = new PreviewMaker(services, originals, thumbnails);
  const queue = new PreviewQueue(services, maker);

  async function conceal(): Promise<void> {
    viewing.releaseAll();
    thumbnails.releaseAll();
    waiting.releaseAll();
    originals.forget();
    await scope.host.pictures.sweep();
  }

  await conceal();
  const tidy = (): void => void thumbnails.cache.dropOrphans().catch(() => undefined);
  const callOffTidying = automatic ? scope.host.clock.after(TIDY_AFTER_MS, tidy) : undefined;
  const stopDraining = automatic ? keepDraining(services, queue) : undefined;
  const stopWatching = scope.events.on(
    'withdrawn',
    ({ fileIds }) => void thumbnails.forget(fileIds).catch(() => undefined),
  );

  return {
    api: {
      async thumbnailUrl(itemId) {
        const url = (await thumbnails.url(itemId)) ?? (await waiting.url(itemId));
        if (url !== null || !automatic) return url;
        return waiting.standIn(itemId, queue.hurry(itemId), () => maker.drawOwnCopy(itemId));
      },
      open: (request) => viewing.open(request),
      release: async (handle) => viewing.release(handle),
      sampleBytes: (itemId) => viewing.sampleBytes(itemId),
      makePreviews: () => queue.report(),
    },
    thumbnailBytes: (itemId) => thumbnails.bytes(itemId, services.uploader.rule),
    conceal,
    async close() {
      callOffTidying?.();
      stopDraining?.();
      stopWatching();
      await queue.close();
      await conceal();
    },
  };
}
