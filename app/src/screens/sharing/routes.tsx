import { isInVault } from '@keepsake/core/lock/vault-views';
import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { SettingsRow } from '../../components';
import { i18n } from '../../i18n';
import { askForAlbum } from '../../lib/albums/filing';
import { commentsRoute } from '../../lib/sharing/comments-route';
import { useSharing } from '../../lib/sharing/reads';
import type { ActionScene, Area } from '../../navigation/types';
import CommentsScreen from './CommentsScreen';
import PartnerScreen from './PartnerScreen';
import ShareItemsScreen from './ShareItemsScreen';

declare module '../../navigation/types' {
  interface RouteParams {
    Partner: undefined;
    ShareItems: undefined;
    /** `albumId` chooses the thread that shows first. */
    Comments: { itemId: string; albumId?: string; vault?: 'yes' };
  }
}

function PartnerRow(): ReactElement {
  const { t } = useTranslation('sharing');
  const navigation = useNavigation();
  const { partner, invitations = [] } = useSharing().data ?? {};
  const isInvited = invitations.some(({ canAccept }) => canAccept);
  return (
    <SettingsRow
      icon="heart-circle-outline"
      title={t('partner.title')}
      description={isInvited ? t('partner.rowWaiting') : (partner?.email ?? t('partner.row'))}
      problem={partner?.status === 'keys_changed' ? t('partner.rowChanged') : undefined}
      onPress={() => navigation.navigate('Partner')}
    />
  );
}

async function openComments([itemId]: string[], { view, navigation }: ActionScene): Promise<void> {
  navigation.navigate('Comments', commentsRoute(itemId!, view));
}

export const sharingArea: Area = {
  screens: [
    { name: 'Partner', component: PartnerScreen, path: 'settings/partner' },
    { name: 'ShareItems', component: ShareItemsScreen, path: 'share-as-album' },
    {
      name: 'Comments',
      component: CommentsScreen,
      path: 'comments/:itemId',
      // It opens over the viewer, which is a modal screen itself.
      options: { presentation: 'fullScreenModal' },
    },
  ],
  settingsRows: { library: [PartnerRow] },
  selectionActions: [
    {
      icon: 'people-outline',
      label: () => i18n.t('sharing:selection.action'),
      ownOnly: true,
      offered: ({ view, item }) => !item && !isInVault(view),
      run: (ids, { navigation }) => askForAlbum(ids, () => navigation.navigate('ShareItems')),
    },
    {
      icon: 'chatbubble-outline',
      label: () => i18n.t('sharing:comments.title'),
      informs: true,
      offered: ({ item }) => item !== undefined,
      run: openComments,
    },
  ],
};
