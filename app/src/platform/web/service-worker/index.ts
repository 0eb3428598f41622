import { expose } from 'comlink';
import { addRoute, cleanupOutdatedCaches, matchPrecache, precache } from 'workbox-precaching';
import { NavigationRoute, registerRoute } from 'workbox-routing';
import type { Picks } from '../source/picked-files';
import { CALL_SERVICE, type ServiceCalls } from './messages';
import { respond, type Pages } from './respond';

/** The build fills this in. */
declare const PRECACHE: { url: string; revision: string | null }[];
/** TypeScript's service worker types cannot share a project with the DOM's. */
declare const clients: Pages & { claim(): Promise<void> };

const SERVER_PATIENCE_MS = 4000;

registerRoute(
  ({ url, sameOrigin }) => sameOrigin && url.pathname.startsWith('/served/'),
  ({ request }) => respond(request, clients),
);

/** The server's page comes first, so that a reload always brings a new release. */
async function appPage({ request }: { request: Request }): Promise<Response> {
  const fresh = fetch(request);
  const late = new Promise<null>((resolve) => setTimeout(resolve, SERVER_PATIENCE_MS, null));
  const response = await Promise.race([fresh.catch(() => null), late]);
  if (response && response.status < 500) return response;
  return (await matchPrecache('/index.html')) ?? fresh;
}
registerRoute(new NavigationRoute(appPage, { denylist: [/^\/api\//, /^\/collect\//] }));

// A new release's worker waits until the old one's tabs have closed, since they need its files.
precache(PRECACHE);
addRoute();
cleanupOutdatedCaches();

let held: Picks = new Map();
const calls: ServiceCalls = {
  claim: () => clients.claim(),
  hold: (picks) => void (held = picks),
  held: () => held,
  heldCount: () => held.size,
};

addEventListener('message', ({ data, ports: [port] }) => {
  if (data === CALL_SERVICE && port) expose(calls, port);
});
