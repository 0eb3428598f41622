/** Enough to find a file by. A whole path runs to several lines. */
const FOLDERS_SHOWN = 2;

/** A path as a list shows it: the file's name, and the last of the folders above it. */
export function shortPath(path: string): { name: string; folder: string } {
  const steps = path.split(/[\\/]/);
  return { name: steps.pop()!, folder: steps.slice(-FOLDERS_SHOWN).join('/') };
}
