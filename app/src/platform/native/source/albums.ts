import type { SourceAccess, SourceFolder } from '@keepsake/core/ports/source';
import { Album, AssetField, MediaType, Query } from 'expo-media-library';
import { Platform } from 'react-native';
import { i18n } from '../../../i18n';

/** On iOS a new photo is in no album, so the library as a whole stands in for the camera's folder. */
const CAMERA_ROLL = 'camera-roll';

const CAMERA_DIRECTORY = /^(Camera|DCIM|\d{3}(ANDRO|MEDIA))$/;

export function queryOf(folderId: string): Query {
  // Android's table also lists music and documents.
  const query = new Query().within(AssetField.MEDIA_TYPE, [MediaType.IMAGE, MediaType.VIDEO]);
  return folderId === CAMERA_ROLL ? query : query.album(new Album(folderId));
}

/** Throws if there is no such album. */
export async function titleOf(folderId: string): Promise<string> {
  if (folderId === CAMERA_ROLL) return i18n.t('phone:cameraRoll');
  const album = new Album(folderId);
  const title = await album.getTitle().catch(async (error: unknown) => {
    // Android gives the same error for the storage's top directory, which has files but no name.
    if ((await album.getAssetCount()) === 0) throw error;
    return '';
  });
  return title.trim() || i18n.t('phone:untitledAlbum');
}

/** Only an album can be counted, so this finds the library's last position instead of listing it. */
async function countLibrary(): Promise<number> {
  const has = async (count: number) =>
    (
      await queryOf(CAMERA_ROLL)
        .offset(count - 1)
        .limit(1)
        .exeForMetadata()
    ).length > 0;
  let step = 1;
  while (await has(step)) step *= 2;
  let count = 0;
  for (step /= 2; step >= 1; step /= 2) if (await has(count + step)) count += step;
  return count;
}

/** Null for an Android directory that holds only music or documents. */
async function describe(album: Album): Promise<SourceFolder | null> {
  const isAndroid = Platform.OS === 'android';
  if (isAndroid && (await queryOf(album.id).limit(1).exeForMetadata()).length === 0) return null;
  const [name, count] = await Promise.all([titleOf(album.id), album.getAssetCount()]);
  return { id: album.id, name, count, suggested: isAndroid && CAMERA_DIRECTORY.test(name) };
}

/**
 * iOS lists only the user's own albums here. iCloud shared albums, which hold reduced copies, and
 * smart albums such as Hidden are never offered.
 */
export async function listFolders(access: SourceAccess): Promise<SourceFolder[]> {
  const isApple = Platform.OS === 'ios';
  // Not `getAlbumsMetadata`, which on Android repeats each album once for every file in it.
  const albums = isApple && access === 'limited' ? [] : await Album.getAll();
  // An album may be deleted while it is being described.
  const described = await Promise.all(albums.map((album) => describe(album).catch(() => null)));
  const folders = described.filter((folder) => folder !== null);
  if (isApple) {
    const count = await countLibrary();
    folders.push({ id: CAMERA_ROLL, name: await titleOf(CAMERA_ROLL), count, suggested: true });
  }
  return folders.sort(
    (a, b) => Number(b.suggested) - Number(a.suggested) || a.name.localeCompare(b.name),
  );
}
