import { createBottomTabNavigator } from '@react-navigation/bottom-tabs';
import { useRecords } from '#/stores/device';
import { TAB_ROUTES } from './routes';
import { screenLayout } from './screenLayout';
import { TabBar } from './TabBar';

const Tab = createBottomTabNavigator();

const renderTabBar = (props) => <CountingTabBar {...props} />;

function CountingTabBar({ state, navigation }) {
  const requestCount = useRecords((records) => records.profile.me?.requestCount);

  function open({ key, name }) {
    // Lists listen for this, to scroll to their top.
    navigation.emit({ type: 'tabPress', target: key, canPreventDefault: true });
    navigation.navigate(name);
  }
  const tabs = state.routes.map((route) => ({
    ...route,
    icon: TAB_ROUTES[route.name].icon,
    waiting: route.name === 'Friends' ? requestCount : 0,
  }));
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
