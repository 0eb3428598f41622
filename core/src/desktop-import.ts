import type { ErrorCode } from '@keepsake/protocol';
import type { BackupReport } from './backup/api.ts';
import importWords from './locales/en/import.json' with { type: 'json' };

export { MAX_COLLECTIONS } from '@keepsake/protocol';
export { importWords };

export interface ImportProblem {
  path: string;
  code: keyof typeof importWords;
  detail?: string;
}

/** What an import found, before anything is sent. */
export interface ImportSummary {
  /** Photos and videos, each with its edits and sidecars. A live photo's halves may count as two. */
  files: number;
  bytes: number;
  albums: number;
  hidden: number;
  /** In the other service's trash, and so left out. */
  trashed: number;
  /** Have the name and capture time of an item in the library, and another size. */
  likelyCopies: string[];
  /** Files and archives that will not be imported. */
  refused: ImportProblem[];
  /** Details that will not carry over. */
  warnings: ImportProblem[];
}

export interface ImportReport extends BackupReport {
  summary: ImportSummary;
}

export type ImportState =
  | { name: 'idle' }
  | { name: 'reading' }
  | { name: 'ready'; summary: ImportSummary }
  | { name: 'importing'; summary: ImportSummary }
  | { name: 'done'; report: ImportReport }
  | { name: 'failed'; error: ErrorCode };

/** The desktop app's one import. It goes on while the window is closed. */
export interface ImportCalls {
  importState(): Promise<ImportState>;
  /** Starts to read archives or folders. */
  surveyImport(paths: string[]): Promise<void>;
  startImport(options: { skipCopies: boolean }): Promise<void>;
  /** Stops it if need be, and goes back to `idle`. */
  endImport(): Promise<void>;
}
