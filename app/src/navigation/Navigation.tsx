import {
  DarkTheme,
  DefaultTheme,
  NavigationContainer,
  type LinkingOptions,
} from '@react-navigation/native';
import { createNativeStackNavigator } from '@react-navigation/native-stack';
import { useEffect, useMemo, type ComponentType, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useSession } from '../state/engine';
import { useColors, useScheme } from '../theme';
import { areas, tabs } from './areas';
import { AreasContext } from './areas-context';
import { listenForKeys } from './keyboard';
import { ScreenLayout } from './ScreenLayout';
import { Tabs } from './Tabs';
import type { ParamList, RouteParams, StackRoute } from './types';

type Params = ParamList<RouteParams>;

const Stack = createNativeStackNavigator<Params>();

const routes: StackRoute[] = [
  { name: 'Tabs', component: Tabs, path: '' },
  ...areas.flatMap((area) => area.screens ?? []),
];
const tabPaths = Object.fromEntries(tabs.map((tab) => [tab.name, tab.path]));

/** The first route lies under whichever one an address opens, so that Back works after a reload. */
function linkingFor(shown: StackRoute[]): LinkingOptions<Params> {
  const screens = Object.fromEntries(
    shown.map(({ name, path }) => [name, name === 'Tabs' ? { screens: tabPaths } : path]),
  );
  return { prefixes: [], config: { initialRouteName: shown[0]?.name, screens } };
}

export function Navigation(): ReactElement {
  const { t } = useTranslation();
  const session = useSession().name;
  const colors = useColors();
  const base = useScheme() === 'dark' ? DarkTheme : DefaultTheme;

  useEffect(() => listenForKeys(), []);

  const shown = useMemo(
    () => routes.filter(({ when }) => when?.includes(session) ?? session !== 'signed_out'),
    [session],
  );
  const linking = useMemo(() => linkingFor(shown), [shown]);
  const theme = useMemo(
    () => ({
      ...base,
      colors: {
        primary: colors.accentText,
        background: colors.page,
        card: colors.page,
        text: colors.text,
        border: colors.border,
        notification: colors.bad,
      },
    }),
    [base, colors],
  );

  return (
    <AreasContext value={areas}>
      <NavigationContainer
        theme={theme}
        linking={linking}
        documentTitle={{
          formatter: (options) =>
            options?.title ? t('pageTitle', { title: options.title }) : t('appName'),
        }}
      >
        <Stack.Navigator
          screenOptions={{ headerShown: false }}
          screenLayout={({ route, options, children }) => (
            <ScreenLayout name={route.name} options={options}>
              {children}
            </ScreenLayout>
          )}
        >
          {shown.map(({ name, component, options }) => (
            <Stack.Screen
              key={name}
              name={name}
              component={component as ComponentType}
              options={options}
              // A screen that exists on both sides of a log-in or sign-out still closes then.
              navigationKey={session === 'signed_out' ? 'out' : 'in'}
            />
          ))}
        </Stack.Navigator>
        {session !== 'signed_out' &&
          areas.map(({ Watcher }, place) => Watcher && <Watcher key={place} />)}
      </NavigationContainer>
    </AreasContext>
  );
}
