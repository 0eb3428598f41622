import { systemClock, type Capacity, type NetworkKind } from '@keepsake/core/ports/device';
import type { Host } from '@keepsake/core/ports/host';
import { createCrypto } from './crypto';
import { deviceName } from './device-name';
import { createExports } from './exports';
import type { HostTools } from './host-tools';
import { createModels } from './models';
import type { PageCalls } from './page/page-calls';
import { createPictures } from './pictures';
import type { Remote } from './rpc';
import { ServiceLink } from './service-link';
import { createSource } from './source';
import { Directories } from './source/directories';
import { PickedFiles } from './source/picked-files';
import { UnfinishedPicks } from './source/unfinished-picks';
import { createDatabases, type BrowserDatabases } from './storage/databases';
import { openSealedStores } from './storage/sealed-store';
import { createTransport } from './transport';

const CAPACITY: Capacity = {
  runChunks: 16,
  bytesAtOnce: 64 * 1024 * 1024,
  assetsAtOnce: 256,
  // Of HTTP/1.1's six connections, two stay free for what the user is looking at.
  requestsAtOnce: 4,
};

/** Backup asks for each file, and only the page knows. It tells of a change sooner than this. */
const NETWORK_KNOWN_MS = 250;

export type Change = 'network' | 'foreground';

/** The engine's ports, and the parts of them that the page feeds. */
export interface BrowserHost extends Host {
  databases: BrowserDatabases;
  picked: PickedFiles;
  unfinished: UnfinishedPicks;
  directories: Directories;
  service: ServiceLink;
  noteChange(change: Change): void;
}

export async function openBrowserHost(page: Remote<PageCalls>): Promise<BrowserHost> {
  const picked = new PickedFiles();
  const directories = new Directories();
  const service = new ServiceLink(page, picked);
  const [crypto] = await Promise.all([createCrypto(), service.restorePicks()]);
  const { secrets, settings } = await openSealedStores(
    {
      get: (name) => page.getSetting(name),
      set: (name, value) => page.setSetting(name, value),
      remove: (name) => page.removeSetting(name),
    },
    crypto.sodium,
  );
  const databases = createDatabases(secrets);
  const unfinished = new UnfinishedPicks(settings);
  const tools: HostTools = {
    files: service,
    directories,
    page: { download: (url, name) => page.download(url, name) },
  };
  const watchers = new Set<(change: Change) => void>();
  let network: { kind: Promise<NetworkKind>; askedAt: number } | undefined;

  return {
    deviceName: deviceName(navigator.userAgent),
    defaultServerUrl: location.origin,
    allowPrivateHttp: false,
    crypto,
    databases: {
      ...databases,
      // This is a sign-out, and the next account must not find this one's folders or files.
      async remove(accountId) {
        picked.clear();
        service.revokeAll();
        await Promise.all([
          databases.remove(accountId),
          directories.clear(),
          unfinished.clear(),
          service.keepPicks(),
        ]);
      },
    },
    settings,
    secrets,
    transport: createTransport(),
    source: createSource({ picked, directories, askToRead: (handles) => page.askToRead(handles) }),
    pictures: createPictures(tools),
    exports: createExports(tools),
    models: createModels(() => page.isWatchedOrCharging()),
    conditions: {
      network() {
        const now = performance.now();
        if (!network || now - network.askedAt > NETWORK_KNOWN_MS)
          network = { kind: page.network(), askedAt: now };
        return network.kind;
      },
      watch(onChange) {
        watchers.add(onChange);
        return () => watchers.delete(onChange);
      },
    },
    clock: systemClock,
    capacity: CAPACITY,
    picked,
    unfinished,
    directories,
    service,
    noteChange(change) {
      network = undefined;
      watchers.forEach((onChange) => onChange(change));
    },
  };
}
