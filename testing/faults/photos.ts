import { rmSync } from 'node:fs';
import { join } from 'node:path';
import { CHUNK_BYTES, MAX_RUN_CHUNKS } from '@keepsake/protocol';
import { noise, writeFile } from '../files.ts';
import { sha256 } from '../media.ts';
import { Deck, type Dice } from './dice.ts';

export interface Photo {
  /** A copy has this stem too, and another ending. */
  stem: string;
  size: number;
  digest: string;
  place: 'gallery' | 'trash' | 'purged';
}

export function stemOf(name: string): string {
  return /^photo-\d+/.exec(name)?.[0] ?? name;
}

/** The user's folder, and what the library must hold if every answer was true. */
export class Photos {
  readonly folder: string;
  readonly all: Photo[] = [];
  private readonly dice: Dice;
  /** Each batch has one file of several chunks, and every fourth one a file of several requests. */
  private readonly chunks: Deck<number>;

  constructor(folder: string, dice: Dice) {
    this.folder = folder;
    this.dice = dice;
    this.chunks = new Deck(dice, [1, 2, 5, MAX_RUN_CHUNKS]);
  }

  in(...places: Photo['place'][]): Photo[] {
    return this.all.filter(({ place }) => places.includes(place));
  }

  takeSome(crowd = 0): void {
    const { dice } = this;
    this.take(this.chunks.deal() * CHUNK_BYTES + dice.between(1, 70_000));
    for (let left = crowd + dice.between(2, 12); left > 0; left--)
      this.take(dice.between(100, 30_000));
  }

  /** What the device calls backed up is deleted, so that no later run can hide a loss. */
  letGo(names: string[]): void {
    for (const name of names) rmSync(join(this.folder, name), { force: true });
  }

  private take(size: number): void {
    const stem = `photo-${this.all.length}`;
    const bytes = noise(stem, size);
    const modified = new Date(Date.UTC(2024, this.dice.between(0, 2), 15));
    this.all.push({ stem, size, digest: sha256(bytes), place: 'gallery' });
    writeFile(this.folder, `${stem}.jpg`, bytes, modified);
    if (this.dice.oneIn(6)) writeFile(this.folder, `${stem} copy.jpg`, bytes, modified);
  }
}
