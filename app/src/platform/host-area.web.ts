import type { Area } from '../navigation/types';
import { ImportRow, importScreen } from '../screens/import/routes';
import { isDesktopWindow } from './web/desktop';
import { LauncherRow, QuitRow, StartUpRow } from './web/desktop/DesktopRows';

/** What the host itself adds to the shell. */
export const hostArea: Area = isDesktopWindow
  ? {
      screens: [importScreen],
      settingsRows: { library: [ImportRow], computer: [StartUpRow, LauncherRow, QuitRow] },
    }
  : {};
