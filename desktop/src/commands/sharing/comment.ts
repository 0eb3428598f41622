import type { Client } from '@keepsake/core';
import type { Command } from 'commander';
import { withDevice } from '../../cli/device.ts';
import { CommandError } from '../../cli/failure.ts';
import { printResult, safe } from '../../cli/output.ts';
import { findAlbum, findItems } from '../organise/find.ts';

const ITEM = ['<item>', 'an id from `keepsake list`'] as const;

/** Every comment command ends by listing the item's comments. */
function thenList(
  typed: string,
  command: Command,
  work?: (client: Client, itemId: string) => Promise<void>,
): Promise<void> {
  return withDevice(async ({ client }) => {
    const itemId = (await findItems(client, [typed]))[0]!.id;
    await work?.(client, itemId);
    const comments = (await client.comments.threads(itemId)).flatMap(({ album, comments }) =>
      comments.map(({ id, author, createdAt, text }) => ({
        id,
        album: album?.name ?? null,
        author,
        createdAt,
        text,
      })),
    );
    printResult(command, comments, () =>
      comments.map(({ id, album, author, text }) =>
        safe(`${id}  [${album ?? 'private'}] ${author ?? 'you'}: ${text}`),
      ),
    );
  });
}

export function registerComment(program: Command): void {
  const comment = program.command('comment').description('read and write comments');

  comment
    .command('list')
    .description("list an item's comments")
    .argument(...ITEM)
    .action((item: string, _options: object, command: Command) => thenList(item, command));

  comment
    .command('add')
    .description('comment on an item, for yourself alone unless an album is given')
    .argument(...ITEM)
    .argument('<text>', '1 to 1,000 characters')
    .option('--album <album>', 'the shared album whose members can read it')
    .action((item: string, text: string, options: { album?: string }, command: Command) =>
      thenList(item, command, async (client, itemId) => {
        const albumId = options.album ? (await findAlbum(client, options.album)).id : null;
        const threads = await client.comments.threads(itemId);
        if (!threads.some(({ album }) => (album?.id ?? null) === albumId))
          throw new CommandError(
            albumId
              ? 'That album is not shared, or does not hold this item.'
              : "This item is someone else's. Name the album that it is shared in, with --album.",
          );
        await client.comments.add(itemId, albumId, text);
      }),
    );

  comment
    .command('delete')
    .description('delete one of your comments')
    .argument(...ITEM)
    .argument('<comment>', 'an id from `keepsake comment list`')
    .action((item: string, typed: string, _options: object, command: Command) =>
      thenList(item, command, async ({ comments }, itemId) => {
        const id = typed.trim().toLowerCase();
        const all = (await comments.threads(itemId)).flatMap((thread) => thread.comments);
        if (!all.some((one) => one.id === id && one.author === null))
          throw new CommandError(`You have no comment with the id ${safe(id)} on this item.`);
        await comments.delete(id);
      }),
    );
}
