import { resolve } from 'node:path';
import type { Command } from 'commander';
import { EXIT } from '../../cli/failure.ts';
import { counted, note, printResult, safe } from '../../cli/output.ts';
import { add } from './add.ts';

function when(at: number | null | undefined): string {
  return at ? new Date(at).toISOString() : 'never';
}

export function addStorageCommands(parent: Command): void {
  add(parent, 'status', 'show each location and what it is behind with', async (admin, command) => {
    const status = await admin.status();
    printResult(command, status, () => [
      ...status.locations.map(
        ({ name, state, toCopy, toRemove }, index) =>
          `${index + 1}. ${safe(name)}: ${state}, ${toCopy} to copy, ${toRemove} to remove`,
      ),
      `Last scrub: ${when(status.lastScrub?.at)}`,
      `Last snapshot: ${when(status.lastSnapshotAt)}`,
      ...status.warnings,
    ]);
  });

  add(parent, 'scrub', 'check every copy, and repair the bad ones', async (admin, command) => {
    const report = await admin.scrub({ force: command.opts().refill });
    const { checked, repaired, lost, unavailable } = report;
    printResult(command, report, () => [
      `Checked ${counted(checked, 'object')}. Copies repaired: ${repaired}. Files lost: ${lost}.`,
    ]);
    for (const name of unavailable) {
      note(`${safe(name)} is not available. Mount it, or add --refill if it is a new disk.`);
    }
    if (lost > 0) note('A device that still has a lost file sends it again on "Check my backup".');
    if (lost > 0 || unavailable.length > 0) process.exitCode = EXIT.partial;
  }).option('--refill', 'fill an empty location even if it is on another disk than before');

  add(
    parent,
    'clean-up',
    'remove old trash, abandoned uploads and orphans now',
    async (admin, command) => {
      await admin.cleanUp();
      printResult(command, {}, () => 'Cleaned up.');
    },
  );
}

export function addRecoveryCommands(parent: Command): void {
  add(parent, 'copy <dir>', 'copy the database and the server key', async (admin, command) => {
    const files = await admin.copy(resolve(command.args[0]!));
    printResult(command, { files }, () => files.map((file) => `Wrote ${safe(file)}`));
  });

  add(
    parent,
    'snapshot',
    'send a copy of the database to every location now',
    async (admin, command) => {
      const locations = await admin.snapshot();
      printResult(command, { locations }, () => locations.map((name) => `Sent to ${safe(name)}`));
    },
  );

  add(
    parent,
    'restore',
    'rebuild a lost database from the newest snapshot',
    async (admin, command) => {
      const result = await admin.restore();
      printResult(command, result, () => `Restored the snapshot of ${when(result.snapshotAt)}.`);
      if (result.hasServerKey) return;
      note('Put server.key into the data folder before you serve, or two-factor codes will fail.');
    },
  );

  add(
    parent,
    'restored',
    'declare that the database was put back from a copy',
    async (admin, command) => {
      await admin.markRestored();
      printResult(command, {}, () => 'Devices will log in again, and send what the server lacks.');
    },
  );
}
