import { createEngine, type BackupRequest, type Engine } from '@keepsake/core';
import { answerCalls } from '@keepsake/core/remote';
import { openBrowserHost, type BrowserHost, type Change } from './host';
import type { PageCalls } from './page/page-calls';
import { expose, type Remote } from './rpc';
import { PICK_PREFIX, type PickedFile } from './source/picked-files';
import { startEarly } from './start-worker';

startEarly('database');

let host: BrowserHost;
let engine: Engine;
/** A large pick arrives in slices, so that sending it never holds up the page. */
const arriving = new Map<string, PickedFile[][]>();

const calls = {
  async start(page: PageCalls) {
    host = await openBrowserHost(page as unknown as Remote<PageCalls>);
    engine = await createEngine(host, { automatic: true });
    engine.subscribe((event) => void page.announce(event));
  },
  /** False if files were picked and not sent, and no list of skipped backups will say so. */
  async resumePicks() {
    if (host.databases.isInMemory())
      return host.unfinished.resume(engine.client.backup, host.picked.picks);
    await host.unfinished.clear();
    return true;
  },
  call: (area: string, method: string, args: unknown[]) =>
    area === 'backup' && method === 'backUp'
      ? host.unfinished.backUp(engine.client.backup, args[0] as BackupRequest)
      : answerCalls(engine.client)(area, method, args),
  close: () => engine.close(),

  addToPick(key: string, files: PickedFile[]) {
    arriving.set(key, [...(arriving.get(key) ?? []), files]);
  },
  async finishPick(key: string) {
    host.picked.add(PICK_PREFIX + key, arriving.get(key)?.flat() ?? []);
    arriving.delete(key);
    void host.service.keepPicks();
    return PICK_PREFIX + key;
  },
  addDirectory: (handle: FileSystemDirectoryHandle) => host.directories.add(handle),
  keepPicks: () => host.service.keepPicks(),
  respondOn: (port: MessagePort) => host.service.respondOn(port),
  noteChange: (change: Change) => host.noteChange(change),
};

export type EngineCalls = typeof calls;
expose(calls);
