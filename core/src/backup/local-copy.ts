import type { Database } from '../ports/database.ts';
import type { Host } from '../ports/host.ts';
import type { OpenAsset, SourceAsset } from '../ports/source.ts';
import { openPatiently } from './patient-source.ts';
import { IS_STORED } from './queue.ts';

/** The assets on this device that an item was backed up from, stills first. */
export async function assetsOfItem(db: Database, itemId: string): Promise<SourceAsset[]> {
  const sql = `SELECT asset FROM assets WHERE item_id = ? AND ${IS_STORED} ORDER BY kind`;
  const rows = await db.all<{ asset: string }>(sql, [itemId]);
  return rows.map(({ asset }) => JSON.parse(asset) as SourceAsset);
}

/** Opens an asset only if that needs no download from iCloud. */
export function openAtHand(
  { source, clock }: Pick<Host, 'source' | 'clock'>,
  asset: SourceAsset,
  signal = new AbortController().signal,
): Promise<OpenAsset> {
  const options = { mayDownload: false, onDownload: () => undefined, signal };
  return openPatiently(source, clock, asset, options);
}
