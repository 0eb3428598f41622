import type { StoredFile } from '../library/stored-item.ts';
import type { LedgerItem } from './ledger.ts';
import { endingOf, fold, numbered, type NamedFile } from './names.ts';
import type { FolderEntry } from './port.ts';

export interface PlannedFile extends NamedFile {
  name: string;
  /** Null until the right bytes are known to be under that name. */
  stamp: string | null;
}

export interface ItemPlan {
  stem: string;
  files: PlannedFile[];
  /** Files that an earlier export wrote for this item, and that now hold something else. */
  changed: string[];
}

export interface DirectoryState {
  onDisk: FolderEntry[];
  ledger: LedgerItem[];
  /** The content hash of a file in the directory, or null if it cannot be read. */
  hashOf(name: string): Promise<string | null>;
  /** Distrusts stamps. */
  recheck: boolean;
}

/** How far one name's counters are used up, and those below that which other files occupy. */
interface Counters {
  next: number;
  occupied: Set<number>;
}

/**
 * Chooses the names in one directory, an item at a time, and says which files are already there. It
 * never gives out a name that holds other bytes, or that the ledger keeps for another item.
 */
export class Planner {
  private readonly state: DirectoryState;
  private readonly onDisk = new Map<string, FolderEntry[]>();
  private readonly known: Map<string, LedgerItem>;
  private readonly claimed = new Set<string>();
  private readonly counters = new Map<string, Counters>();
  private readonly hashes = new Map<string, string | null>();

  constructor(state: DirectoryState) {
    this.state = state;
    this.known = new Map(state.ledger.map((item) => [item.id, item]));
    for (const entry of state.onDisk) {
      const key = fold(entry.name);
      this.onDisk.set(key, [...(this.onDisk.get(key) ?? []), entry]);
    }
    for (const { files } of state.ledger) {
      for (const { name } of files) this.claimed.add(fold(name));
    }
  }

  hasFile(name: string): boolean {
    return this.onDisk.has(fold(name));
  }

  async holds(name: string, file: StoredFile): Promise<boolean> {
    if (!this.hashes.has(name)) this.hashes.set(name, await this.state.hashOf(name));
    return this.hashes.get(name) === file.record.contentHash;
  }

  async plan(itemId: string, stem: string, files: NamedFile[]): Promise<ItemPlan> {
    const known = this.known.get(itemId);
    const plan = (known && (await this.again(known, files))) ?? (await this.anew(stem, files));
    for (const { name } of plan.files) this.claimed.add(fold(name));
    return plan;
  }

  /** Null if a live photo's late half cannot have the item's stem, so that both need another. */
  private async again(known: LedgerItem, files: NamedFile[]): Promise<ItemPlan | null> {
    const plan: ItemPlan = { stem: known.stem, files: [], changed: [] };
    for (const named of files) {
      const before = known.files.find(({ id }) => id === named.file.id);
      let placed = before ? await this.placeAt(before.name, named, before.stamp) : null;
      if (before?.stamp && !placed) plan.changed.push(before.name);
      const ending = endingOf(named.suffix);
      const start = known.stem + named.suffix.slice(0, named.suffix.length - ending.length);
      for (let count = 1; !placed; count++) {
        if (count > 1 && !before && ['original', 'motion'].includes(named.role)) return null;
        const name = numbered(start, count) + ending;
        if (!this.claimed.has(fold(name))) placed = await this.placeAt(name, named, null);
      }
      this.claimed.add(fold(placed.name));
      plan.files.push(placed);
    }
    return plan;
  }

  /** Takes the lowest counter that suits all of the item's files. Each counter is passed once. */
  private async anew(wanted: string, files: NamedFile[]): Promise<ItemPlan> {
    const key = fold(wanted + files[0]!.suffix);
    const counters = this.counters.get(key) ?? { next: 1, occupied: new Set<number>() };
    for (const count of counters.occupied) {
      const plan = await this.under(numbered(wanted, count), files);
      if (!plan) continue;
      counters.occupied.delete(count);
      return plan;
    }
    for (;;) {
      const count = counters.next++;
      const stem = numbered(wanted, count);
      const plan = await this.under(stem, files);
      if (plan) return plan;
      this.counters.set(key, counters);
      // It may be a later item's own file, from a run that ended before it wrote its ledger.
      const name = fold(stem + files[0]!.suffix);
      if (this.onDisk.has(name) && !this.claimed.has(name)) counters.occupied.add(count);
    }
  }

  private async under(stem: string, files: NamedFile[]): Promise<ItemPlan | null> {
    const plan: ItemPlan = { stem, files: [], changed: [] };
    for (const named of files) {
      const name = stem + named.suffix;
      const placed = this.claimed.has(fold(name)) ? null : await this.placeAt(name, named, null);
      if (!placed) return null;
      plan.files.push(placed);
    }
    return plan;
  }

  /** Null if the name is in use for anything but this file's bytes. */
  private async placeAt(
    name: string,
    named: NamedFile,
    stamp: string | null,
  ): Promise<PlannedFile | null> {
    const entries = this.onDisk.get(fold(name));
    if (!entries) return { ...named, name, stamp: null };
    for (const entry of entries) {
      const isUntouched = entry.stamp === stamp && entry.name === name && !this.state.recheck;
      if (entry.size !== named.file.record.size) continue;
      if (isUntouched || (await this.holds(entry.name, named.file))) {
        return { ...named, name: entry.name, stamp: entry.stamp };
      }
    }
    return null;
  }
}
