import { hostArea } from '../platform/host-area';
import { accountArea } from '../screens/account/routes';
import { albumsArea } from '../screens/albums/routes';
import { backupArea } from '../screens/backup/routes';
import { exportArea } from '../screens/export/routes';
import { galleryArea } from '../screens/gallery/routes';
import { linksArea } from '../screens/links/routes';
import { lockArea } from '../screens/lock/routes';
import { memoriesArea } from '../screens/memories/routes';
import { plansArea } from '../screens/plans/routes';
import { searchArea } from '../screens/search/routes';
import { settingsArea } from '../screens/settings/routes';
import { sharingArea } from '../screens/sharing/routes';
import { trashArea } from '../screens/trash/routes';
import { viewerArea } from '../screens/viewer/routes';
import type { Area, TabRoute } from './types';

/** Every part of the app. Tabs, settings rows and selection actions appear in this order. */
export const areas: Area[] = [
  accountArea,
  exportArea,
  galleryArea,
  albumsArea,
  searchArea,
  trashArea,
  viewerArea,
  backupArea,
  settingsArea,
  lockArea,
  plansArea,
  memoriesArea,
  sharingArea,
  linksArea,
  hostArea,
];

export const tabs: TabRoute[] = areas.flatMap((area) => area.tabs ?? []);
