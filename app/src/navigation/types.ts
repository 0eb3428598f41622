import type { Album, Handover, Item, SessionState, View } from '@keepsake/core';
import type { NavigationProp, NavigatorScreenParams, PathConfig } from '@react-navigation/native';
import type {
  NativeStackNavigationOptions,
  NativeStackScreenProps,
} from '@react-navigation/native-stack';
import type { ComponentType } from 'react';
import type { IconName } from '../components/Icon';

/* eslint-disable @typescript-eslint/no-empty-object-type, @typescript-eslint/no-namespace --
   Areas fill these interfaces from their own routes.tsx, and React Navigation reads a global one. */
export interface TabParams {}

export interface RouteParams {
  Tabs: NavigatorScreenParams<ParamList<TabParams>> | undefined;
}

declare global {
  namespace ReactNavigation {
    interface RootParamList extends RouteParams {}
  }
}
/* eslint-enable */

/** React Navigation wants a type that can be indexed by any string, which no interface is. */
export type ParamList<Params> = { [Name in keyof Params]: Params[Name] };

export type ScreenProps<Name extends keyof RouteParams> = NativeStackScreenProps<
  ParamList<RouteParams>,
  Name
>;

export type StackRoute = {
  [Name in keyof RouteParams]: {
    name: Name;
    component: ComponentType<ScreenProps<Name>>;
    /** Its address in a browser. Parameters show there, so none may hold a secret. */
    path: string | Pick<PathConfig<object>, 'path' | 'parse' | 'stringify'>;
    /** The sessions in which it exists. Signed in or expired, unless given. */
    when?: SessionState['name'][];
    options?: NativeStackNavigationOptions;
  };
}[keyof RouteParams];

export interface TabRoute {
  name: keyof TabParams;
  component: ComponentType;
  path: string;
  label(): string;
  icon: IconName;
  activeIcon: IconName;
  /** Drawn on the icon's corner. It returns null when all is well. */
  Badge?: ComponentType;
}

/** Something to do with the items selected in a grid. */
export interface SelectionAction {
  icon: IconName;
  label(): string;
  danger?: boolean;
  /** It shows something about one item, and so lies in the viewer's top bar. */
  informs?: boolean;
  /** The selection ends unless it resolves to false. Whatever it throws is shown. */
  run(itemIds: string[]): Promise<boolean | void>;
}

/** Where an action is offered. */
export interface ActionScene {
  view: View;
  /** The item on show, in the viewer. */
  item: Item | undefined;
  /** The view's album, if it has one. */
  album: Album | null;
  handovers: Handover[];
  navigation: Pick<NavigationProp<ReactNavigation.RootParamList>, 'navigate'>;
}

/** An action as an area declares it, for every grid and the viewer. */
export interface AreaAction extends Omit<SelectionAction, 'run'> {
  /** Other people's items are taken out of the selection first. */
  ownOnly?: boolean;
  /** The trash offers these and no others. */
  inTrash?: boolean;
  offered?(scene: ActionScene): boolean;
  run(itemIds: string[], scene: ActionScene): Promise<boolean | void>;
}

export type SettingsSection = 'backup' | 'library' | 'security' | 'account' | 'computer';

/** All that one part of the app adds to the shell. */
export interface Area {
  screens?: StackRoute[];
  tabs?: TabRoute[];
  /** Components that each draw one `SettingsRow`, by the group that they join. */
  settingsRows?: Partial<Record<SettingsSection, ComponentType[]>>;
  selectionActions?: AreaAction[];
  /** Mounted once while an account is signed in, to follow events. It lies above every screen. */
  Watcher?: ComponentType;
  /** Its screens show no pictures, and keep what was typed while the app lock covers them. */
  outlastsLock?: boolean;
  /** Drawn above the tabs or in the rail, for work under way. It returns null when idle. */
  Strip?: ComponentType;
}
