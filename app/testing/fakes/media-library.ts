import { randomBytes, randomUUID } from 'node:crypto';
import { readFileSync } from 'node:fs';
import { basename } from 'node:path';
import { disk } from '../device/disk';
import { takeSpace } from '../device/file-handle';
import { photos, writeOnDisk, type Photo } from '../device/photos';
import { coded, fakeExpoModule, fakeReactNativeModule, isIos, nativeTurn } from '../native-modules';

const ALBUM_ID = 'album:';
const SMART_ID = 'smart:';

function inAlbum(id: string): Photo[] {
  if (id.startsWith(SMART_ID) && photos.access === 'granted') {
    return photos
      .visible()
      .filter(({ raw, name }) => id !== `${SMART_ID}RAW` || raw || /DNG$/.test(name));
  }
  const found = photos.visible().filter(({ albums }) => albums.includes(id.slice(ALBUM_ID.length)));
  if (isIos && (found.length === 0 || photos.access !== 'granted')) {
    throw coded('ERR_ALBUM_NOT_FOUND', `Album not found: ${id}`);
  }
  return found;
}

class Asset {
  readonly id: string;

  constructor(id: string) {
    this.id = id;
  }

  static async create(uri: string): Promise<Asset> {
    await nativeTurn();
    const path = disk.real(uri);
    return new Asset(photos.add({ name: basename(path), bytes: readFileSync(path) }).id);
  }

  private async find(): Promise<Photo> {
    await nativeTurn();
    const photo = photos.visible().find(({ id }) => id === this.id);
    if (photo) return photo;
    throw coded(isIos ? 'ERR_ASSET_NOT_FOUND' : 'ERR_ASSET_PROPERTY_NOT_FOUND', 'Not found');
  }

  getModificationTime(): Promise<number | null> {
    const time = this.find().then(({ modifiedAt }) => modifiedAt);
    return isIos ? time : time.catch(() => null);
  }

  async getIsInCloud(): Promise<boolean> {
    return (await this.find()).inCloud ?? false;
  }

  async getUri({ version = 'current' } = {}): Promise<string> {
    const photo = await this.find();
    const other = await photo.beforeOpen?.();
    if (other || !isIos) return disk.uri(other || photo.path);
    photos.download(photo);
    if (version === 'current' && photo.slowMotion) {
      const path = `${disk.temporary}/MediaLibraryUriExtractorDirectory/${randomUUID()}.mov`;
      writeOnDisk(path, Buffer.concat([photo.bytes, randomBytes(16)]));
      return disk.uri(path);
    }
    if (version === 'original' && photo.earlierEdit) return disk.uri(photo.earlierEdit);
    const isRender = version === 'current' && photo.edit;
    if (photo.raw && !isRender && (photo.rawFor ?? ['original']).includes(version as never)) {
      writeOnDisk(`${photo.path}.DNG`, photo.raw);
      return disk.uri(`${photo.path}.DNG`);
    }
    const uri = disk.uri((version === 'current' && photo.edit) || photo.path);
    return photo.isVideo ? `${uri}#${randomBytes(8).toString('hex')}` : uri;
  }

  async getLivePhotoVideoUri(): Promise<string | null> {
    const photo = await this.find();
    // A video that could not be fetched gives null, not an error.
    if (!photo.motion || photo.withholdsMotion) return null;
    if (photo.motionInCloud) photos.downloads.push(photo.name);
    const bytes = photo.editedMotion ?? photo.motion;
    const path = `${disk.temporary}/${randomUUID().toUpperCase()}.MOV`;
    takeSpace(bytes.length);
    writeOnDisk(path, bytes);
    return disk.uri(path);
  }
}

class Album {
  readonly id: string;

  constructor(id: string) {
    this.id = id;
  }

  static async getAll(): Promise<Album[]> {
    await nativeTurn();
    if (isIos && photos.access !== 'granted') {
      throw coded('ERR_FAILED_TO_GRANT_PERMISSIONS', 'Unable to grant permissions');
    }
    const titles = new Set(photos.visible().flatMap(({ albums }) => albums));
    return [...titles].map((title) => new Album(ALBUM_ID + title));
  }

  static async getSmartAlbums(): Promise<Album[]> {
    await Album.getAll();
    return ['Recents', 'RAW'].map((title) => new Album(SMART_ID + title));
  }

  async getTitle(): Promise<string> {
    if (this.id.startsWith(SMART_ID)) return this.id.slice(SMART_ID.length);
    const title = this.id.slice(ALBUM_ID.length);
    if ((await this.getAssetCount()) > 0 && title) return title;
    throw coded('ERR_ALBUM_PROPERTY_NOT_FOUND', `Album with ID=${this.id} does not exist`);
  }

  async getAssetCount(): Promise<number> {
    await nativeTurn();
    return inAlbum(this.id).length;
  }
}

function metadata(photo: Photo) {
  return {
    id: photo.id,
    filename: photo.name,
    mediaType: photo.isVideo ? 'video' : /\.(mp3|pdf)$/.test(photo.name) ? 'unknown' : 'image',
    width: 4032,
    height: 3024,
    duration: photo.isVideo ? 10_000 : null,
    creationTime: photo.takenAt,
    modificationTime: photo.modifiedAt,
    isFavorite: photo.isFavorite,
    ...(isIos && {
      mediaSubtypes: photo.motion ? ['livePhoto'] : photo.slowMotion ? ['highFrameRate'] : [],
    }),
  };
}
type Metadata = ReturnType<typeof metadata>;

class Query {
  private albumId?: string;
  private first = 0;
  private most = Infinity;
  private readonly filters: ((row: Metadata) => boolean)[] = [];
  private readonly order: { key: keyof Metadata; ascending: boolean }[] = [];

  album = ({ id }: Album) => (this.albumId = id);
  offset = (first: number) => (this.first = first);
  limit = (most: number) => (this.most = most);
  orderBy = (by: Query['order'][number]) => this.order.push(by);
  gte = (key: 'creationTime', least: number) =>
    this.filters.push((row) => row[key] !== null && row[key] >= least);
  lte = (key: 'creationTime', most: number) =>
    this.filters.push((row) => row[key] !== null && row[key] <= most);
  within = (key: keyof Metadata, values: unknown[]) =>
    this.filters.push((row) => values.includes(row[key]));

  async exeForMetadata(): Promise<Metadata[]> {
    await nativeTurn();
    const compare = (a: Metadata, b: Metadata) =>
      this.order.reduce(
        (result, { key, ascending }) =>
          result || (Number(a[key]) - Number(b[key])) * (ascending ? 1 : -1),
        0,
      );
    return (this.albumId ? inAlbum(this.albumId) : photos.visible())
      .map(metadata)
      .filter((row) => this.filters.every((filter) => filter(row)))
      .sort(compare)
      .slice(this.first, this.first + this.most);
  }
}

async function getPermissionsAsync() {
  await nativeTurn();
  let { access } = photos;
  // Android 14 folds the location permission into one answer, and then sees partial access.
  if (!isIos && access === 'granted' && !photos.hasLocation) access = 'limited';
  const granted = access === 'granted' || access === 'limited';
  const accessPrivileges = access === 'granted' ? 'all' : granted ? 'limited' : 'none';
  const status = granted ? 'granted' : access;
  return { granted, status, accessPrivileges, canAskAgain: access !== 'denied', expires: 'never' };
}

const library = fakeExpoModule('ExpoMediaLibraryNext', {
  Asset,
  Album,
  Query,
  getPermissionsAsync,
  requestPermissionsAsync() {
    const { access, location } = photos.answer;
    // After a refusal neither system asks again.
    if (photos.access === 'undetermined') photos.allow(access, { location });
    else if (photos.access !== 'denied') photos.hasLocation ||= location;
    return getPermissionsAsync();
  },
  async presentPermissionsPicker() {
    for (const photo of photos.all) photo.isSelected = true;
    photos.announce();
  },
});
photos.onChange(() => library.emit('mediaLibraryDidChange', { hasIncrementalChanges: false }));

fakeReactNativeModule('PermissionsAndroid', {
  checkPermission: async (name: string) =>
    name.endsWith('ACCESS_MEDIA_LOCATION') ? photos.hasLocation : photos.access === 'granted',
});
