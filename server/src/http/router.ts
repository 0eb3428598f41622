import { Readable } from 'node:stream';
import {
  FRAME_PREFIX_BYTES,
  FRAME_TYPE,
  KeepsakeError,
  MAX_CONTENT_BYTES,
  MAX_JSON_BYTES,
  frameHead,
  splitFrame,
  type InputOf,
  type OutputOf,
  type Route,
} from '@keepsake/protocol';
import type { FastifyInstance, FastifyReply, FastifyRequest } from 'fastify';
import type { CallLimits } from '../limits/calls.ts';
import { BodyReader } from './body-reader.ts';
import { parseInput } from './errors.ts';

export interface Caller {
  accountId: string;
  sessionId: string;
}

/** Someone who was admitted to a collect link that is still active. */
export interface LinkHolder {
  link: { id: string; ownerId: string; collectionId: string; canView: boolean };
}

export interface PublicCall<R extends Route> {
  input: InputOf<R>;
  ip: string;
  origin: string | undefined;
}

type CallerOf<R extends Route> = R['access'] extends 'link' ? LinkHolder : Caller;

export type Call<R extends Route> = PublicCall<R> & CallerOf<R>;

export interface Download<Header> {
  header: Header;
  length: number;
  content: Iterable<Uint8Array> | AsyncIterable<Uint8Array>;
}

export interface RouterOptions {
  limits: CallLimits;
  authenticate(token: string): Promise<Caller | null>;
  authenticateLink(pass: string): Promise<LinkHolder | null>;
  /** Awaited before a reply, so that none tells of a commit that a power cut could undo. */
  durable(): Promise<void>;
}

/** Nobody has signed in yet, and none of these calls carries much. */
const MAX_PUBLIC_JSON_BYTES = 64 * 1024;
const MAX_FRAME_BYTES = FRAME_PREFIX_BYTES + MAX_JSON_BYTES + MAX_CONTENT_BYTES;

async function readFrameHeader(body: BodyReader): Promise<unknown> {
  const prefix = Buffer.concat(await body.take(FRAME_PREFIX_BYTES));
  const length = prefix.readUInt32BE();
  if (length > MAX_JSON_BYTES) throw new KeepsakeError('request_too_large');
  return splitFrame(Buffer.concat([prefix, ...(await body.take(length))])).header;
}

async function* joinFrame(
  head: Uint8Array,
  content: Download<unknown>['content'],
): AsyncGenerator<Uint8Array> {
  yield head;
  yield* content;
}

/** Joins the routes of `protocol` to their handlers: access, input and output are checked here. */
export class Router {
  readonly routes: Route[] = [];
  private readonly app: FastifyInstance;
  private readonly options: RouterOptions;
  private readonly callers = new WeakMap<FastifyRequest, Caller | LinkHolder>();
  private readonly unsynced = new Map<string | undefined, Promise<void>>();

  constructor(app: FastifyInstance, options: RouterOptions) {
    this.app = app;
    this.options = options;
    app.addContentTypeParser(FRAME_TYPE, (_request, _body, done) => done(null));
  }

  addPublic<R extends Route>(
    route: R,
    handle: (call: PublicCall<R>) => Promise<OutputOf<R>>,
  ): void {
    this.mount(route, 'public', async (request) =>
      route.output.parse(await handle(this.call(route, request))),
    );
  }

  add<R extends Route>(route: R, handle: (call: Call<R>) => Promise<OutputOf<R>>): void {
    this.mount(route, 'guarded', async (request) =>
      route.output.parse(await handle(this.call(route, request))),
    );
  }

  /** For a route whose request is a frame. The handler reads the content as it arrives. */
  addUpload<R extends Route>(
    route: R,
    handle: (call: Call<R>, content: BodyReader) => Promise<OutputOf<R>>,
  ): void {
    this.mount(route, 'guarded', async (request) => {
      if (request.mediaType !== FRAME_TYPE) throw new KeepsakeError('bad_request');
      if (Number(request.headers['content-length']) > MAX_FRAME_BYTES) {
        throw new KeepsakeError('request_too_large');
      }
      const body = new BodyReader(request.raw);
      try {
        return await handle(this.call(route, request, await readFrameHeader(body)), body);
      } finally {
        void body.release().then(() => request.raw.resume());
      }
    });
  }

  /** For a route whose reply is a frame. `sent` resolves once the content is no longer needed. */
  addDownload<R extends Route>(
    route: R,
    handle: (call: Call<R>, sent: Promise<void>) => Promise<Download<OutputOf<R>>>,
  ): void {
    this.mount(route, 'guarded', async (request, reply) => {
      const sent = new Promise<void>((resolve) => {
        if (reply.raw.destroyed) resolve();
        else reply.raw.once('close', resolve);
      });
      const { header, length, content } = await handle(this.call(route, request), sent);
      const head = frameHead(header);
      void reply.type(FRAME_TYPE).header('content-length', head.length + length);
      return Readable.from(joinFrame(head, content), { objectMode: false });
    });
  }

  private call<R extends Route>(
    route: R,
    request: FastifyRequest,
    input: unknown = route.method === 'GET' ? request.query : request.body,
  ): Call<R> {
    return {
      ...(this.callers.get(request) as CallerOf<R>),
      input: parseInput(route.input, input) as InputOf<R>,
      ip: request.ip,
      origin: request.headers.origin,
    };
  }

  private mount(
    route: Route,
    expected: 'public' | 'guarded',
    answer: (request: FastifyRequest, reply: FastifyReply) => Promise<unknown>,
  ): void {
    const { access } = route;
    if ((access === 'public') !== (expected === 'public'))
      throw new Error(`${route.path} has ${access} access`);
    this.routes.push(route);
    this.app.route({
      method: route.method,
      url: route.path,
      bodyLimit: access === 'session' ? MAX_JSON_BYTES : MAX_PUBLIC_JSON_BYTES,
      // Before the body is read, so that a stranger cannot make us buffer one.
      onRequest: async (request, reply) => {
        void reply.header('cache-control', 'no-store');
        if (access === 'public') this.options.limits.admitStranger(request.ip);
        else this.callers.set(request, await this.identify(route, request));
      },
      handler: (request, reply) =>
        answer(request, reply).finally(() => this.settle(route, request)),
    });
  }

  /** A call that only reads waits for its own account's commits, and not for everyone's. */
  private async settle(route: Route, request: FastifyRequest): Promise<void> {
    const caller = this.callers.get(request);
    const accountId = caller && ('link' in caller ? caller.link.ownerId : caller.accountId);
    if (route.method === 'GET' || route.frame === 'reply') return this.unsynced.get(accountId);
    const synced = this.options.durable();
    this.unsynced.set(accountId, synced);
    await synced.finally(() => {
      if (this.unsynced.get(accountId) === synced) this.unsynced.delete(accountId);
    });
  }

  private identify({ access }: Route, request: FastifyRequest): Promise<Caller | LinkHolder> {
    const token = /^Bearer (\S{1,512})$/i.exec(request.headers.authorization ?? '')?.[1];
    const check = access === 'link' ? 'authenticateLink' : 'authenticate';
    return this.options.limits.admit(request.ip, async () =>
      token ? this.options[check](token) : null,
    );
  }
}
