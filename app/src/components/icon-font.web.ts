import Ionicons from '@expo/vector-icons/Ionicons';
import { Asset } from 'expo-asset';
import pRetry from 'p-retry';
import { create } from 'zustand';

/**
 * It runs before any icon mounts. Left to itself, the first one asks for the font once, and if the
 * server is away just then, every icon stays blank.
 */
async function loadIconFont(): Promise<void> {
  await Ionicons.loadFont().catch(async () => {
    const family = Ionicons.getFontFamily();
    const source = `url("${Asset.fromModule(Ionicons.font[family]).uri}")`;
    const load = (): Promise<FontFace> => new FontFace(family, source).load();
    document.fonts.add(await pRetry(load, { retries: Infinity, maxTimeout: 5000 }));
  });
}

/** Until the font is here, a browser would draw each icon as an empty box. */
export const useHasIconFont = create<boolean>(() => false);

void loadIconFont().then(() => useHasIconFont.setState(true, true));
