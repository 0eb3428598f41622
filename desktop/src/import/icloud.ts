import { kindByName } from '@keepsake/core/media/kinds';
import { keyOf, lastPart, parentOf, pathOf, splitName } from './entries.ts';
import type { Candidate, Directory, Problems } from './entries.ts';
import { isPhotoDetails, isUnreadable, readRows, type PhotoRow } from './icloud-tables.ts';
import { withSidecars } from './plain.ts';

const SECTIONS = ['Photos', 'Albums', 'Memories', 'Recently Deleted'];
const TRASH = 'Recently Deleted';

/** The directories of iCloud's export: those with photo details, and the sections beside them. */
export function icloudDirectories(directories: Directory[]): Directory[] {
  const detailed = new Set(directories.filter(({ entries }) => entries.some(isPhotoDetails)));
  const parts = new Set([...detailed].map(({ path }) => parentOf(path)));
  return directories.filter((directory) => {
    const { path } = directory;
    const section = SECTIONS.find((name) => `${path}/`.includes(`/${name}/`));
    if (detailed.has(directory)) return true;
    if (section === undefined || detailed.size === 0) return false;
    const isBeside = SECTIONS.includes(lastPart(path)) && parts.has(parentOf(path));
    // A part may hold nothing but albums, and memories lie a level deeper.
    const onlyLists = directory.entries.every(({ name }) => /\.csv$/i.test(name));
    return isBeside || onlyLists || (lastPart(path) === TRASH && /icloud/i.test(path));
  });
}

/** Rows that share a name cannot be told apart, so only what is safe for all of them holds. */
function agreed(rows: PhotoRow[]): Omit<PhotoRow, 'name'> {
  const [first] = rows as [PhotoRow];
  return {
    takenAt: rows.every(({ takenAt }) => takenAt === first.takenAt) ? first.takenAt : undefined,
    favourite: rows.every(({ favourite }) => favourite),
    hidden: rows.some(({ hidden }) => hidden),
    deleted: rows.every(({ deleted }) => deleted),
  };
}

/** Each row goes to its own directory if the file is there, and else to those that have that name. */
function rowsByDirectory(directories: Directory[], problems: Problems): Map<Directory, PhotoRow[]> {
  const rows = new Map(directories.map((directory) => [directory, [] as PhotoRow[]]));
  const files = Map.groupBy(
    directories.flatMap(({ entries }) => entries),
    ({ name }) => keyOf(name),
  );
  for (const table of directories.flatMap(({ entries }) => entries.filter(isPhotoDetails))) {
    for (const row of readRows(table, problems)) {
      const having = new Set(files.get(keyOf(row.name))?.map(({ directory }) => directory));
      // A trashed photo's row must not reach a namesake that is kept.
      const isOwn = having.has(table.directory) || having.size === 0 || row.deleted;
      for (const directory of isOwn ? [table.directory] : having) rows.get(directory)!.push(row);
      if (having.size > 0 || row.deleted) continue;
      problems.warnings.push({ path: pathOf(table), code: 'unmatched_row', detail: row.name });
    }
  }
  return rows;
}

function planDirectory({ path, entries }: Directory, rows: PhotoRow[]): Candidate[] {
  const lacksRows = entries.filter(isPhotoDetails).some(isUnreadable);
  const byName = Map.groupBy(rows, ({ name }) => keyOf(name));
  const byStem = Map.groupBy(rows, ({ name }) => keyOf(splitName(name).stem));
  return withSidecars(entries.filter(({ note }) => !note)).map((candidate) => {
    const { name } = candidate.members[0]!.entry;
    const { stem, ending } = splitName(name);
    // A name that clashed in its part was given `-1`, while its row may have kept the name.
    const plainStem = stem.replace(/-\d+$/, '');
    const clashed = byName.get(keyOf(plainStem + ending)) ?? [];
    const own = byName.get(keyOf(name)) ?? (clashed.length > 1 ? clashed : undefined);
    const { takenAt, favourite, hidden, deleted } = own ? agreed(own) : ({} as Partial<PhotoRow>);
    // The video of a hidden live photo must not show, even if it has no row.
    const stills = own || kindByName(name) !== 'video' ? [] : [stem, plainStem];
    const hiddenStill = stills.some((one) => byStem.get(keyOf(one))?.some((row) => row.hidden));
    const mayBeHidden = hidden || hiddenStill || (!own && lacksRows);
    return {
      ...candidate,
      hints: takenAt ? { takenAt } : undefined,
      record: { favourite: favourite || undefined, hidden: mayBeHidden || undefined },
      albums: [],
      trashed: deleted || lastPart(path) === TRASH,
    };
  });
}

export function planIcloud(directories: Directory[], problems: Problems): Candidate[] {
  const candidates = [...rowsByDirectory(directories, problems)].flatMap(([directory, rows]) =>
    planDirectory(directory, rows),
  );
  const byName = Map.groupBy(candidates, ({ members }) => keyOf(members[0]!.entry.name));
  const partOf = ({ members }: Candidate): string => parentOf(members[0]!.entry.directory.path);

  for (const { path, entries } of directories.filter(({ path }) => lastPart(path) === 'Albums')) {
    for (const list of entries.filter(({ name }) => /\.csv$/i.test(name))) {
      for (const { name } of readRows(list, problems)) {
        const named = byName.get(keyOf(name)) ?? [];
        const near = named.filter((candidate) => partOf(candidate) === parentOf(path));
        const members = near.length > 0 ? near : named.length === 1 ? named : [];
        for (const { albums } of members) albums!.push(splitName(list.name).stem);
        if (members.length > 0) continue;
        problems.warnings.push({ path: pathOf(list), code: 'unmatched_member', detail: name });
      }
    }
  }
  return candidates;
}
