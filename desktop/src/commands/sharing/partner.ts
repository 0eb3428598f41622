import { parseEmail, type Client } from '@keepsake/core';
import type { Command } from 'commander';
import { withSynced } from '../../cli/device.ts';
import { CommandError } from '../../cli/failure.ts';
import { counted, printResult, safe } from '../../cli/output.ts';

/** Every partner command ends by saying how things now stand. */
function thenStatus(command: Command, work?: (client: Client) => Promise<void>): Promise<void> {
  return withSynced(async (client) => {
    await work?.(client);
    const { partner, fromPartner, invitations } = await client.sharing.overview();
    const offers = invitations.filter(({ canAccept }) => canAccept).map(({ from }) => from);
    printResult(command, { partner, fromPartner, offers }, () => [
      partner
        ? `Your new backups go to ${safe(partner.email)} (${partner.status.replace('_', ' ')}, ${counted(partner.count, 'item')}).`
        : 'Your new backups go to nobody.',
      ...(fromPartner ? [`You receive those of ${safe(fromPartner.email)}.`] : []),
      ...offers.map((from) => `${safe(from)} offers you theirs.`),
    ]);
  });
}

async function offerFrom({ sharing }: Client, typed: string): Promise<string> {
  const email = parseEmail(typed);
  const { invitations } = await sharing.overview();
  const offer = invitations.find(({ from, canAccept }) => canAccept && from === email);
  if (!offer) throw new CommandError(`${safe(email)} has no invitation open for you.`);
  return offer.id;
}

export function registerPartner(program: Command): void {
  const partner = program.command('partner').description('share new backups with one person');

  partner
    .command('status', { isDefault: true })
    .description('show who gets your new backups, and whose you get')
    .action((_options: object, command: Command) => thenStatus(command));

  partner
    .command('invite')
    .description('share everything that you back up from now on')
    .argument('<email>')
    .action((email: string, _options: object, command: Command) =>
      thenStatus(command, ({ sharing }) => sharing.invitePartner(email)),
    );

  partner
    .command('accept')
    .description("receive someone's new backups")
    .argument('<email>')
    .action((email: string, _options: object, command: Command) =>
      thenStatus(command, async (client) =>
        client.sharing.acceptPartner(await offerFrom(client, email)),
      ),
    );

  partner
    .command('decline')
    .description("turn down someone's invitation")
    .argument('<email>')
    .action((email: string, _options: object, command: Command) =>
      thenStatus(command, async (client) => client.sharing.leave(await offerFrom(client, email))),
    );

  partner
    .command('end')
    .description('stop sharing, and take back what was shared')
    .action((_options: object, command: Command) =>
      thenStatus(command, ({ sharing }) => sharing.endPartner()),
    );
}
