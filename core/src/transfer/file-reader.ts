import { readFiles } from '@keepsake/protocol';
import type { Library } from '../library/library.ts';
import type { StoredFile } from '../library/stored-item.ts';
import type { AccountScope } from '../scope.ts';
import { SealedReader } from './sealed-reader.ts';

/** Reads the library's files. A damaged one is noted, so that a device which has it can repair it. */
export class FileReader extends SealedReader<StoredFile> {
  constructor(scope: Pick<AccountScope, 'host' | 'api'>, library: Library) {
    super(scope, {
      route: readFiles,
      keyOf: (file) => library.collections.fileKey(file),
      onDamaged: (file) => library.items.markDamaged(file, true),
    });
  }
}
