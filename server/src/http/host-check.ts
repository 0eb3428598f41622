import { serverErrors } from '@keepsake/protocol';
import type { FastifyInstance } from 'fastify';
import { isLoopback, type Settings } from '../settings.ts';

/** A load balancer asks for these by the machine's own address. */
const ANY_HOST = new Set(['/health', '/metrics']);
/** A proxy may put a loopback name in `Host`, and so open free sign-up and plans to its visitors. */
const PROXY_HEADERS = ['forwarded', 'x-forwarded-for', 'x-forwarded-host', 'x-real-ip'];

/** Answers only to its own names, so that a web page cannot reach it by pointing a name here. */
export function checkHost(
  app: FastifyInstance,
  { publicUrl, trustProxy }: Pick<Settings, 'publicUrl' | 'trustProxy'>,
): void {
  const unexpected = publicUrl || trustProxy ? [] : PROXY_HEADERS;
  const publicName = publicUrl && new URL(publicUrl).hostname;
  const message = publicUrl
    ? `This server answers at ${publicUrl}. For another name, change --public-url.`
    : 'This server answers only on this machine. To reach it from others, start it with --public-url.';

  app.addHook('onRequest', (request, reply, next) => {
    const name = URL.parse(`http://${request.headers.host}`)?.hostname ?? '';
    const isLocal = isLoopback(name) && !unexpected.some((header) => header in request.headers);
    if (isLocal || name === publicName || ANY_HOST.has(request.url)) return next();
    void reply.code(serverErrors.wrong_host).send({ error: 'wrong_host', message });
  });
}
