import * as fs from 'node:fs';
import { basename, dirname, extname, join } from 'node:path';
import { disk } from '../device/disk';
import { FileHandle, takeSpace } from '../device/file-handle';
import { FileSystemUploadTask } from '../device/upload-task';
import { coded, fakeExpoModule, isIos, nativeTurn, onNewPhone } from '../native-modules';

const TREE = 'content://com.android.externalstorage.documents/tree/primary%3A/document/primary%3A';
const SHARED = '/storage/emulated/0/';

/** The name of the folder that the user picks next. Null cancels the picker. */
export const folderPicker = { next: null as string | null };
onNewPhone(() => (folderPicker.next = null));

/** The phone path of the folder that the picker gives for this name. */
export function pickedPath(name: string): string {
  return isIos ? `/var/mobile/Containers/Shared/Files/${name}` : SHARED + name;
}

interface Options {
  intermediates?: boolean;
  idempotent?: boolean;
}

abstract class Entry {
  /** Android reaches a picked folder only through its document provider. */
  protected isDocument: boolean;
  protected path: string;

  constructor(uri: string) {
    this.isDocument = uri.startsWith(TREE);
    const path = this.isDocument ? SHARED + uri.slice(TREE.length) : new URL(uri).pathname;
    this.path = decodeURIComponent(path).replace(/\/+$/, '');
  }

  protected uriOf(path: string): string {
    return this.isDocument ? TREE + encodeURIComponent(path.slice(SHARED.length)) : disk.uri(path);
  }

  protected get real(): string {
    return disk.real(this.path);
  }

  protected get stat(): fs.Stats | undefined {
    return fs.statSync(this.real, { throwIfNoEntry: false });
  }

  validatePath(): void {}

  delete(): void {
    if (!this.stat) throw coded('ERR_UNABLE_TO_DELETE', 'Unable to delete: path does not exist');
    fs.rmSync(this.real, { recursive: true });
  }

  async move(to: Entry): Promise<void> {
    await nativeTurn();
    const path = to.stat?.isDirectory() ? join(to.path, basename(this.path)) : to.path;
    if (fs.existsSync(disk.real(path))) throw new Error('Destination already exists');
    fs.renameSync(this.real, disk.real(path));
    this.path = path;
    this.isDocument = to.isDocument;
  }
}

class FileSystemFile extends Entry {
  get uri(): string {
    return this.uriOf(this.path);
  }

  get exists(): boolean {
    return this.stat?.isFile() ?? false;
  }

  get size(): number {
    return this.stat?.size ?? 0;
  }

  get modificationTime(): number | null {
    return this.stat ? Math.floor(this.stat.mtimeMs) : null;
  }

  get lastModified(): number | null {
    return this.modificationTime;
  }

  create({ intermediates }: Options = {}): void {
    if (this.isDocument) throw new Error('File.create does not work with SAF content:// uris');
    if (intermediates) fs.mkdirSync(dirname(this.real), { recursive: true });
    fs.writeFileSync(this.real, '', { flag: 'wx' });
  }

  open(mode = this.isDocument ? 'r' : 'rw'): FileHandle {
    if (this.isDocument && mode === 'rw') throw new Error('rw is not supported for content URIs');
    return new FileHandle(this.path, this.real, mode);
  }

  writeSync(content: string | Uint8Array): void {
    takeSpace(content.length);
    fs.writeFileSync(this.real, content);
  }

  async write(content: string | Uint8Array): Promise<void> {
    await nativeTurn();
    this.writeSync(content);
  }

  async bytes(): Promise<Uint8Array> {
    await nativeTurn();
    return new Uint8Array(fs.readFileSync(this.real));
  }

  textSync(): string {
    return fs.readFileSync(this.real, 'utf8');
  }

  async text(): Promise<string> {
    await nativeTurn();
    return this.textSync();
  }
}

class FileSystemDirectory extends Entry {
  get uri(): string {
    return `${this.uriOf(this.path)}/`;
  }

  get exists(): boolean {
    return this.stat?.isDirectory() ?? false;
  }

  create({ intermediates, idempotent }: Options = {}): void {
    if (this.exists && idempotent) return;
    if (this.exists) throw coded('ERR_UNABLE_TO_CREATE', 'Unable to create: it already exists');
    fs.mkdirSync(this.real, { recursive: intermediates });
  }

  /** A document provider answers a taken name by choosing another. */
  private freePath(name: string): string {
    let path = join(this.path, name);
    for (let copy = 1; this.isDocument && fs.existsSync(disk.real(path)); copy++) {
      path = join(this.path, `${basename(name, extname(name))} (${copy})${extname(name)}`);
    }
    return path;
  }

  createFile(name: string): { uri: string } {
    const path = this.freePath(name);
    fs.writeFileSync(disk.real(path), '', { flag: 'wx' });
    return { uri: this.uriOf(path) };
  }

  createDirectory(name: string): { uri: string } {
    const path = this.freePath(name);
    fs.mkdirSync(disk.real(path));
    return { uri: this.uriOf(path) };
  }

  listAsRecords(): { isDirectory: boolean; uri: string }[] {
    return fs.readdirSync(this.real, { withFileTypes: true }).map((entry) => ({
      isDirectory: entry.isDirectory(),
      uri: this.uriOf(join(this.path, entry.name)) + (entry.isDirectory() ? '/' : ''),
    }));
  }

  info() {
    return { exists: this.exists, uri: this.uri, files: fs.readdirSync(this.real) };
  }
}

// There are no base64 calls here, so code that used one for a file's bytes would fail its tests.
fakeExpoModule('FileSystem', {
  FileSystemFile,
  FileSystemDirectory,
  FileSystemUploadTask,
  documentDirectory: `${disk.uri(disk.documents)}/`,
  cacheDirectory: `${disk.uri(disk.cache)}/`,
  get availableDiskSpace() {
    return disk.freeBytes;
  },
  async pickDirectoryAsync() {
    const name = folderPicker.next;
    if (name === null) throw coded('ERR_PICKER_CANCELLED', 'The file picker was cancelled');
    fs.mkdirSync(disk.real(pickedPath(name)), { recursive: true });
    return { uri: isIos ? disk.uri(pickedPath(name)) : TREE + encodeURIComponent(name) };
  },
});
