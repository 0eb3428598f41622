import { toast } from '../../components';
import { i18n } from '../../i18n';
import { askForAlbum } from '../../lib/albums/filing';
import type { ActionScene, AreaAction } from '../../navigation/types';
import { getClient } from '../../state/engine';
import { startExport } from '../export/use-item-export';

const t = i18n.getFixedT(null, 'albums');

const isFavourite = ({ view, item }: ActionScene): boolean =>
  item?.favourite ?? view.name === 'favourites';

/** The system's sheet takes one file at a time, and so opens once for each. */
const MOST_SHARED = 10;

async function share(ids: string[]): Promise<boolean> {
  if (ids.length > MOST_SHARED) {
    toast(t('tooManyToShare', { most: MOST_SHARED }));
    return false;
  }
  startExport({ kind: 'items', ids }, { kind: 'share' });
  return true;
}

export const albumActions: AreaAction[] = [
  {
    icon: 'add-circle-outline',
    label: () => t('addTo.action'),
    ownOnly: true,
    offered: ({ view }) => view.name !== 'hidden',
    run: (ids, { navigation }) => askForAlbum(ids, () => navigation.navigate('ChooseAlbum')),
  },
  {
    icon: 'remove-circle-outline',
    label: () => t('remove.action'),
    offered: ({ album, item }) =>
      album?.role === 'owner' || (album?.role === 'collaborator' && item?.owned !== false),
    async run(ids: string[], { album }: ActionScene): Promise<void> {
      const { albums, library } = getClient();
      // The owner of an album may take anything out of it, and a member only what they added.
      const removed = album!.access === 'received' ? await library.own(ids) : ids;
      await albums.remove(album!.id, removed);
      const left = ids.length - removed.length;
      toast(left ? t('notYours', { count: left }) : t('remove.done', { count: ids.length }));
    },
  },
  {
    icon: 'heart-outline',
    label: () => t('favourites.add'),
    ownOnly: true,
    offered: (scene) => !isFavourite(scene),
    run: (ids) => getClient().library.setFavourite(ids, true),
  },
  {
    icon: 'heart',
    label: () => t('favourites.remove'),
    ownOnly: true,
    offered: isFavourite,
    run: (ids) => getClient().library.setFavourite(ids, false),
  },
  {
    icon: 'share-outline',
    label: () => t('share'),
    offered: ({ handovers }) => handovers.includes('share'),
    run: share,
  },
  {
    icon: 'eye-off-outline',
    label: () => t('hide.action'),
    ownOnly: true,
    offered: ({ view }) => view.name !== 'hidden',
    async run(ids: string[]): Promise<void> {
      await getClient().library.setHidden(ids, true);
      toast(t('hide.done', { count: ids.length }));
    },
  },
  {
    icon: 'eye-outline',
    label: () => t('unhide.action'),
    offered: ({ view }) => view.name === 'hidden',
    async run(ids: string[]): Promise<void> {
      await getClient().library.setHidden(ids, false);
      toast(t('unhide.done', { count: ids.length }));
    },
  },
];
