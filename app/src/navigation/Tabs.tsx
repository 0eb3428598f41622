import { createBottomTabNavigator } from '@react-navigation/bottom-tabs';
import { useIsFocused } from '@react-navigation/native';
import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { WhileUnlocked } from '../components/lock/LockLayout';
import { tabs } from './areas';
import { outOfReach } from './keyboard';
import { TabBar } from './TabBar';

const Tab = createBottomTabNavigator();

function TabLayout({ children }: { children: ReactNode }): ReactElement {
  const isFocused = useIsFocused();
  return (
    <View {...(!isFocused && outOfReach)} style={styles.fill}>
      <WhileUnlocked>{children}</WhileUnlocked>
    </View>
  );
}

export function Tabs(): ReactElement {
  return (
    <Tab.Navigator
      screenOptions={{ headerShown: false }}
      screenLayout={({ children }) => <TabLayout>{children}</TabLayout>}
      tabBar={(bar) => <TabBar {...bar} />}
    >
      {tabs.map(({ name, component, label }) => (
        <Tab.Screen key={name} name={name} component={component} options={{ title: label() }} />
      ))}
    </Tab.Navigator>
  );
}

const styles = StyleSheet.create({ fill: { flex: 1 } });
