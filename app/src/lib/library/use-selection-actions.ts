import type { Item, View } from '@keepsake/core';
import { useNavigation } from '@react-navigation/native';
import { useContext } from 'react';
import { toast } from '../../components';
import { i18n } from '../../i18n';
import { AreasContext } from '../../navigation/areas-context';
import type { ActionScene, AreaAction, SelectionAction } from '../../navigation/types';
import { useHandovers } from '../../screens/export/use-item-export';
import { getClient } from '../../state/engine';
import { useAlbum } from '../albums/reads';

export const isTrash = ({ name }: View): boolean => name === 'trash' || name === 'hiddenTrash';

function isOffered(action: AreaAction, scene: ActionScene): boolean {
  if (isTrash(scene.view) !== (action.inTrash ?? false)) return false;
  if (action.ownOnly && !(scene.item?.owned ?? scene.album?.role !== 'viewer')) return false;
  return action.offered?.(scene) ?? true;
}

async function runOn(
  action: AreaAction,
  ids: string[],
  scene: ActionScene,
): Promise<boolean | void> {
  const mayHoldOthers = scene.view.name === 'album' || scene.view.name === 'items';
  if (!action.ownOnly || !mayHoldOthers) return action.run(ids, scene);
  const own = await getClient().library.own(ids);
  if (own.length === ids.length) return action.run(ids, scene);
  toast(i18n.t('albums:notYours', { count: ids.length - own.length }));
  return own.length > 0 && action.run(own, scene);
}

/** What every area offers for the items selected in a view, or for the one `item` on show. */
export function useSelectionActions(view: View, item?: Item): SelectionAction[] {
  const areas = useContext(AreasContext);
  const navigation = useNavigation();
  const handovers = useHandovers() ?? [];
  const album = useAlbum(view.name === 'album' ? view.albumId : null).data ?? null;
  const scene = { view, item, album, handovers, navigation };
  return areas
    .flatMap((area) => area.selectionActions ?? [])
    .filter((action) => isOffered(action, scene))
    .sort((a, b) => Number(a.danger ?? false) - Number(b.danger ?? false))
    .map((action) => ({ ...action, run: (ids) => runOn(action, ids, scene) }));
}
