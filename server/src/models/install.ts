import { readFileSync } from 'node:fs';
import { rm, writeFile } from 'node:fs/promises';
import { join } from 'node:path';
import {
  MODEL_FILES,
  MODEL_NAMES,
  MODEL_SOURCES,
  type ModelName,
  type SourceName,
} from '@keepsake/protocol/models';
import { clipPictures, clipText } from './convert/clip.ts';
import { dlibFaces } from './convert/dlib-faces.ts';
import { withSafetensors } from './convert/safetensors.ts';
import { downloadSource, matchesPin, removeOldDrafts, writePinned } from './sources.ts';

/** Each makes a device's file from the path of its published source. */
const RECIPES: Record<ModelName, (path: string) => Uint8Array> = {
  'clip-pictures.tflite': (path) => withSafetensors(path, clipPictures),
  'clip-tokenizer.json': (path) => readFileSync(path),
  'clip-text.tflite': (path) => withSafetensors(path, clipText),
  'blazeface.tflite': (path) => readFileSync(path),
  'dlib-faces.tflite': (path) => dlibFaces(readFileSync(path)),
};

export interface InstallOptions {
  /** Uses only the published files that already lie in the folder's `sources`. */
  offline?: boolean;
  onProgress?(source: SourceName, fraction: number): void;
}

export interface InstallReport {
  added: ModelName[];
  unchanged: ModelName[];
  failed: { source: SourceName; url: string; error: string }[];
}

/** Fills a model folder from the publishers' files. One that cannot be had holds up no other. */
export async function installModels(
  folder: string,
  { offline, onProgress }: InstallOptions = {},
): Promise<InstallReport> {
  await removeOldDrafts(folder);
  const report: InstallReport = { added: [], unchanged: [], failed: [] };
  for (const name of MODEL_NAMES) {
    if (await matchesPin(join(folder, name), MODEL_FILES[name])) report.unchanged.push(name);
  }
  const missing = MODEL_NAMES.filter((name) => !report.unchanged.includes(name));

  for (const [source, names] of Map.groupBy(missing, (name) => MODEL_FILES[name].source)) {
    const published = MODEL_SOURCES[source];
    const path = join(folder, 'sources', source);
    try {
      const wasThere = await matchesPin(path, published);
      if (!wasThere && offline) throw new Error(`${path} is missing, or is not the pinned file`);
      if (!wasThere) await downloadSource(published, path, (done) => onProgress?.(source, done));
      for (const name of names) {
        await writePinned(join(folder, name), MODEL_FILES[name], (draft) =>
          writeFile(draft, RECIPES[name](path), { flush: true }),
        );
        report.added.push(name);
      }
      if (!wasThere) await rm(path);
    } catch (error) {
      report.failed.push({ source, url: published.url, error: (error as Error).message });
    }
  }
  return report;
}
