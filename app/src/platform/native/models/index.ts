import { storedName } from '@keepsake/core/models/stored-name';
import type { Clock } from '@keepsake/core/ports/device';
import type { ModelPort } from '@keepsake/core/ports/models';
import { BatteryState, getBatteryStateAsync } from 'expo-battery';
import { Directory, File, Paths } from 'expo-file-system';
import { AppState } from 'react-native';
import type { TfliteModel } from 'react-native-fast-tflite';
import { discard, requireSpace, writeFailure } from '../storage';
import { handsOff } from './hands-off';

type Name = Parameters<typeof storedName>[0];

/** The system may clear its cache, and the models are then downloaded again. No backup takes them. */
const folder = (): Directory => new Directory(Paths.cache, 'models');
const fileOf = (name: Name): File => new File(folder(), storedName(name));

/** Models as files, run by TensorFlow Lite on a thread of its own. */
export function createModels(clock: Clock): ModelPort {
  const loaded = new Map<Name, TfliteModel>();

  async function load(name: Name): Promise<TfliteModel> {
    const { loadTensorflowModel } = await import('react-native-fast-tflite');
    // No delegate: the processor's kernels are the ones that take 8-bit weights with float values.
    const model = await loadTensorflowModel({ url: fileOf(name).uri }, []);
    loaded.set(name, model);
    return model;
  }

  return {
    has: async (name) => fileOf(name).exists,
    async save(name, bytes) {
      requireSpace(bytes.length);
      folder().create({ idempotent: true, intermediates: true });
      const draft = new File(folder(), 'partial');
      try {
        await draft.write(bytes);
        await draft.move(fileOf(name));
      } catch (cause) {
        discard(draft);
        throw writeFailure(cause);
      }
    },
    readText: (name) => fileOf(name).text(),
    removeAll: async () => discard(folder()),
    async run(name, input) {
      const model = loaded.get(name) ?? (await load(name));
      // The library writes every run's outputs into the same buffers.
      return (await model.run([input.buffer])).map((output) => new Float32Array(output).slice());
    },
    async unload() {
      for (const model of loaded.values()) model.dispose();
      loaded.clear();
    },
    async mayIndex() {
      // Preparing a picture holds the interface's thread for some tenths of a second.
      await handsOff(clock);
      if (AppState.currentState === 'active') return true;
      return [BatteryState.CHARGING, BatteryState.FULL].includes(await getBatteryStateAsync());
    },
  };
}
