import type { Device } from '../../../../testing/rig.ts';
import { surveyImport } from '../importer.ts';
import type { RunOptions } from '../send.ts';

export async function importInto(device: Device, path: string, options: Partial<RunOptions> = {}) {
  const { signal } = new AbortController();
  const survey = await surveyImport(
    { client: device.client, source: device.host.imports, signal },
    [path],
  );
  return survey!.run({ skipCopies: false, patienceMs: 5000, ...options }).finally(survey!.close);
}
