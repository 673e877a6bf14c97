import { createBottomTabNavigator } from '@react-navigation/bottom-tabs';
import { TAB_ROUTES } from './routes';
import { screenLayout } from './screenLayout';
import { TabBar } from './TabBar';

const Tab = createBottomTabNavigator();

function renderTabBar({ state, navigation }) {
  function open({ key, name }) {
    // Lists listen for this, to scroll to their top.
    navigation.emit({ type: 'tabPress', target: key, canPreventDefault: true });
    navigation.navigate(name);
  }
  const tabs = state.routes.map((route) => ({ ...route, icon: TAB_ROUTES[route.name].icon }));
  return <TabBar tabs={tabs} selectedIndex={state.index} onPress={open} />;
}

export function Tabs() {
  return (
    <Tab.Navigator tabBar={renderTabBar} screenLayout={screenLayout} screenOptions={{ headerShown: false }}>
      {Object.entries(TAB_ROUTES).map(([name, { load }]) => (
        <Tab.Screen key={name} name={name} getComponent={() => load().default} />
      ))}
    </Tab.Navigator>
  );
}
