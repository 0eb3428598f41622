import { KeepsakeError, codeOf, ping } from '@keepsake/protocol';
import type { Host } from '../ports/host.ts';
import { ServerApi } from '../server-api.ts';
import type { Sessions } from '../session.ts';
import type { ServerInfo } from './api.ts';
import { normalizeServerUrl } from './server-url.ts';

const SETTING = 'serverUrl';

/** Which server the next sign-up or log-in goes to. */
export class ServerChoice {
  private readonly host: Host;
  private readonly sessions: Sessions;
  /** Chosen while signed in, for a server that has moved. It ends with that session. */
  private readonly moved = new WeakMap<object, string>();

  constructor(host: Host, sessions: Sessions) {
    this.host = host;
    this.sessions = sessions;
  }

  async url(): Promise<string | null> {
    const { current } = this.sessions;
    if (current) return this.moved.get(current) ?? current.credentials.serverUrl;
    return (await this.host.settings.get(SETTING)) ?? this.host.defaultServerUrl;
  }

  async require(): Promise<string> {
    const url = await this.url();
    if (!url) throw new KeepsakeError('no_server');
    return url;
  }

  async choose(typed: string | null): Promise<ServerInfo> {
    const { settings, defaultServerUrl, allowPrivateHttp } = this.host;
    if (typed === null) {
      if (!defaultServerUrl) throw new KeepsakeError('no_server');
      if (this.sessions.current) this.moved.delete(this.sessions.current);
      await settings.remove(SETTING);
      return this.ping(defaultServerUrl);
    }
    const info = await this.ping(normalizeServerUrl(typed, allowPrivateHttp));
    if (this.sessions.current) this.moved.set(this.sessions.current, info.url);
    else await settings.set(SETTING, info.url);
    return info;
  }

  connect(serverUrl: string, token: string | null = null): ServerApi {
    return new ServerApi({ transport: this.host.transport, serverUrl, token: () => token });
  }

  async ping(url: string): Promise<ServerInfo> {
    try {
      const { signUp, supportEmail, canPurchase } = await this.connect(url).call(ping, {});
      return { url, signUp, supportEmail, canPurchase };
    } catch (cause) {
      if (codeOf(cause) !== 'bad_reply' && codeOf(cause) !== 'not_found') throw cause;
      throw new KeepsakeError('not_a_keepsake_server', {}, { cause });
    }
  }
}
