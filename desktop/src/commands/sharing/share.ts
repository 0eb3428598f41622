import { parseEmail, type Client } from '@keepsake/core';
import type { Participant, SharingOverview } from '@keepsake/core/sharing/api';
import type { Command } from 'commander';
import { withSynced } from '../../cli/device.ts';
import { CommandError } from '../../cli/failure.ts';
import { counted, printResult, safe } from '../../cli/output.ts';
import { confirmOnTerminal } from '../../cli/prompts.ts';
import { findAlbum } from '../organise/find.ts';

const ALBUM = ['<album>', 'its name or id'] as const;

const STATES: Record<Participant['state'], string> = {
  active: '',
  invited: '  (invited; needs an account with a confirmed address)',
  keys_changed: '  (stopped; see `keepsake share code`)',
};

async function printPeople(client: Client, albumId: string, command: Command): Promise<void> {
  const people = await client.sharing.people(albumId);
  printResult(
    command,
    people.map(({ email, role, state }) => ({ email, role, state })),
    () =>
      people.map(
        ({ email, role, state }) => `${role.padEnd(14)}${safe(email ?? 'you')}${STATES[state]}`,
      ),
  );
}

function waitingLines({ invitations, heldBack, changedKeys }: SharingOverview): string[] {
  const lines = [
    ...invitations.map(({ from, type, canAccept }) =>
      canAccept
        ? `${safe(from)} offers you their new photos. Run \`keepsake partner accept ${safe(from)}\`.`
        : `${safe(from)} has invited you (${type}). It arrives when their device is next online.`,
    ),
    ...changedKeys.map(
      (email) => `The keys of ${safe(email)} have changed. See \`keepsake share code\`.`,
    ),
  ];
  if (heldBack > 0)
    lines.push(`Run \`keepsake confirm-address\` to see ${counted(heldBack, 'invitation')}.`);
  return lines.length > 0 ? lines : ['Nothing is waiting.'];
}

export function registerShare(program: Command): void {
  const share = program.command('share').description('share albums with other people');

  share
    .command('add')
    .description('invite someone to an album, or change their role')
    .argument(...ALBUM)
    .argument('<email>')
    .option('--collaborator', 'let them add items and comment')
    .action((typed: string, email: string, options: { collaborator?: boolean }, command: Command) =>
      withSynced(async (client) => {
        const { id } = await findAlbum(client, typed);
        await client.sharing.invite(id, email, options.collaborator ? 'collaborator' : 'viewer');
        await printPeople(client, id, command);
      }),
    );

  share
    .command('revoke')
    .description("end someone's access to an album")
    .argument(...ALBUM)
    .argument('<email>')
    .action((typed: string, email: string, _options: object, command: Command) =>
      withSynced(async (client) => {
        const { id, name } = await findAlbum(client, typed);
        const people = await client.sharing.people(id);
        if (!people.some((one) => one.email === parseEmail(email)))
          throw new CommandError(`${safe(name)} is not shared with ${safe(email)}.`);
        await client.sharing.revoke(id, email);
        await printPeople(client, id, command);
      }),
    );

  share
    .command('people')
    .description('list who can see an album')
    .argument(...ALBUM)
    .action((typed: string, _options: object, command: Command) =>
      withSynced(async (client) =>
        printPeople(client, (await findAlbum(client, typed)).id, command),
      ),
    );

  share
    .command('leave')
    .description("leave someone else's album, or stop receiving a partner's photos")
    .argument(...ALBUM)
    .action((typed: string, _options: object, command: Command) =>
      withSynced(async (client) => {
        const { id, name, role } = await findAlbum(client, typed);
        if (role === 'owner') throw new CommandError(`${safe(name)} is your own album.`);
        await confirmOnTerminal(`Leave ${safe(name)}?`);
        await client.sharing.leave(id);
        printResult(command, { left: id }, () => `Left ${safe(name)}.`);
      }),
    );

  share
    .command('invitations')
    .description('list what is waiting for you')
    .action((_options: object, command: Command) =>
      withSynced(async ({ sharing }) => {
        const overview = await sharing.overview();
        const { invitations, heldBack, changedKeys } = overview;
        printResult(command, { invitations, heldBack, changedKeys }, () => waitingLines(overview));
      }),
    );

  share
    .command('code')
    .description('show the safety code that you and another person should both see')
    .argument('<email>')
    .option('--trust <code>', 'accept their changed keys, given the code that they see')
    .action((email: string, { trust }: { trust?: string }, command: Command) =>
      withSynced(async ({ sharing }) => {
        if (trust && (await sharing.safetyCode(email))?.changed)
          await sharing.trustKeys(email, trust);
        const safety = await sharing.safetyCode(email);
        if (!safety)
          throw new CommandError(`Nothing has been shared with or by ${safe(email)} yet.`);
        const advice =
          'Their keys have changed. Ask for the code that they see, and give it with --trust.';
        printResult(command, safety, () => (safety.changed ? [safety.code, advice] : safety.code));
      }),
    );
}
