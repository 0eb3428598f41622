/** Enough to hide a slow link's round trips, and to leave connections for other work. */
const AT_ONCE = 8;

/** Runs a few tasks at a time. After a failure no more start, and it is thrown once all have ended. */
export async function sideBySide<T>(list: T[], task: (one: T) => Promise<void>): Promise<void> {
  const failures: unknown[] = [];
  let next = 0;
  async function work(): Promise<void> {
    while (next < list.length && failures.length === 0)
      await task(list[next++]!).catch((error: unknown) => void failures.push(error));
  }
  await Promise.all(Array.from({ length: AT_ONCE }, work));
  if (failures.length > 0) throw failures[0];
}
