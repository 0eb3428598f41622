import { KeepsakeError } from '@keepsake/protocol';

const LOOPBACK = /^(localhost|.+\.localhost|127(\.\d+){3}|\[::1\])$/;
const PRIVATE = /^(10\.\d+|192\.168|172\.(1[6-9]|2\d|3[01]))\.\d+\.\d+$|\.local$/;

function parse(text: string): URL {
  try {
    return new URL(text);
  } catch (cause) {
    throw new KeepsakeError('invalid_server_url', {}, { cause });
  }
}

/** The address of a server in the one form that is stored, from whatever was typed or pasted. */
export function normalizeServerUrl(typed: string, allowPrivateHttp: boolean): string {
  const text = typed.trim();
  const hasScheme = text.includes('://');
  const url = parse(hasScheme ? text : `https://${text}`);
  if (!/^https?:$/.test(url.protocol) || url.username || url.password || /\s/.test(text))
    throw new KeepsakeError('invalid_server_url');

  // `https//example.com` would otherwise name a host called `https`.
  if (/^https?$/.test(url.hostname)) throw new KeepsakeError('invalid_server_url');

  const isLoopback = LOOPBACK.test(url.hostname);
  if (!hasScheme && isLoopback) return normalizeServerUrl(`http://${text}`, allowPrivateHttp);
  if (url.protocol === 'http:' && !isLoopback && !(allowPrivateHttp && PRIVATE.test(url.hostname)))
    throw new KeepsakeError('insecure_server_url');
  // A server lives at the root of its origin, so the address of any of its pages will do.
  return url.origin;
}
