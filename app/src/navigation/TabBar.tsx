import type { BottomTabBarProps } from '@react-navigation/bottom-tabs';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import { themed, useIsWide } from '../theme';
import { tabs } from './areas';
import { Strips } from './Strips';
import { TabButton } from './TabButton';

/** The tabs of a narrow window. A wide one has the rail. */
export function TabBar({
  state,
  descriptors,
  navigation,
  insets,
}: BottomTabBarProps): ReactElement | null {
  const styles = useStyles();
  const current = state.routes[state.index]!;
  // A screen hides the bar by giving it a style, as it does while its own actions take that place.
  if (useIsWide() || descriptors[current.key]?.options.tabBarStyle) return null;
  return (
    <View role="navigation" style={[styles.foot, { paddingBottom: insets.bottom }]}>
      <Strips />
      <View role="tablist" style={styles.bar}>
        {tabs.map((tab) => (
          <TabButton
            key={tab.name}
            tab={tab}
            active={tab.name === current.name}
            onPress={() => navigation.navigate(tab.name)}
          />
        ))}
      </View>
    </View>
  );
}

const useStyles = themed((colors) => ({
  foot: { backgroundColor: colors.page },
  bar: { flexDirection: 'row', borderTopWidth: 1, borderTopColor: colors.border },
}));
