import { createBottomTabNavigator } from '@react-navigation/bottom-tabs';
import type { ReactElement } from 'react';
import { WhileUnlocked } from '../components/lock/LockLayout';
import { tabs } from './areas';
import { TabBar } from './TabBar';

const Tab = createBottomTabNavigator();

export function Tabs(): ReactElement {
  return (
    <Tab.Navigator
      screenOptions={{ headerShown: false }}
      screenLayout={({ children }) => <WhileUnlocked>{children}</WhileUnlocked>}
      tabBar={(bar) => <TabBar {...bar} />}
    >
      {tabs.map(({ name, component, label }) => (
        <Tab.Screen key={name} name={name} component={component} options={{ title: label() }} />
      ))}
    </Tab.Navigator>
  );
}
