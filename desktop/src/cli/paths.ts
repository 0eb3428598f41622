import { accessSync, constants, realpathSync } from 'node:fs';
import { basename, dirname } from 'node:path';
import { groupSidecars } from '@keepsake/core/ports/folder-rules';
import { errnoOf } from '../host/errno.ts';
import { isWithin } from '../host/source/places.ts';
import { CommandError } from './failure.ts';
import { homeFolder } from './home.ts';
import { safe } from './output.ts';

function whyNot(path: string, error: unknown): string {
  // Node gives arguments as text, in which such bytes are already lost.
  if (path.includes('\uFFFD')) return 'has a name that is not UTF-8, so give the folder above it';
  return errnoOf(error) === 'EACCES' ? 'may not be read' : 'does not exist';
}

function realHome(): string {
  try {
    return realpathSync.native(homeFolder());
  } catch {
    return homeFolder();
  }
}

/**
 * The real paths of the files and folders that were typed, each once. It fails unless all can be
 * read, and then says `otherwise`. A sidecar beside its photo, as `*` gives it, comes with the photo.
 */
export function sourcePaths(typed: string[], otherwise: string): string[] {
  const home = realHome();
  const refuse = (path: string, why: string): CommandError =>
    new CommandError(`"${safe(path)}" ${why}. ${otherwise}`);
  const real = typed.map((path) => {
    let found = path;
    try {
      found = realpathSync.native(path);
      accessSync(found, constants.R_OK);
    } catch (error) {
      throw refuse(path, whyNot(found, error));
    }
    if (isWithin(found, home)) throw refuse(path, "is Keepsake's own state (KEEPSAKE_HOME)");
    return found;
  });
  return [...Map.groupBy(new Set(real), dirname).values()].flatMap((paths) =>
    groupSidecars(paths.map((path) => ({ path, name: basename(path) }))).map(
      ({ file }) => file.path,
    ),
  );
}
