import type { LibraryApi } from '@keepsake/core';
import { isRaw, kindByName, mimeByName } from '@keepsake/core/media/kinds';
import { keyOf, splitName, type Candidate } from './entries.ts';

const PAGE = 500;
/** iCloud gives times to the minute. */
const NEAR_MS = 60_000;
const QUARTER_HOUR_MS = 15 * 60_000;
const WIDEST_ZONE_MS = 14 * 3_600_000;

/** What the library has under one stem and kind. Thousands of photos may be called `image.jpg`. */
interface Namesakes {
  sizes: Set<number>;
  times: { at: number; hasOffset: boolean }[];
}

function takenTogether({ at, hasOffset }: Namesakes['times'][number], takenAt: number): boolean {
  const apart = Math.abs(at - takenAt);
  if (hasOffset) return apart < NEAR_MS;
  // Without an offset, the two clocks differ by some whole zone.
  return apart <= WIDEST_ZONE_MS && (apart + NEAR_MS) % QUARTER_HOUR_MS < 2 * NEAR_MS;
}

/** "Storage saver" recompresses a photo, and may turn it into a JPEG, but keeps its stem and time. */
export async function likelyCopies(
  library: Pick<LibraryApi, 'ids' | 'items'>,
  candidates: Candidate[],
): Promise<Set<Candidate>> {
  const ids = await library.ids({ name: 'gallery' });
  const dated = ids.length > 0 ? candidates.filter(({ hints }) => hints?.takenAt) : [];
  const likeness = (name: string, fileName: string): string =>
    `${kindByName(fileName)}/${keyOf(splitName(name).stem)}`;
  const wanted = Map.groupBy(dated, ({ members: [first] }) =>
    likeness(first!.name ?? first!.entry.name, first!.entry.name),
  );

  const stored = new Map<string, Namesakes>();
  for (let from = 0; from < ids.length && dated.length > 0; from += PAGE) {
    for (const item of await library.items(ids.slice(from, from + PAGE))) {
      for (const file of item.files) {
        const key = likeness(item.name, file.name);
        if (!wanted.has(key)) continue;
        const namesakes: Namesakes = stored.get(key) ?? { sizes: new Set(), times: [] };
        const at = Date.parse(item.takenLocal + (item.utcOffset ?? 'Z'));
        namesakes.sizes.add(file.sizeBytes);
        namesakes.times.push({ at, hasOffset: item.utcOffset !== null });
        stored.set(key, namesakes);
      }
    }
  }
  return new Set(
    [...stored].flatMap(([key, { sizes, times }]) =>
      wanted.get(key)!.filter(({ members, hints }) => {
        const { name, size } = members[0]!.entry;
        return (
          !sizes.has(size) &&
          !isRawName(name) &&
          times.some((time) => takenTogether(time, hints!.takenAt!))
        );
      }),
    ),
  );
}

/** Nothing recompresses to RAW, so a RAW file beside its JPEG is never a copy. */
function isRawName(name: string): boolean {
  return isRaw(mimeByName(name) ?? '');
}
