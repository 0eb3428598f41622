import { randomBytes, randomUUID } from 'node:crypto';
import { mkdirSync, renameSync, rmSync, utimesSync, writeFileSync } from 'node:fs';
import { dirname, extname } from 'node:path';
import { coded, isIos, onNewPhone } from '../native-modules';
import { disk } from './disk';
import { network } from './network';

export interface NewPhoto {
  name?: string;
  /** Default: a few kilobytes of its own behind a JPEG's first bytes. */
  bytes?: Uint8Array;
  /** Default: the camera's. On iOS the photo is in the camera roll as well. */
  album?: string;
  takenAt?: number | null;
  /** Android: the file is on a memory card. */
  onCard?: boolean;
  /** Android: the range of bytes that holds the GPS tags. */
  gps?: [number, number];
  /** iOS: a live photo's video. */
  motion?: Uint8Array;
  /** iOS: the RAW half of a RAW+JPEG pair. */
  raw?: Uint8Array;
  /** iOS: which versions of a pair the library answers with the RAW half. Default: the original. */
  rawFor?: ('original' | 'current')[];
  /** iOS: only the live photo's video is in iCloud. */
  motionInCloud?: boolean;
  /** iOS: the original is only in iCloud. */
  inCloud?: boolean;
  /** iOS: the current version is a composition, which the library encodes anew on each request. */
  slowMotion?: boolean;
  /** iOS: the album is an iCloud shared album. */
  shared?: boolean;
}

export interface Photo extends NewPhoto {
  id: string;
  name: string;
  bytes: Uint8Array;
  path: string;
  albums: string[];
  takenAt: number | null;
  modifiedAt: number;
  isVideo: boolean;
  isFavorite: boolean;
  /** With limited access: the user has chosen it. */
  isSelected: boolean;
  /** iOS: the path of the rendered edit. */
  edit?: string;
  /** iOS: the video of an edited live photo. */
  editedMotion?: Uint8Array;
  /** iOS: the path of an earlier edit, which a still gives in place of its original. */
  earlierEdit?: string;
  /** iOS: the library cannot produce the live photo's video. */
  withholdsMotion?: boolean;
  /** iOS: runs before a library copies it. */
  beforeCopy?(): void;
  /** Runs before the library hands out its file, and may throw, hang or give another path. */
  beforeOpen?(): void | string | Promise<void | string>;
}

type Access = 'undetermined' | 'granted' | 'limited' | 'denied';
const START = Date.UTC(2024, 4, 1, 12);
let ticks = 0;
let rows = 0;
const listeners = new Set<() => void>();
const later = () => START + ++ticks * 1000;

export function writeOnDisk(path: string, bytes: Uint8Array, time = later()): void {
  mkdirSync(dirname(disk.real(path)), { recursive: true });
  writeFileSync(disk.real(path), bytes);
  utimesSync(disk.real(path), time / 1000, time / 1000);
}

function androidPath(album: string, name: string, onCard?: boolean): string {
  return `/storage/${onCard ? '1A2B-3C4D' : 'emulated/0'}/DCIM/${album}/${name}`;
}

export function jpegLike(length = 4096): Uint8Array {
  const bytes = new Uint8Array(randomBytes(length));
  bytes.set([0xff, 0xd8, 0xff, 0xe0, 0, 16, 0x4a, 0x46, 0x49, 0x46, 0].slice(0, length));
  return bytes;
}

/** The phone's photo library, and what its owner does to it. */
export const photos = {
  all: [] as Photo[],
  access: 'undetermined' as Access,
  /** Android's permission for GPS tags. */
  hasLocation: false,
  /** What the user taps when the system asks. */
  answer: { access: 'granted' as Access, location: true },
  /** Names, in the order in which they were fetched from iCloud. */
  downloads: [] as string[],
  /** iOS before 18: a video's path is enough to read it. */
  opensVideoPaths: false,
  /** What the camera's folder is called in the app. */
  camera: isIos ? 'Camera Roll' : 'Camera',

  allow(access: Access = 'granted', { location = true } = {}): void {
    photos.access = access;
    photos.hasLocation = location && access !== 'denied';
  },

  add(given: NewPhoto = {}): Photo {
    const row = ++rows;
    const name = given.name ?? `IMG_${String(row).padStart(4, '0')}.JPG`;
    const isVideo = /\.(mov|mp4)$/i.test(name);
    const album = given.album ?? (isIos ? undefined : 'Camera');
    const modifiedAt = later();
    const photo: Photo = {
      takenAt: modifiedAt,
      ...given,
      id: isIos
        ? `ph://${randomUUID().toUpperCase()}/L0/001`
        : `content://media/external/${isVideo ? 'video' : 'images'}/media/${row}`,
      name,
      bytes: given.bytes ?? jpegLike(),
      path: isIos
        ? `/var/mobile/Media/DCIM/100APPLE/ASSET_${row}${extname(name)}`
        : androidPath(album!, name, given.onCard),
      albums: album === undefined ? [] : [album],
      modifiedAt,
      isVideo,
      isFavorite: false,
      isSelected: true,
    };
    if (!(isIos && photo.inCloud)) writeOnDisk(photo.path, photo.bytes, modifiedAt);
    photos.all.push(photo);
    photos.announce();
    return photo;
  },

  /** iOS keeps the original beside a render. Android overwrites the file, and raises no event. */
  edit(photo: Photo, bytes: Uint8Array): void {
    photo.modifiedAt = later();
    if (!isIos) return writeOnDisk(photo.path, bytes, photo.modifiedAt);
    const ending = photo.isVideo ? 'mov' : 'jpg';
    if (photo.motion) photo.editedMotion = Buffer.concat([photo.motion, randomBytes(16)]);
    photo.edit = `/var/mobile/Media/PhotoData/Mutations/${photo.id.slice(5, 13)}/FullSizeRender.${ending}`;
    writeOnDisk(photo.edit, bytes, photo.modifiedAt);
    photos.announce();
  },

  favourite(photo: Photo): void {
    photo.isFavorite = true;
    if (!isIos) return;
    photo.modifiedAt = later();
    photos.announce();
  },

  /** iOS adds it to the album. Android moves the file and keeps its id. Neither raises an event. */
  putInAlbum(photo: Photo, album: string): void {
    if (isIos) return void photo.albums.push(album);
    const path = androidPath(album, photo.name);
    mkdirSync(dirname(disk.real(path)), { recursive: true });
    renameSync(disk.real(photo.path), disk.real(path));
    Object.assign(photo, { path, albums: [album] });
  },

  remove(photo: Photo, { announce = true } = {}): void {
    photos.all.splice(photos.all.indexOf(photo), 1);
    rmSync(disk.real(photo.path), { force: true });
    if (announce) photos.announce();
  },

  /** Neither system refuses a query without access. It just finds nothing. */
  visible(): Photo[] {
    if (photos.access === 'granted') return photos.all.filter(({ shared }) => !shared);
    return photos.access === 'limited' ? photos.all.filter(({ isSelected }) => isSelected) : [];
  },

  /** Asking for an iCloud-only original fetches it, over whatever network there is. */
  download(photo: Photo): void {
    if (!photo.inCloud) return;
    if (network.type === 'NONE' || photo.bytes.length > disk.freeBytes) {
      throw coded('ERR_FAILED_TO_EXTRACT_URI', 'Missing content editing input for image');
    }
    writeOnDisk(photo.path, photo.bytes);
    disk.freeBytes -= photo.bytes.length;
    photo.inCloud = false;
    photos.downloads.push(photo.name);
  },

  /** Since iOS 18 the path of a video is not enough to read it. */
  mayRead(path: string): boolean {
    const video = photos.all.find((one) => one.isVideo && [one.path, one.edit].includes(path));
    return !isIos || !video || photos.opensVideoPaths;
  },

  /** What a read of this file gives: without the permission, Android zeroes the GPS tags. */
  redact(path: string, offset: number, bytes: Uint8Array): void {
    const gps = !isIos && !photos.hasLocation && photos.all.find((one) => one.path === path)?.gps;
    if (gps) bytes.fill(0, Math.max(0, gps[0] - offset), Math.max(0, gps[1] - offset));
  },

  onChange(listener: () => void): void {
    listeners.add(listener);
  },

  announce(): void {
    for (const listener of listeners) listener();
  },
};

onNewPhone(() => {
  // Every Android phone numbers its rows from the start.
  rows = 0;
  ticks = 0;
  Object.assign(photos, {
    all: [],
    access: 'undetermined',
    hasLocation: false,
    answer: { access: 'granted', location: true },
    downloads: [],
    opensVideoPaths: false,
  });
});
