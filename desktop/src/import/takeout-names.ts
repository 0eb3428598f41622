import { splitName } from './entries.ts';

/** Takeout cuts what stands before `.json`, and a photo's stem, to these many UTF-16 units. */
const SIDECAR_UNITS = 46;
export const STEM_UNITS = 47;
const SUPPLEMENT = '.supplemental-metadata';

export const EDITED = [
  '-edited',
  '-bearbeitet',
  '-modifié',
  '-modificato',
  '-bewerkt',
  '-edytowane',
  '-ha editado',
  '-editado',
  '-editat',
  '-編集済み',
  '-编辑',
];
export const GENERATED = ['-effects', '-smile', '-mix', '-motion', '-animation', '-collage'];

/** `a(1).jpg` has the stem `a`, the counter `(1)` and the ending `.jpg`. */
export interface TakeoutName {
  stem: string;
  counter: string;
  ending: string;
}

export function parseName(name: string): TakeoutName {
  const { stem, ending } = splitName(name);
  const counter = /\(\d+\)$/.exec(stem)?.[0] ?? '';
  return { stem: stem.slice(0, stem.length - counter.length), counter, ending };
}

/** A cut through an emoji leaves half of it, which is dropped or replaced on the way to a disk. */
function cuts(text: string): string[] {
  const cut = text.slice(0, SIDECAR_UNITS);
  if (cut.isWellFormed()) return [cut];
  return ['', '\uFFFD', '_'].map((half) => cut.slice(0, -1) + half);
}

/** The names that a photo's sidecar may have, likeliest first. The reverse would be ambiguous. */
export function* sidecarNames({ stem, counter, ending }: TakeoutName): Generator<string> {
  for (const end of [ending, '']) {
    // The counter may be Takeout's, or part of the real name. A cut can hide the second.
    const readings = [[stem + end, counter]];
    if (counter && (stem + counter).length <= SIDECAR_UNITS) {
      readings.unshift([stem + counter + end, '']);
    }
    for (const [name, added] of readings as [string, string][]) {
      for (const form of new Set([name, name.normalize('NFC'), name.normalize('NFD')])) {
        for (const cut of [...cuts(form + SUPPLEMENT), ...cuts(form)]) yield `${cut}${added}.json`;
      }
    }
  }
}

/** The stem of the photo that this one was made from, if it ends in one of `suffixes`, or the start of one. */
export function stemBefore(stem: string, suffixes: string[]): string | null {
  const whole = stem.normalize('NFC');
  const dash = whole.lastIndexOf('-');
  if (dash <= 0) return null;
  const tail = whole.slice(dash).toLowerCase();
  const isCut = stem.length >= STEM_UNITS - 1;
  const matches = (suffix: string): boolean =>
    isCut ? suffix.normalize('NFD').startsWith(tail.normalize('NFD')) : suffix === tail;
  return suffixes.some(matches) ? whole.slice(0, dash) : null;
}

/** The numbers that are missing among the parts of each Takeout, and of an iCloud export. */
export function missingParts(paths: Iterable<string>): { path: string; detail: string }[] {
  const sets = new Map<string, { path: string; last: number; present: Set<number> }>();
  for (const path of paths) {
    // A browser numbers a second download of the same part.
    const plain = path.replace(/ ?\(\d+\)(?=\.[a-z.]+$)/i, '');
    const takeout = /(takeout-\d{8}T\d{6}Z)(?:-\d+)?-(\d{3})\.[a-z.]+$/i.exec(plain);
    const icloud = /(iCloud[^/]*?)(\d{1,3}) \p{L}+ (\d{1,3})\.zip$/u.exec(plain);
    const [, key, number, total = '0'] = takeout ?? icloud ?? [];
    if (key === undefined) continue;
    const set = sets.get(key) ?? { path, last: 0, present: new Set() };
    set.present.add(Number(number));
    set.last = Math.max(set.last, Number(number), Number(total));
    sets.set(key, set);
  }
  return [...sets.values()].flatMap(({ path, last, present }) => {
    const numbers = Array.from({ length: last }, (_, index) => index + 1);
    const missing = numbers.filter((number) => !present.has(number));
    return missing.length > 0 ? [{ path, detail: missing.join(', ') }] : [];
  });
}
