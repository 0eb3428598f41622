import { CHUNK_BYTES, codeOf, type ErrorCode } from '@keepsake/protocol';
import { Budget } from '../flow/budget.ts';
import type { Library } from '../library/library.ts';
import { partsOf, placeOf, type StoredFile, type StoredItem } from '../library/stored-item.ts';
import type { Capacity } from '../ports/device.ts';
import type { FileReader } from '../transfer/file-reader.ts';
import type { LedgerItem } from './ledger.ts';
import { manifestEntry, type Surroundings } from './manifest.ts';
import { layOut } from './names.ts';
import type { Patience } from './patience.ts';
import type { PlannedFile } from './planner.ts';
import type { Month } from './selection.ts';
import type { Tally } from './tally.ts';
import type { Target, TargetDirectory } from './target.ts';

const PAGE_ITEMS = 500;
const MONTHS_AT_ONCE = 64;
/** These concern one file. Any other failure would meet every file, so it ends the export. */
const ONE_FILE: ErrorCode[] = [
  'damaged',
  'not_found',
  'forbidden',
  'bad_reply',
  'internal',
  'no_access',
  'name_taken',
  'too_large_for_drive',
];

/** No file has it, so the next run hashes the file. */
const UNKNOWN_STAMP = 'unknown';

export interface RunnerParts {
  library: Pick<Library, 'store' | 'albums' | 'comments'>;
  reader: Pick<FileReader, 'stream'>;
  capacity: Capacity;
  target: Target;
  patience: Patience;
  tally: Tally;
  withHidden: boolean;
  signal: AbortSignal;
  /** Ends the export, by aborting `signal`. */
  stop(error: unknown): void;
}

/** Without an offset the time is read as this device's, so that it shows as the camera's clock did. */
function fileTime(item: StoredItem): number {
  const { facts, modifiedAt } = partsOf(item.files)!.main.record;
  const time = Date.parse(facts.taken.local + (facts.taken.offset ?? ''));
  return Number.isNaN(time) ? new Date(modifiedAt).getTime() || 0 : time;
}

/** Plans items in order, and keeps as many of their files under way as memory allows. */
export class Runner {
  private readonly parts: RunnerParts;
  private readonly memory: Budget;
  private readonly files: Budget;
  private readonly runBytes: number;
  /** The most of one file that is in memory at once. */
  private readonly windowBytes: number;

  constructor(parts: RunnerParts) {
    const { bytesAtOnce, runChunks } = parts.capacity;
    this.parts = parts;
    this.memory = new Budget(bytesAtOnce);
    this.files = new Budget(parts.target.filesAtOnce);
    this.runBytes = runChunks * CHUNK_BYTES;
    this.windowBytes = Math.min(
      bytesAtOnce,
      Math.max(4 * this.runBytes, bytesAtOnce - this.runBytes),
    );
  }

  /** Resolves once nothing is being written, however the export ends. */
  async run(months: Month[]): Promise<void> {
    const { target, signal, stop } = this.parts;
    const settling: Promise<void>[] = [];
    for (const { directory: path, ids } of months) {
      await settling.at(-MONTHS_AT_ONCE);
      const directory = signal.aborted ? null : await target.openDirectory(path).catch(stop);
      if (!directory) break;
      const items: Promise<LedgerItem>[] = [];
      await this.startItems(directory, ids, items).catch(stop);
      settling.push(Promise.all(items).then(directory.settle).catch(stop));
    }
    await Promise.all(settling);
  }

  private async startItems(
    directory: TargetDirectory,
    ids: string[],
    started: Promise<LedgerItem>[],
  ): Promise<void> {
    const { library, tally, withHidden, signal } = this.parts;
    for (let offset = 0; offset < ids.length; offset += PAGE_ITEMS) {
      const page = ids.slice(offset, offset + PAGE_ITEMS);
      const [items, albums, comments] = await Promise.all([
        library.store.items(page),
        library.albums.ofItems(page),
        library.comments.exported(page),
      ]);
      const wanted = items.filter(({ record }) => {
        const place = placeOf(record);
        return place === 'gallery' || (place === 'hidden' && withHidden);
      });
      for (let gone = wanted.length; gone < page.length; gone++) tally.withdraw();
      for (const item of wanted) {
        if (signal.aborted) return;
        const names = albums.get(item.id)?.map(({ name }) => name) ?? [];
        const around = { albums: names, comments: comments.get(item.id) ?? [] };
        started.push((await this.startItem(directory, item, around)).done);
      }
    }
  }

  /** Resolves once each missing file has its share of memory and is under way. */
  private async startItem(
    directory: TargetDirectory,
    item: StoredItem,
    around: Surroundings,
  ): Promise<{ done: Promise<LedgerItem> }> {
    const { target, tally, signal } = this.parts;
    const { planner, pathOf } = directory;
    const layout = layOut(item);
    const chosen = target.choose(item, layout.files);
    const { stem, files, changed } = await planner.plan(item.id, layout.stem, chosen);
    tally.changed.push(...changed.map(pathOf));
    const writes: Promise<void>[] = [];
    for (const planned of files) {
      const { size } = planned.file.record;
      if (planned.stamp !== null) {
        tally.advance(size);
        continue;
      }
      const weight = Math.min(size, this.windowBytes);
      await new Promise<void>((onStart) => {
        const start = (onTaken: () => void): Promise<void> => {
          onStart();
          return this.write(directory, planned, fileTime(item), onTaken);
        };
        writes.push(this.files.spend(1, () => this.memory.spend(weight, start)));
      });
    }
    const done = Promise.all(writes).then(() => {
      const isWhole = files.every(({ stamp }) => stamp !== null);
      if (isWhole) tally.settle(writes.length > 0 ? 'written' : 'unchanged');
      else if (!signal.aborted) tally.settle('failed');
      const listed = files.map((file) => ({ ...file, path: file.stamp && pathOf(file.name) }));
      return {
        id: item.id,
        stem,
        files: files.map(({ file, name, stamp }) => ({ id: file.id, name, stamp })),
        entry: manifestEntry(item, around, listed),
      };
    });
    return { done };
  }

  private async write(
    { planner, pathOf }: TargetDirectory,
    planned: PlannedFile,
    modifiedAt: number,
    onTaken: () => void,
  ): Promise<void> {
    const { target, tally, signal, stop } = this.parts;
    if (signal.aborted) return;
    const { itemId, record } = planned.file;
    const path = pathOf(planned.name);
    const mime = record.facts?.mime ?? 'application/octet-stream';
    const content = this.content(planned.file, onTaken);
    try {
      planned.stamp = await target.write(path, { size: record.size, modifiedAt, mime, content });
      tally.wrote(record.size);
    } catch (error) {
      const code = codeOf(error);
      // Another export to the same folder, such as one that watches, may have got there first.
      const isThere =
        code === 'name_taken' && (await planner.holds(planned.name, planned.file).catch(stop));
      if (isThere) planned.stamp = UNKNOWN_STAMP;
      else if (!ONE_FILE.includes(code)) stop(error);
      else if (!signal.aborted) tally.failed.push({ itemId, name: record.name, error: code });
    }
  }

  /** `onTaken` lets other files have the memory while this one waits for the disk. */
  private async *content(file: StoredFile, onTaken: () => void): AsyncGenerator<Uint8Array> {
    const { reader, patience, tally } = this.parts;
    const ahead = Math.floor(this.windowBytes / this.runBytes) - 1;
    for await (const piece of reader.stream(file, ahead, patience.attempt)) {
      tally.advance(piece.length);
      yield piece;
    }
    onTaken();
  }
}
