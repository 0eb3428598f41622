import { linkSync, statSync } from 'node:fs';
import { disk } from '../device/disk';
import { takeSpace } from '../device/file-handle';
import { photos } from '../device/photos';
import { coded, fakeExpoModule, fakeReactNativeModule, isIos } from '../native-modules';
import { nativeTurn, onNewPhone } from '../native-modules';

/** By a link, so that a test's sparse video of gigabytes costs nothing. It fails if the name is taken. */
function copy(path: string, destination: string): void {
  takeSpace(statSync(disk.real(path)).size);
  linkSync(disk.real(path), disk.real(destination));
}

// The preset puts empty functions in place of the library's JavaScript.
jest.dontMock('expo-file-system/legacy');

// `copyPHAsset` in expo-file-system's FileSystemHelpers.swift.
fakeExpoModule('ExponentFileSystem', {
  async copyAsync({ from, to }: { from: string; to: string }) {
    await nativeTurn();
    const photo = photos.visible().find(({ id }) => isIos && id === from);
    if (!photo) throw coded('ERR_FAILED_TO_FIND_ASSET', `Failed to find asset: ${from}`);
    photo.beforeCopy?.();
    try {
      photos.download(photo);
      copy(photo.edit ?? photo.path, to);
    } catch {
      // The cause is not passed on, even a full disk.
      throw coded('ERR_FAILED_TO_COPY_ASSET', `Failed to copy photo library asset: ${from}`);
    }
  },
});

/** The calls to react-native-fs, which has one queue for them all. */
const fsQueue = { last: Promise.resolve() as Promise<unknown>, wake: () => {} };
// Only a restart of the app frees a blocked queue. Here the app's modules outlive that.
onNewPhone(() => fsQueue.wake());

async function copyOriginalVideo(id: string, path: string): Promise<string> {
  await nativeTurn();
  const find = () => photos.visible().find((one) => one.id === id && one.isVideo);
  find()?.beforeCopy?.();
  const video = find();
  // It waits for a file for ever, and takes its destination for a path whatever that holds.
  if (!video) return new Promise((resolve) => (fsQueue.wake = () => resolve(path)));
  if (!path.startsWith('/')) throw coded('NSCocoaErrorDomain:4', 'The folder doesn’t exist.');
  photos.download(video);
  copy(video.path, path);
  return path;
}

// ReactNativeFs.mm. Android is built without it.
if (isIos) {
  fakeReactNativeModule('ReactNativeFs', {
    getConstants: () => ({}),
    copyAssetsVideoIOS(id: string, path: string) {
      const call = fsQueue.last.then(() => copyOriginalVideo(id, path));
      fsQueue.last = call.catch(() => undefined);
      return call;
    },
  });
}
