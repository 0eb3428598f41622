import { onNewPhone } from '../native-modules';

const { nextTick } = process.getBuiltinModule('node:process');

/** What crypto has done on the interface's thread. */
export const cryptoMeter = {
  /** The most bytes that one task has encrypted or decrypted, and that one has hashed. */
  mostSealedInOneTask: 0,
  mostHashedInOneTask: 0,
  longestBase64: 0,
  isShortOfMemory: false,
};
onNewPhone(() =>
  Object.assign(cryptoMeter, {
    mostSealedInOneTask: 0,
    mostHashedInOneTask: 0,
    longestBase64: 0,
    isShortOfMemory: false,
  }),
);

let task: { mostSealedInOneTask: number; mostHashedInOneTask: number } | null = null;
export function countWork(what: keyof NonNullable<typeof task>, bytes: number): void {
  // From inside a microtask, Node's next tick comes only when no microtask is left.
  if (!task) void Promise.resolve().then(() => nextTick(() => (task = null)));
  task ??= { mostSealedInOneTask: 0, mostHashedInOneTask: 0 };
  cryptoMeter[what] = Math.max(cryptoMeter[what], (task[what] += bytes));
}
