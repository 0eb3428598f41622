import { readFile } from 'node:fs/promises';
import { createSecureContext } from 'node:tls';
import cors from '@fastify/cors';
import helmet from '@fastify/helmet';
import { WEB_CSP } from '@keepsake/protocol';
import { LogController, fastify, type FastifyInstance } from 'fastify';
import { MINUTE } from '../clock.ts';
import type { Context } from '../context.ts';
import { SettingError, isLoopback, type Settings } from '../settings.ts';
import { sendError } from './errors.ts';
import { checkHost } from './host-check.ts';
import { serveWebApp } from './web-app.ts';

async function readCertificate(tls: NonNullable<Settings['tls']>): Promise<object> {
  try {
    const pair = { cert: await readFile(tls.certFile), key: await readFile(tls.keyFile) };
    createSecureContext(pair);
    return pair;
  } catch (cause) {
    const problem = `and its key cannot be used: ${(cause as Error).message}`;
    throw new SettingError('tls.certFile', problem, { cause });
  }
}

/** The HTTP server with its guards and the web app, before any route of the API. */
export async function createApp({
  settings,
  log,
}: Pick<Context, 'settings' | 'log'>): Promise<FastifyInstance> {
  const app: FastifyInstance = fastify({
    ...(settings.tls && { https: await readCertificate(settings.tls) }),
    loggerInstance: log,
    trustProxy: settings.trustProxy,
    // Fastify would log whole addresses, and those of pages can hold an invitation.
    logController: new LogController({ disableRequestLogging: true }),
    connectionTimeout: 2 * MINUTE,
    frameworkErrors: sendError,
    // A request that meets a stopping server is served, rather than refused in Fastify's words.
    return503OnClosing: false,
  });
  app.setErrorHandler(sendError);
  // A form on another site can post plain text without asking first.
  app.removeContentTypeParser('text/plain');
  app.addHook('onResponse', (request, reply, next) => {
    const ms = Math.round(reply.elapsedTime);
    request.log.debug({ route: request.routeOptions.url, status: reply.statusCode, ms }, 'request');
    next();
  });
  checkHost(app, settings);
  await app.register(helmet, {
    contentSecurityPolicy: false,
    strictTransportSecurity: settings.publicUrl !== null && { includeSubDomains: false },
  });
  app.addHook('onRequest', (_request, reply, next) => {
    void reply.header('content-security-policy', WEB_CSP);
    next();
  });
  await app.register(cors, {
    // A server meant for this machine alone takes no calls from the sites that its owner visits.
    origin: async (origin: string | undefined) =>
      settings.publicUrl !== null || isLoopback(URL.parse(origin ?? '')?.hostname ?? ''),
    methods: ['GET', 'POST'],
    allowedHeaders: ['authorization', 'content-type'],
    maxAge: 7200,
  });
  await serveWebApp(app, settings.webDir);
  return app;
}
