import {
  StackActions,
  getFocusedRouteNameFromRoute,
  useIsFocused,
  useNavigation,
  useNavigationState,
} from '@react-navigation/native';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { Brand } from '../components';
import { size, space, themed } from '../theme';
import { tabs } from './areas';
import { Strips } from './Strips';
import { TabButton } from './TabButton';

/** The tabs of a wide window. Each page has its own, so that a full-screen one moves nothing below it. */
export function Rail(): ReactElement {
  const styles = useStyles();
  const { top, left, bottom } = useSafeAreaInsets();
  const navigation = useNavigation();
  const isFocused = useIsFocused();
  // A page that was opened by its address belongs to no tab.
  const current = useNavigationState(
    ({ routes, index }) =>
      getFocusedRouteNameFromRoute(routes[0]!) ?? (index === 0 ? tabs[0]?.name : undefined),
  );
  return (
    <View
      role="navigation"
      style={[styles.rail, { paddingTop: top, paddingLeft: left, paddingBottom: bottom }]}
    >
      <View style={styles.brand}>
        <Brand />
      </View>
      <View role="tablist" style={styles.tabs}>
        {tabs.map((tab) => (
          <TabButton
            key={tab.name}
            tab={tab}
            active={tab.name === current}
            onPress={() => navigation.dispatch(StackActions.popTo('Tabs', { screen: tab.name }))}
          />
        ))}
      </View>
      {isFocused && <Strips />}
    </View>
  );
}

const useStyles = themed((colors) => ({
  rail: {
    width: size.rail,
    borderRightWidth: 1,
    borderRightColor: colors.border,
    backgroundColor: colors.page,
  },
  brand: { height: size.header, justifyContent: 'center', paddingHorizontal: space.xl },
  tabs: { flex: 1, gap: space.xs, padding: space.md },
}));
