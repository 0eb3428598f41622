import { mkdirSync, mkdtempSync, readdirSync, rmSync, statSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { isIos, onNewPhone } from '../native-modules';

const container = isIos
  ? '/var/mobile/Containers/Data/Application/KEEPSAKE'
  : '/data/user/0/org.keepsake.app';
const scratch = mkdtempSync(join(tmpdir(), 'keepsake-phone-'));
let phones = 0;

/** The phone's storage: real files in a temporary folder, under the paths that a phone uses. */
export const disk = {
  root: scratch,
  container,
  documents: `${container}/${isIos ? 'Documents' : 'files'}`,
  cache: `${container}/${isIos ? 'Library/Caches' : 'cache'}`,
  temporary: `${container}/tmp`,
  freeBytes: 0,
  /** Bytes read through file handles, by path. */
  bytesRead: new Map<string, number>(),
  openHandles: 0,
  /** iOS: the real paths of folders that are flagged to stay out of the phone's backups. */
  notBackedUp: new Set<string>(),
  /** Runs before each read through a handle, and may throw or hang. */
  beforeRead: undefined as ((path: string, offset: number) => void | Promise<void>) | undefined,

  /** Where a phone path or `file:` URI really is. */
  real(pathOrUri: string): string {
    const isUri = pathOrUri.startsWith('file:');
    return join(disk.root, isUri ? decodeURIComponent(new URL(pathOrUri).pathname) : pathOrUri);
  },

  uri(path: string): string {
    return `file://${path.split('/').map(encodeURIComponent).join('/')}`;
  },

  /** The phone path of every file under this folder. */
  filesIn(folder: string): string[] {
    if (!statSync(disk.real(folder), { throwIfNoEntry: false })) return [];
    return readdirSync(disk.real(folder), { recursive: true, withFileTypes: true })
      .filter((entry) => entry.isFile())
      .map((entry) => join(entry.parentPath, entry.name).slice(disk.root.length));
  },

  eraseAppData(): void {
    rmSync(disk.real(container), { recursive: true, force: true });
    for (const folder of [disk.documents, disk.cache, disk.temporary]) {
      mkdirSync(disk.real(folder), { recursive: true });
    }
  },
};

onNewPhone(() => {
  if (disk.root !== scratch) rmSync(disk.root, { recursive: true, force: true });
  disk.root = join(scratch, String(++phones));
  disk.eraseAppData();
  disk.freeBytes = 64 * 1024 ** 3;
  disk.bytesRead.clear();
  disk.notBackedUp.clear();
  disk.openHandles = 0;
  disk.beforeRead = undefined;
});
afterAll(() => rmSync(scratch, { recursive: true, force: true }));
