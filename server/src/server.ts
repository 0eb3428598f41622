import type { AddressInfo } from 'node:net';
import { ping, type Route } from '@keepsake/protocol';
import type { FastifyInstance } from 'fastify';
import { authenticate, firstAccountLink, registerAccountRoutes } from './account/index.ts';
import { serverKeyWarnings } from './account/server-key.ts';
import { registerAddressRoutes } from './addresses/routes.ts';
import { registerCommentRoutes } from './comments/routes.ts';
import { registerDocumentRoutes } from './documents/routes.ts';
import { registerFamilyRoutes } from './family/routes.ts';
import { createApp } from './http/app.ts';
import { openApiDocument } from './http/openapi.ts';
import { Router } from './http/router.ts';
import { hasWebApp } from './http/web-app.ts';
import { allJobs } from './jobs/all-jobs.ts';
import { Scheduler } from './jobs/scheduler.ts';
import { registerLibraryRoutes } from './library/routes.ts';
import { CallLimits } from './limits/calls.ts';
import { LinkAdmission } from './links/admission.ts';
import { registerLinkRoutes } from './links/routes.ts';
import { registerModelRoutes } from './models/routes.ts';
import { addHealth } from './monitoring/health.ts';
import { storageWarnings } from './monitoring/status.ts';
import { canPurchase } from './plans/catalogue.ts';
import { registerPlanRoutes } from './plans/routes.ts';
import { openServices, type Overrides, type Services } from './services.ts';
import {
  SettingError,
  parseSettings,
  signUpMode,
  type Settings,
  type SettingsInput,
} from './settings.ts';
import { registerSharingRoutes } from './sharing/routes.ts';
import { abandonAllDrafts } from './storage/objects.ts';
import { registerTransferRoutes } from './transfer/routes.ts';

const API_VERSION = 1;
/** How long requests under way may take to finish when the server stops. */
const SHUTDOWN_GRACE_MS = 10_000;

export interface Server {
  /** Where it listens, which behind a proxy is not its public address. */
  url: string;
  routes: Route[];
  services: Services;
  scheduler: Scheduler;
  /** What the operator should know about how it is set up. */
  warnings: string[];
  /** Null unless the server is public and has no account yet. */
  firstAccountLink(): Promise<string | null>;
  close(): Promise<void>;
}

export interface ServerOverrides extends Overrides {
  /** Sees the app before the API's routes are added. */
  prepare?(app: FastifyInstance): void;
  /** Leaves it to the caller to run the jobs. */
  manualJobs?: boolean;
}

function addRoutes(app: FastifyInstance, services: Services): Route[] {
  const admission = new LinkAdmission(services);
  const limits = new CallLimits(services.clock);
  const router = new Router(app, {
    limits,
    authenticate: (token) => authenticate(services, token),
    authenticateLink: (pass) => admission.authenticate(pass),
    durable: services.durable,
  });
  router.addPublic(ping, async () => ({
    service: 'keepsake' as const,
    apiVersion: API_VERSION,
    signUp: signUpMode(services.settings),
    supportEmail: services.settings.supportEmail,
    canPurchase: canPurchase(services.settings),
  }));
  registerAccountRoutes(router, services);
  registerLibraryRoutes(router, services);
  registerTransferRoutes(router, services);
  registerDocumentRoutes(router, services);
  registerPlanRoutes(router, services);
  registerFamilyRoutes(router, services);
  registerLinkRoutes(router, services, admission);
  registerSharingRoutes(router, services);
  registerCommentRoutes(router, services);
  registerAddressRoutes(router, services);
  registerModelRoutes(router, services);

  let document: object | undefined;
  app.get('/api/openapi.json', ({ ip }) => {
    limits.admitStranger(ip);
    return (document ??= openApiDocument(router.routes, API_VERSION));
  });
  return router.routes;
}

async function addMonitoring(app: FastifyInstance, services: Services): Promise<void> {
  addHealth(app, services);
  const { metricsToken } = services.settings;
  if (!metricsToken) return;
  const { addMetrics } = await import('./monitoring/metrics.ts');
  addMetrics(app, services, metricsToken);
}

async function warningsFor({ db, settings, locations }: Services): Promise<string[]> {
  const warnings = [...storageWarnings(locations), ...(await serverKeyWarnings(db, settings))];
  if (!hasWebApp(settings.webDir))
    warnings.push('The web app is not built, so only the API is served.');
  if (settings.publicUrl?.startsWith('https:') && !settings.tls && !settings.trustProxy) {
    warnings.push('Without --trust-proxy, all visitors share the limits of one address.');
  }
  return warnings;
}

async function listen(app: FastifyInstance, { host, port, tls }: Settings): Promise<string> {
  await app.ready();
  await app.listen({ host, port }).catch((cause: NodeJS.ErrnoException) => {
    const setting = cause.code === 'EADDRINUSE' || cause.code === 'EACCES' ? 'port' : 'host';
    throw new SettingError(setting, `cannot be used: ${cause.message}`, { cause });
  });
  const name = host.includes(':') ? `[${host}]` : host;
  return `${tls ? 'https' : 'http'}://${name}:${(app.server.address() as AddressInfo).port}`;
}

async function stopListening(app: FastifyInstance): Promise<void> {
  const deadline = setTimeout(() => app.server.closeAllConnections(), SHUTDOWN_GRACE_MS);
  const sweep = setInterval(() => app.server.closeIdleConnections(), 50);
  await app.close();
  clearInterval(sweep);
  clearTimeout(deadline);
}

/** Throws `SettingError` for a setting that cannot work. */
export async function startServer(
  input: SettingsInput,
  overrides: ServerOverrides = {},
): Promise<Server> {
  const services = await openServices(parseSettings(input), overrides);
  try {
    const app = await createApp(services);
    overrides.prepare?.(app);
    await addMonitoring(app, services);
    const routes = addRoutes(app, services);
    const scheduler = new Scheduler(services, allJobs(services));
    // With SQLite there is no other server, so what was being written is left over from a crash.
    // A full disk must not stop the start, and drafts also expire by themselves.
    if (!services.settings.database) await abandonAllDrafts(services.db).catch(() => undefined);
    const warnings = await warningsFor(services);
    const url = await listen(app, services.settings);
    // After the port is ours, so that a second start by mistake changes nothing for the first.
    await services.locations.forgetOthers().catch(() => undefined);
    if (!overrides.manualJobs) await scheduler.start();
    const close = async (): Promise<void> => {
      await Promise.all([stopListening(app), scheduler.stop(), services.upkeep.stop()]);
      await services.close();
    };
    return {
      url,
      routes,
      services,
      scheduler,
      warnings,
      close,
      firstAccountLink: () => firstAccountLink(services),
    };
  } catch (error) {
    await services.close();
    throw error;
  }
}
