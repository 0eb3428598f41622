import { releaseProxy, wrap, type Remote } from 'comlink';
import { CALL_ENGINE, type ResponseCalls } from './messages';

const ANSWER_WITHIN_MS = 20_000;
const LOOK_FOR_PAGE_MS = 2000;

interface Page {
  id: string;
  postMessage(message: unknown, ports: Transferable[]): void;
}

export interface Pages {
  matchAll(options: { type: 'window'; includeUncontrolled: true }): Promise<Page[]>;
  get(id: string): Promise<Page | undefined>;
}

/** A port does not tell that its page has gone, and the download would wait for it for ever. */
function bodyFrom(
  engine: Remote<ResponseCalls>,
  findPage: () => Promise<Page | undefined>,
): ReadableStream<Uint8Array> {
  const release = () => engine[releaseProxy]();
  return new ReadableStream({
    async pull(controller) {
      const watch = setInterval(async () => {
        if (await findPage()) return;
        clearInterval(watch);
        controller.error(new Error('The page was closed'));
      }, LOOK_FOR_PAGE_MS);
      const piece = await engine.next().finally(() => clearInterval(watch));
      if (piece) return controller.enqueue(piece);
      controller.close();
      release();
    },
    cancel: () => engine.cancel().finally(release),
  });
}

/**
 * Asks whichever page has the engine for a served file. The service worker remembers nothing of
 * them, so the browser may stop it between requests.
 */
export async function respond(request: Request, pages: Pages): Promise<Response> {
  const open = await pages.matchAll({ type: 'window', includeUncontrolled: true });
  const answers = open.map(async (page) => {
    const { port1, port2 } = new MessageChannel();
    page.postMessage(CALL_ENGINE, [port2]);
    const engine = wrap<ResponseCalls>(port1);
    const head = await engine.start(new URL(request.url).pathname, request.headers.get('range'));
    return new Response(
      bodyFrom(engine, () => pages.get(page.id)),
      head,
    );
  });
  const nobody = new Promise<Response>((resolve) =>
    setTimeout(() => resolve(new Response(null, { status: 404 })), ANSWER_WITHIN_MS),
  );
  return Promise.race([...answers, nobody]);
}
