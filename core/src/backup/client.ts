import { KeepsakeError } from '@keepsake/protocol';
import type { BackupApi, BackupReport, BackupRequest, WaitReason } from './api.ts';
import type { Backup, BackupParts } from './backup.ts';
import { OneOff } from './one-off.ts';
import { keepRunning } from './triggers.ts';

const LOOK_AGAIN_MS = 2000;

/** Waiting does not end these: someone has to act. */
const HOPELESS: WaitReason[] = ['log_in', 'certificate', 'no_access', 'location_access'];

/** Resolves when the request's files are all settled, or have been stuck for as long as it allows. */
async function settle({ scope }: BackupParts, backup: Backup, oneOff: OneOff): Promise<void> {
  const { clock } = scope.host;
  const { runner } = backup;
  const { patienceMs } = oneOff;
  let progress = '';
  let progressAt = clock.now();
  for (;;) {
    const tick = backup.ticks.next();
    if (scope.signal.aborted) throw new KeepsakeError('cancelled');
    const wasBusy = backup.isBusy;
    // While others' files keep it busy, ours may be done. If it is idle, its last word must be in.
    const isDone =
      !(await oneOff.hasPending(backup.queue)) &&
      (!wasBusy || runner.lanes.pending > runner.lanes.underWay);
    if (isDone && (!runner.hold || patienceMs === Infinity)) return;

    const now = `${oneOff.bytesSent} ${runner.meter.done}`;
    if (now !== progress) [progress, progressAt] = [now, clock.now()];
    const isHopeless =
      runner.hold && patienceMs < Infinity && HOPELESS.includes(runner.hold.reason);
    if (!wasBusy && (isHopeless || clock.now() - progressAt >= patienceMs)) {
      if (runner.hold) throw runner.hold.error;
      return;
    }
    // Another process on this device may be the one that settles the last of the files.
    const cancel = clock.after(LOOK_AGAIN_MS, () => {
      if (!backup.isBusy && !runner.hold) void runner.wake(false);
    });
    await tick;
    cancel();
  }
}

export function backupClient(
  parts: BackupParts,
  backup: Backup,
): BackupApi & { start(): Promise<void> } {
  const { scope, library } = parts;
  const { folders, queue, runner } = backup;
  let isRunning = false;

  function watch(folderIds: string[]): void {
    for (const id of folderIds) folders.watch(id);
    if (!isRunning) keepRunning(parts, backup);
    isRunning = true;
  }

  async function backUp(request: BackupRequest): Promise<BackupReport> {
    const ids = request.folders.map(({ id }) => id);
    const oneOff = new OneOff(scope.db, ids, request.patienceMs);
    await folders.add(request.folders, false, request.videos);
    await backup.countFolders();
    await oneOff.forgetVanished();
    for (const id of ids) queue.folderIds?.add(id);
    if (request.watch) watch(ids);
    backup.oneOffs.add(oneOff);
    try {
      await backup.run(ids);
      const unavailable = ids.find((id) => folders.errors.has(id));
      if (unavailable !== undefined && !request.watch) throw folders.errors.get(unavailable);
      if (request.includeDeleted) {
        // What counts as deleted is known only after a sync. Without one, the marks still hold.
        await library.sync().catch(() => undefined);
        await oneOff.includeDeleted();
        void runner.wake(false);
      }
      await settle(parts, backup, oneOff);
      // The sync of this run may be what brought news of damage.
      if (await queue.requeueDamaged()) {
        void runner.wake(false);
        await settle(parts, backup, oneOff);
      }
      return await oneOff.report(queue);
    } finally {
      backup.oneOffs.delete(oneOff);
    }
  }

  async function followedIds(): Promise<string[]> {
    const ids = (await folders.followed()).map(({ id }) => id);
    for (const id of ids) queue.folderIds?.add(id);
    return ids;
  }

  return {
    async start() {
      watch(await followedIds());
      void runner.wake();
      backup.run().catch(() => undefined);
    },
    backUp,
    status: async () => backup.status(),
    settings: async () => backup.settings,
    changeSettings: (change) => backup.changeSettings(change),
    async access(ask) {
      const access = await scope.host.source.access(ask);
      if (ask) await backup.run();
      return access;
    },
    folders: () => folders.list(),
    async chooseFolder(folder, enabled) {
      await (enabled ? folders.add([folder], true) : folders.remove(folder.id));
      await backup.countFolders();
      if (!enabled) return runner.wake(false);
      queue.folderIds?.add(folder.id);
      watch([folder.id]);
      void folders.scan([folder.id]);
    },
    async catchUp() {
      await backup.run([...new Set([...(await followedIds()), ...folders.watchedIds])]);
      await backup.whenIdle();
    },
    problems: ({ offset, limit }) => queue.problems(offset, limit),
    async retry(assetIds) {
      await queue.requeueProblems(assetIds);
      await runner.wake();
    },
    async dismiss(assetIds) {
      await queue.dismiss(assetIds);
      await runner.wake(false);
    },
  };
}
