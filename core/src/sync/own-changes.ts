import type { ChangeSpan } from '@keepsake/protocol';
import type { ItemNews, LibraryStore } from '../library/store.ts';
import type { Write } from '../ports/database.ts';
import { stateWrite } from '../store/state.ts';

/** Replies overtake each other, so a few stretches may wait for the ones before them. */
const SPANS_KEPT = 64;

/** A file that this device has just stored. */
export interface OwnChange {
  news: ItemNews;
  /** What its request changed in the library. The files of one request share this object. */
  span?: ChangeSpan & { files: number };
}

/**
 * Notes whether the library's cursor stands in the middle of a sync. Adding a file moves its item's
 * entry, and any change in it, ahead of the pages already fetched, so until the sync has reached its
 * end no upload may move the cursor, in this process or another.
 */
export function partlyPulled(isPartly: boolean): Write {
  return stateWrite('partlyPulled', isPartly);
}

const PASS_SPAN = `UPDATE collections SET synced_to = ?2
  WHERE id = ?3 AND synced_to >= ?1 AND synced_to < ?2 AND backfill_before IS NULL
    AND NOT EXISTS (SELECT 1 FROM state WHERE name = 'partlyPulled' AND value = 'true')`;

/** Oldest first, with those that touch made into one. */
function joined(spans: ChangeSpan[]): ChangeSpan[] {
  const all: ChangeSpan[] = [];
  for (const { after, through } of [...spans].sort((a, b) => a.after - b.after)) {
    if (all.at(-1)?.through === after) all.at(-1)!.through = through;
    else all.push({ after, through });
  }
  return all;
}

/**
 * Saves this device's uploads, and moves the library's cursor past them wherever nothing else came
 * between. The next sync would otherwise fetch and open every record that a backup has just sent.
 */
export class OwnChanges {
  private readonly store: Pick<LibraryStore, 'save'>;
  private readonly libraryId: string;
  private saved: ChangeSpan[] = [];
  /** One request's files may be saved in several calls. */
  private readonly filesSaved = new WeakMap<ChangeSpan, number>();

  constructor(store: OwnChanges['store'], libraryId: string) {
    this.store = store;
    this.libraryId = libraryId;
  }

  /** One call at a time. */
  async save(changes: OwnChange[]): Promise<void> {
    const counts = new Map<NonNullable<OwnChange['span']>, number>();
    for (const { span } of changes) {
      if (span) counts.set(span, (counts.get(span) ?? this.filesSaved.get(span) ?? 0) + 1);
    }
    const whole = [...counts.keys()].filter((span) => counts.get(span) === span.files);
    const spans = joined([...this.saved, ...whole]);
    // An older stretch by itself may be from before the server was restored.
    const grown = spans.filter(({ after, through }) =>
      whole.some((span) => span.after >= after && span.through <= through),
    );
    const rows = grown.map(({ after, through }) => [after, through, this.libraryId]);
    await this.store.save(
      changes.map(({ news }) => news),
      [],
      [{ sql: PASS_SPAN, rows }],
    );
    this.saved = spans.slice(-SPANS_KEPT);
    for (const [span, count] of counts) this.filesSaved.set(span, count);
  }
}
