import { i18n } from '../../i18n';
import type { Area } from '../../navigation/types';
import CollectLinksScreen from './CollectLinksScreen';

declare module '../../navigation/types' {
  interface RouteParams {
    CollectLinks: { albumId: string };
  }
}

export const linksArea: Area = {
  screens: [
    {
      name: 'CollectLinks',
      component: CollectLinksScreen,
      path: 'albums/:albumId/links',
      options: { title: i18n.t('links:title') },
    },
  ],
};
