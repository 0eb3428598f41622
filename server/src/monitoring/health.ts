import type { FastifyInstance } from 'fastify';
import { readState } from '../recovery/state.ts';
import type { StorageContext } from '../storage/objects.ts';
import { storageWarnings } from './status.ts';

const PROBE_EVERY_MS = 1000;

/**
 * Answers 503 only when the server cannot do its work at all. Refusing a caller could hide the
 * server from its monitor, so what is limited is how often the database is asked.
 */
export function addHealth(app: FastifyInstance, { db, clock, locations }: StorageContext): void {
  let latest: { at: number; state: Promise<string> } | undefined;

  function databaseState(): Promise<string> {
    const now = clock.now();
    if (!latest || Math.abs(now - latest.at) >= PROBE_EVERY_MS) {
      const state = readState(db, 'epoch').then(
        () => 'ok',
        () => 'unreachable',
      );
      latest = { at: now, state };
    }
    return latest.state;
  }

  app.get('/health', async (_request, reply) => {
    const database = await databaseState();
    const states = locations.all.map((location) => locations.stateOf(location));
    const works = database === 'ok' && states.includes('ok');
    const flawless = states.every((state) => state === 'ok');
    void reply.code(works ? 200 : 503).header('cache-control', 'no-store');
    return {
      status: !works ? 'down' : flawless ? 'ok' : 'degraded',
      database,
      locations: states,
      warnings: storageWarnings(locations),
    };
  });
}
