import { readFile } from 'node:fs/promises';
import { join } from 'node:path';
import { Readable } from 'node:stream';
import fastifyStatic from '@fastify/static';
import fastifyWebsocket from '@fastify/websocket';
import { KeepsakeError, type Engine } from '@keepsake/core';
import {
  ENTER_PATH,
  SOCKET_PATH,
  WEB_CSP,
  wireFormat,
  type DesktopCalls,
  type WindowCalls,
} from '@keepsake/core/desktop-window';
import { SERVED_PATH, type ServedFiles } from '@keepsake/core/ports/served-files';
import { createBirpc } from 'birpc';
import Fastify, { type FastifyInstance } from 'fastify';
import type { WebSocket } from 'ws';
import { Admission } from './admission.ts';
import type { WindowPicks } from './picks.ts';

const HOST = '127.0.0.1';
/** A second `keepsake desktop` asks here for a window's address. */
export const INVITE_PATH = '/desktop/invite';

export interface LoopbackParts {
  webDir: string;
  calls: Omit<DesktopCalls, 'setVisible'>;
  subscribe: Engine['subscribe'];
  served: ServedFiles;
  picks: WindowPicks;
  /** Called when the last window has closed. */
  onLeft?(): void;
  /** Tried first. The window's preferences belong to its origin, port included. */
  port?: number;
}

export interface Loopback {
  origin: string;
  token: string;
  /** An address that opens the app once. */
  invite(): string;
  /** True while some window is on the screen. */
  isVisible(): boolean;
  close(): Promise<void>;
}

function connect(
  socket: WebSocket,
  { calls, subscribe, picks }: LoopbackParts,
  visible: Set<WebSocket>,
): void {
  const setVisible = async (is: boolean): Promise<void> =>
    void (is ? visible.add(socket) : visible.delete(socket));
  const ownCalls = { ...calls, setVisible };
  const window = createBirpc<WindowCalls, DesktopCalls>(ownCalls, {
    ...wireFormat,
    eventNames: ['announce'],
    post: (message: string | Uint8Array) => socket.send(message),
    on: (receive) => socket.on('message', (data) => receive(data)),
    onGeneralError: (error) => {
      // A window's refusal of a call comes this way too, and belongs to the caller.
      if (error instanceof KeepsakeError) return false;
      socket.close();
      return true;
    },
  });
  const unsubscribe = subscribe((event) => void window.announce(event));
  const leave = picks.join(window);
  socket.on('close', () => {
    unsubscribe();
    leave();
    visible.delete(socket);
    // A read that is under way would otherwise never end.
    window.$close(new KeepsakeError('pick_again'));
  });
}

/** Nothing is read ahead: the app can be upgraded while this process runs in the background. */
async function servePage(app: FastifyInstance, webDir: string): Promise<void> {
  const allowedPath = (path: string): boolean => !path.endsWith('/');
  await app.register(fastifyStatic, { root: webDir, index: false, allowedPath });
  app.setNotFoundHandler(async ({ method, headers }, reply) => {
    if (method !== 'GET' || !headers.accept?.includes('text/html')) return reply.code(404).send();
    const html = await readFile(join(webDir, 'index.html'), 'utf8');
    const page = html.replace(/(name="keepsake-host" content=)"browser"/, '$1"desktop"');
    return reply.type('text/html; charset=utf-8').header('cache-control', 'no-store').send(page);
  });
}

/** Serves the web app, the engine and its media to windows on this computer, and to nobody else. */
export async function startLoopback(parts: LoopbackParts): Promise<Loopback> {
  const admission = new Admission();
  const app = Fastify({ forceCloseConnections: true, bodyLimit: 1024 });
  let origin = '';
  let windows = 0;
  const visible = new Set<WebSocket>();
  const invite = (): string => `${origin}/#${admission.newTicket()}`;

  await app.register(fastifyWebsocket);
  app.addHook('onRequest', async ({ headers }, reply) => {
    // A site can point its own name at this address, and any page can open a socket to it.
    const isOurs = `http://${headers.host}` === origin && (headers.origin ?? origin) === origin;
    if (!isOurs) return reply.code(403).send();
    void reply.headers({
      'content-security-policy': WEB_CSP,
      'cross-origin-opener-policy': 'same-origin',
      'cross-origin-resource-policy': 'same-origin',
      'referrer-policy': 'same-origin',
      'x-content-type-options': 'nosniff',
    });
  });

  app.post(ENTER_PATH, async ({ body }, reply) =>
    admission.redeem(String(body)) ? admission.token : reply.code(403).send(),
  );
  app.post(INVITE_PATH, async ({ body }, reply) =>
    admission.accepts(body) ? invite() : reply.code(403).send(),
  );
  app.get<{ Querystring: { token?: string } }>(
    SOCKET_PATH,
    {
      websocket: true,
      onRequest: async ({ query }, reply) => {
        if (!admission.accepts(query.token)) return reply.code(403).send();
      },
    },
    (socket) => {
      connect(socket, parts, visible);
      windows += 1;
      socket.on('close', () => --windows === 0 && parts.onLeft?.());
    },
  );
  app.get(`${SERVED_PATH}*`, { exposeHeadRoute: false }, ({ url, headers }, reply) => {
    const { status, headers: sent, body } = parts.served.reply(url, headers.range ?? null);
    const stream = body && Readable.from(body, { objectMode: false });
    return reply
      .code(status)
      .headers(sent)
      .send(stream ?? undefined);
  });
  await servePage(app, parts.webDir);

  origin = await app
    .listen({ host: HOST, port: parts.port ?? 0 })
    .catch(() => app.listen({ host: HOST, port: 0 }));
  return {
    origin,
    token: admission.token,
    invite,
    isVisible: () => visible.size > 0,
    close: () => app.close(),
  };
}
