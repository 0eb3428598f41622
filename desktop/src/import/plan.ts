import { MANIFEST_STEM } from '@keepsake/core/export/manifest';
import { pathOf, type Candidate, type Directory, type Problems } from './entries.ts';
import { icloudDirectories, planIcloud } from './icloud.ts';
import { exportRootOf, hasManifest, holdsHidden, planOwnExport } from './own-export.ts';
import { planPlain, withSidecars } from './plain.ts';
import { mergeRepeats } from './takeout-repeats.ts';
import { planTakeout, takeoutKey } from './takeout.ts';

/** Recognises each directory's source, and gathers its files into items with their details. */
export function plan(directories: Directory[], problems: Problems): Candidate[] {
  const left = new Set(directories);
  const take = (some: Directory[]): Directory[] => some.filter((one) => left.delete(one));

  const byRoot = Map.groupBy(directories, exportRootOf);
  const own = directories
    .filter(hasManifest)
    .flatMap((root) =>
      planOwnExport(root, take([root, ...(byRoot.get(root.path) ?? [])]), problems),
    );
  const strayHidden = take(directories.filter(holdsHidden))
    .flatMap(({ entries }) => withSidecars(entries))
    .map((candidate) => ({ ...candidate, record: { hidden: true } }));
  const takeout = [...Map.groupBy(left, takeoutKey)].flatMap(([key, pieces]) =>
    key === null ? [] : planTakeout(take(pieces), problems),
  );
  const icloud = planIcloud(take(icloudDirectories([...left])), problems);

  for (const entry of [...left].flatMap(({ entries }) => entries)) {
    if (entry.name.startsWith(MANIFEST_STEM) && entry.note?.kind === 'broken') {
      problems.warnings.push({ path: pathOf(entry), code: 'bad_sidecar' });
    }
  }
  return [...own, ...strayHidden, ...mergeRepeats(takeout), ...icloud, ...planPlain([...left])];
}
