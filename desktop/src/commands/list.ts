import type { Client, View } from '@keepsake/core';
import { Option, type Command } from 'commander';
import { syncIfReachable, withDevice } from '../cli/device.ts';
import { printItems } from '../cli/items.ts';
import { note, wantsJson } from '../cli/output.ts';
import { findAlbum, openVault } from './organise/find.ts';

interface Options {
  trash?: boolean;
  hidden?: boolean;
  favourites?: boolean;
  album?: string;
}

/** The view that the options ask for, and what to say if it is empty. */
async function chooseView(client: Client, options: Options): Promise<[View, string]> {
  if (options.album !== undefined) {
    const { id } = await findAlbum(client, options.album);
    return [{ name: 'album', albumId: id }, 'The album is empty.'];
  }
  if (options.favourites) return [{ name: 'favourites' }, 'No favourites yet.'];
  if (options.hidden) await openVault(client);
  if (options.trash)
    return [{ name: options.hidden ? 'hiddenTrash' : 'trash' }, 'The trash is empty.'];
  if (options.hidden) return [{ name: 'hidden' }, 'Nothing is hidden.'];
  return [{ name: 'gallery' }, 'No photos yet. Run `keepsake backup FOLDER`.'];
}

export function register(program: Command): void {
  program
    .command('list')
    .description('list the library, newest first')
    .option('--trash', 'list the trash instead')
    .option('--hidden', 'list hidden items, or with --trash their trash; needs the password')
    .addOption(new Option('--favourites', 'list only favourites').conflicts(['trash', 'hidden']))
    .addOption(
      new Option('--album <album>', 'list one album, by name or id').conflicts([
        'trash',
        'hidden',
        'favourites',
      ]),
    )
    .action((options: Options, command: Command) =>
      withDevice(async ({ client }) => {
        await syncIfReachable(client);
        const [view, ifEmpty] = await chooseView(client, options);
        const ids = await client.library.ids(view);
        await printItems(command, client.library, ids);
        if (ids.length === 0 && !wantsJson(command)) note(ifEmpty);
      }),
    );
}
