import type { Entry } from '@keepsake/protocol';
import type { LibraryStore } from '../library/store.ts';
import type { Write } from '../ports/database.ts';
import type { Clock } from '../ports/device.ts';
import { openAlbumEntries } from './album-entries.ts';
import { openLibraryEntries, type EntryOpener } from './entries.ts';

/**
 * Ids are random, so each transaction rewrites most of every index, and fewer are much faster.
 * More than this would keep the gallery's reads waiting, and hold too much in a phone's memory.
 */
const MOST_PAGES_PER_SAVE = 4;
/** Showing the first page takes a dozen reads in turn, each of which would queue behind a save. */
const HEAD_START_MS = 1000;

interface Steps<Page> {
  open(entries: Entry[]): Page;
  /** One transaction, which also moves the cursor. After `onWriting`, only the database has work left. */
  save(pages: Page[], reached: number, onWriting: () => void): Promise<void>;
  afterFirstPage?(): Promise<void>;
}

type CursorAt = (changedAt: number) => Write[];

/**
 * Saves older entries, newest first. The first page shows at once. Later ones are opened while the
 * database is busy, and share transactions.
 */
async function backfill<Page>(pages: AsyncIterable<Entry[]>, steps: Steps<Page>): Promise<void> {
  const opened: Page[] = [];
  let reached = 0;
  let saves = 0;
  let saving = Promise.resolve();

  async function startSaving(): Promise<void> {
    await saving;
    const batch = opened.splice(0);
    // A save reads before it writes. Opening pages meanwhile would keep the database waiting.
    await new Promise<void>((onWriting) => {
      saving = steps.save(batch, reached, onWriting);
      // It is awaited before the next save, or at the end.
      saving.then(onWriting, () => onWriting());
    });
    if (saves++ === 0) await saving;
  }

  try {
    for await (const page of pages) {
      if (saves === 1) await steps.afterFirstPage?.();
      opened.push(steps.open(page));
      reached = page.at(-1)!.changedAt;
      if (opened.length >= Math.min(saves, MOST_PAGES_PER_SAVE)) await startSaving();
    }
  } finally {
    // What arrived before a connection was lost is kept.
    if (opened.length > 0) await startSaving();
    await saving;
  }
}

export function backfillLibrary(
  opener: EntryOpener,
  store: Pick<LibraryStore, 'save'>,
  pages: AsyncIterable<Entry[]>,
  cursorAt: CursorAt,
  clock: Clock,
): Promise<void> {
  return backfill(pages, {
    open: (entries) => openLibraryEntries(opener, entries),
    save: (batch, reached, onWriting) =>
      store.save(
        batch.flatMap(({ news }) => news),
        batch.flatMap(({ purged }) => purged),
        [...batch.flatMap(({ writes }) => writes), ...cursorAt(reached)],
        onWriting,
      ),
    afterFirstPage: () => new Promise((resume) => clock.after(HEAD_START_MS, resume)),
  });
}

export function backfillAlbum(
  opener: EntryOpener,
  store: Pick<LibraryStore, 'saveEntries'>,
  pages: AsyncIterable<Entry[]>,
  cursorAt: CursorAt,
  albumId: string,
): Promise<void> {
  // The user can leave or delete it meanwhile.
  const isHeld = (): boolean => opener.collections.get(albumId)?.deleted === false;
  return backfill(pages, {
    open: (entries) => (isHeld() ? [openAlbumEntries(opener, albumId, entries)] : []),
    async save(opened, reached, onWriting) {
      if (!isHeld()) return;
      const batch = opened.flat();
      await store.saveEntries(
        albumId,
        batch.flatMap(({ arrivals }) => arrivals),
        batch.flatMap(({ removed }) => removed),
        [...batch.flatMap(({ writes }) => writes), ...cursorAt(reached)],
        onWriting,
      );
    },
  });
}
