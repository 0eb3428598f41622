import { DropTarget } from '../../components/gallery/DropTarget';
import { i18n } from '../../i18n';
import { deleteItems } from '../../lib/library/delete-items';
import type { Area } from '../../navigation/types';
import GalleryScreen from './GalleryScreen';

declare module '../../navigation/types' {
  interface TabParams {
    Gallery: undefined;
  }
}

export const galleryArea: Area = {
  tabs: [
    {
      name: 'Gallery',
      component: GalleryScreen,
      path: '',
      label: () => i18n.t('gallery:title'),
      icon: 'images-outline',
      activeIcon: 'images',
    },
  ],
  selectionActions: [
    {
      icon: 'trash-outline',
      label: () => i18n.t('gallery:delete.action'),
      danger: true,
      ownOnly: true,
      run: deleteItems,
    },
  ],
  Watcher: DropTarget,
};
