import { keyOf, type Candidate, type Member } from './entries.ts';

/** The same for files that are very likely copies, and with a zip's checksums for those that are. */
function likeness({ entry: { name, size, origin } }: Member): string {
  return `${keyOf(name)}/${size}/${'crc' in origin ? origin.crc : ''}`;
}

/** Without a checksum each is read, and the backup engine links those that are the same. */
function withoutCertainCopies(repeats: Candidate[]): Candidate[] {
  const alike = Map.groupBy(repeats, ({ members }) => members.map(likeness).join('/'));
  return [...alike.values()].flatMap((all) => {
    const first = all[0]!;
    if (!first.members.every(({ entry }) => 'crc' in entry.origin)) return all;
    return [{ ...first, albums: [...new Set(all.flatMap(({ albums = [] }) => albums))] }];
  });
}

/**
 * Takeout repeats a photo in each of its albums, and not always with its sidecar or its edit.
 * Whichever copy is stored first dates the item, so each gets the details.
 */
export function mergeRepeats(candidates: Candidate[]): Candidate[] {
  const repeats = Map.groupBy(candidates, ({ members }) => likeness(members[0]!));
  return [...repeats.values()].flatMap((all) => {
    const kept = all.filter(({ trashed }) => !trashed);
    if (kept.length < 2) return all;
    const described = kept.find(({ hints }) => hints) ?? kept[0]!;
    const hidden = kept.some(({ record }) => record?.hidden) || undefined;
    const detailed = kept.map((one) => {
      const { hints, record, members } = one.hints ? one : described;
      const [original, ...others] = one.members as [Member, ...Member[]];
      const named = [{ ...original, name: members[0]!.name }, ...others];
      return { ...one, members: named, hints, record: { ...record, hidden } };
    });
    return [...withoutCertainCopies(detailed), ...all.filter(({ trashed }) => trashed)];
  });
}
