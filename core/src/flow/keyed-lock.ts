/** Lets tasks that share a key take turns, while all others run side by side. */
export class KeyedLock {
  private readonly tails = new Map<string, Promise<unknown>>();

  /** Takes its place in every key's line at once, so two tasks can never wait for each other. */
  run<T>(keys: string[], task: () => Promise<T>): Promise<T> {
    return this.runBehind(keys, keys, task);
  }

  /** Waits for the tasks that hold one of `ahead`, and holds `keys` together with any that do. */
  runBehind<T>(ahead: string[], keys: string[], task: () => Promise<T>): Promise<T> {
    const { tails } = this;
    const running = Promise.all(ahead.map((key) => tails.get(key))).then(task);
    for (const key of keys) {
      const tail: Promise<unknown> = Promise.allSettled([tails.get(key), running]).then(
        () => tails.get(key) === tail && tails.delete(key),
      );
      tails.set(key, tail);
    }
    return running;
  }
}
