import { syncState, type OutputOf, type Route } from '@keepsake/protocol';
import sharp from 'sharp';
import { noise, writeFile } from '../../../../testing/files.ts';
import { startRig, type Device, type Rig } from '../../../../testing/rig.ts';
import { openAccountKeys } from '../../crypto/account-keys.ts';
import { openCollection } from '../../crypto/collection-record.ts';
import { ServerApi } from '../../server-api.ts';

export const OWNER = 'owner@example.com';
export const BEN = 'ben@example.com';
export const CLEO = 'cleo@example.com';

/** Backs up a file whose bytes follow from its name. Gives its item's id. */
export async function backUpOne(
  rig: Rig,
  device: Device,
  name: string,
  bytes = noise(name),
): Promise<string> {
  const folder = rig.folder();
  writeFile(folder, name, bytes);
  await device.backUp(folder);
  const { library } = device.client;
  const items = await library.items(await library.ids({ name: 'gallery' }));
  return items.find((item) => item.name === name)!.id;
}

/** A real JPEG, of which a preview can be made. */
export async function backUpPicture(rig: Rig, device: Device, name: string): Promise<string> {
  const raw = { width: 4, height: 3, channels: 3 } as const;
  return backUpOne(rig, device, name, await sharp(noise(name, 36), { raw }).jpeg().toBuffer());
}

/** An owner with `whole.jpg`, to which `crop` adds an edit as a phone would. */
export async function editablePhoto(rig: Rig) {
  const bytes = noise('crop', 900);
  const read = async (at: number, length: number) =>
    new Uint8Array(bytes.subarray(at, at + length));
  const edit = { role: 'edit', name: 'crop.jpg', modifiedAt: 2e12, size: 900, read } as const;
  let isEdited = false;
  const owner = await rig.device({
    adapt(host) {
      const real = host.source;
      host.source = {
        ...real,
        async open(asset, options) {
          const open = await real.open(asset, options);
          return isEdited ? { ...open, files: [...open.files, edit] } : open;
        },
      };
    },
  });
  const folder = rig.folder();
  writeFile(folder, 'whole.jpg', noise('whole'), new Date(2020, 0, 1));
  await owner.backUp(folder);

  async function crop() {
    isEdited = true;
    writeFile(folder, 'whole.jpg', noise('whole'), new Date(2020, 0, 2));
    await owner.backUp(folder);
  }
  return { owner, id: (await owner.items())[0]!.id, crop };
}

/** Syncs first. */
export async function namesIn({ client }: Device, albumId: string): Promise<string[]> {
  await client.library.sync();
  const items = await client.library.items(await client.library.ids({ name: 'album', albumId }));
  return items.map(({ name }) => name).sort();
}

export async function albumsOf({ client }: Device) {
  await client.library.sync();
  return client.albums.list();
}

/** The owner's album with one photo, and Ben as a collaborator. */
export async function sharedTrip(given?: Rig) {
  const rig = given ?? (await startRig());
  const owner = await rig.device();
  const ben = await rig.device({ email: BEN });
  const first = await backUpOne(rig, owner, 'first.jpg');
  const trip = await owner.client.albums.create('Trip');
  await owner.client.albums.add(trip, [first]);
  await owner.client.sharing.invite(trip, BEN, 'collaborator');
  await ben.client.library.sync();
  return { rig, owner, ben, trip, first };
}

/** What a changed app would have to work with: the account's keys and its session. */
export async function insideOf({ host }: Device) {
  const session = JSON.parse((await host.secrets.get('session'))!);
  const { sodium } = host.crypto;
  const master = sodium.fromBase64(session.masterKey);
  const keys = openAccountKeys(sodium, session.accountId, master, session.wrappedSeeds);
  const { serverUrl, token } = session;
  return {
    sodium,
    keys,
    api: new ServerApi({ transport: host.transport, serverUrl, token: () => token }),
  };
}

/** A server that says to one device whatever a test wants. Pass `adapt` to `rig.device`. */
export function liar() {
  const lies = new Map<string, (reply: never, url: string) => void>();
  return {
    tell<R extends Route>(route: R, lie: (reply: OutputOf<R>, url: string) => void) {
      lies.set(route.path, lie);
    },
    stop: () => lies.clear(),
    adapt(host: Device['host']) {
      const { transport } = host;
      host.transport = async (request) => {
        const reply = await transport(request);
        const lie = lies.get(new URL(request.url).pathname);
        if (!lie || reply.status !== 200) return reply;
        const body = JSON.parse(Buffer.from(reply.body).toString());
        lie(body as never, request.url);
        return { ...reply, body: Buffer.from(JSON.stringify(body)) };
      };
    },
  };
}

/** Every version of a received album's key that the device can open now. */
export async function albumKeysOf(device: Device, collectionId: string) {
  const { api, sodium, keys } = await insideOf(device);
  const { collections, sharing } = await api.call(syncState, {});
  const signed = collections.find(({ id }) => id === collectionId)!;
  const owner = sharing.contacts.find(({ email }) => email === OWNER)!;
  const album = openCollection(sodium, keys, signed, sodium.fromBase64(owner.signingKey));
  return album.keys.map((key, index) => ({ collectionId, version: index + 1, key }));
}
