import type { PoolFiles } from '@journeyapps/wa-sqlite/src/examples/AccessHandlePoolVFS.js';

const BUFFER_BYTES = 1024 * 1024;
/** In the write-ahead log, each page follows a header, whose second word is set only in a commit. */
const FRAME_HEADER_BYTES = 24;
const SQLITE_OK = 0;
const SQLITE_IOERR = 10;
const SQLITE_FULL = 13;

interface Gathered {
  bytes: Uint8Array;
  offset: number;
  length: number;
}

function isCommitHeader(data: Uint8Array): boolean {
  return data.length === FRAME_HEADER_BYTES && data.subarray(4, 8).some(Boolean);
}

/**
 * Joins neighbouring writes, since each one costs a message to the browser's own process. Nothing
 * is held back past a commit or any other use of its file, so SQLite still sees every failure.
 */
export function gatherWrites(vfs: PoolFiles): void {
  const write = vfs.jWrite.bind(vfs);
  const files = new Map<number, Gathered>();
  let followsCommitHeader = false;

  function flush(fileId: number): number {
    const file = files.get(fileId);
    if (!file?.length) return SQLITE_OK;
    const bytes = file.bytes.subarray(0, file.length);
    file.length = 0;
    try {
      return write(fileId, bytes, file.offset);
    } catch (error) {
      // Thrown through SQLite, it would leave a transaction half done.
      return (error as DOMException).name === 'QuotaExceededError' ? SQLITE_FULL : SQLITE_IOERR;
    }
  }

  vfs.jWrite = (fileId, given, offset) => {
    // What SQLite hands over only imitates an array.
    const data = given.subarray();
    const file = files.get(fileId) ?? { bytes: new Uint8Array(BUFFER_BYTES), offset, length: 0 };
    files.set(fileId, file);
    const joins = offset === file.offset + file.length && file.length + data.length <= BUFFER_BYTES;
    const status = joins ? SQLITE_OK : flush(fileId);
    if (status !== SQLITE_OK) return status;
    if (file.length === 0) file.offset = offset;
    file.bytes.set(data, file.length);
    file.length += data.length;

    const commits = followsCommitHeader || isCommitHeader(data);
    followsCommitHeader = isCommitHeader(data);
    return commits ? flush(fileId) : SQLITE_OK;
  };

  for (const name of ['jRead', 'jSync', 'jTruncate', 'jFileSize', 'jClose'] as const) {
    const original = vfs[name].bind(vfs);
    vfs[name] = (fileId, ...rest) => flush(fileId) || original(fileId, ...rest);
  }
}
