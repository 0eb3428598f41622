import { describe, expect, it } from 'vitest';
import { OPEN_RANGE_BYTES, ServedFiles, type ServedReply } from './served-files.ts';

const HUGE = 5 * 2 ** 30;
const byteAt = (offset: number) => offset % 251;

function serve(size: number, mime = 'video/mp4', name = 'clip.mp4') {
  const served = new ServedFiles(() => 'token');
  const read = async (offset: number, length: number) =>
    new Uint8Array(length).map((_, index) => byteAt(offset + index));
  const { url, revoke } = served.add({ size, mime, name, read });
  return { revoke, ask: (range: string | null) => served.reply(url, range) };
}

async function bytesOf({ body }: ServedReply): Promise<Buffer> {
  const pieces: Uint8Array[] = [];
  for await (const piece of body!) pieces.push(piece);
  return Buffer.concat(pieces);
}

describe('a served file', () => {
  it('gives exactly the range asked for, also past 4 GiB', async () => {
    const start = 2 ** 32 - 2;
    const reply = serve(HUGE).ask(`bytes=${start}-${start + 3}`);
    expect(reply.status).toBe(206);
    expect(reply.headers['content-range']).toBe(`bytes ${start}-${start + 3}/${HUGE}`);
    expect([...(await bytesOf(reply))]).toEqual([0, 1, 2, 3].map((n) => byteAt(start + n)));
    expect([...(await bytesOf(serve(100).ask('bytes=-2')))]).toEqual([98, 99]);
  });

  it('does not fetch a whole video for a player that asks for the rest', async () => {
    const reply = serve(HUGE).ask('bytes=10-');
    expect(reply.headers['content-range']).toBe(`bytes 10-${OPEN_RANGE_BYTES + 9}/${HUGE}`);
    const bytes = await bytesOf(reply);
    expect([bytes.length, bytes.at(-1)]).toEqual([OPEN_RANGE_BYTES, byteAt(OPEN_RANGE_BYTES + 9)]);
  });

  it('gives all the rest to a player that began without a range, which could not seek otherwise', () => {
    const { ask } = serve(HUGE);
    ask(null);
    expect(ask('bytes=10-').headers['content-range']).toBe(`bytes 10-${HUGE - 1}/${HUGE}`);
  });

  it('refuses a range past its end', () => {
    expect(serve(100).ask('bytes=100-')).toMatchObject({ status: 416, body: null });
  });

  it.each(['image/svg+xml', 'text/html', 'video/mp4, text/html'])('never passes as %s', (mime) => {
    const { headers } = serve(1, mime, 'a"\r\nx: y.svg').ask(null);
    expect(headers['content-type']).toBe('application/octet-stream');
    expect(headers['content-disposition']).toMatch(/^attachment; filename\*=UTF-8''[%\da-f]+$/);
  });

  it('ends a response under way when it is revoked', async () => {
    const { ask, revoke } = serve(100);
    const reply = ask(null);
    revoke();
    await expect(bytesOf(reply)).rejects.toMatchObject({ code: 'cancelled' });
    expect(ask(null).status).toBe(404);
  });
});
