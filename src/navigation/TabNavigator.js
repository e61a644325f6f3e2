import { createBottomTabNavigator } from '@react-navigation/bottom-tabs';
import LoggingBoundary from '../components/LoggingBoundary';
import { useTranslation } from '../hooks/useTranslation';
import FamilyScreen from '../screens/family/FamilyScreen';
import GuidesScreen from '../screens/guides/GuidesScreen';
import HomeScreen from '../screens/home/HomeScreen';
import OfflineMapScreen from '../screens/offline-map/OfflineMapScreen';
import PreparednessScreen from '../screens/preparedness/PreparednessScreen';
import ScreenBoundary from './ScreenBoundary';
import TabBar from './TabBar';

const Tab = createBottomTabNavigator();

const renderScreenLayout = (layoutProps) => <ScreenBoundary isTab {...layoutProps} />;

const renderTabBar = (tabBarProps) => (
  <LoggingBoundary source="app.TabBar">
    <TabBar {...tabBarProps} />
  </LoggingBoundary>
);

const TabNavigator = () => {
  const { translate } = useTranslation();

  return (
    <Tab.Navigator screenOptions={{ headerShown: false }} screenLayout={renderScreenLayout} tabBar={renderTabBar}>
      <Tab.Screen name="Home" component={HomeScreen} options={{ title: translate('home.tab'), icon: 'home' }} />
      <Tab.Screen name="Guides" component={GuidesScreen} options={{ title: translate('guides.tab'), icon: 'book-open-variant' }} />
      <Tab.Screen
        name="Preparedness"
        component={PreparednessScreen}
        options={{ title: translate('preparedness.tab'), preservesParams: true, icon: 'bag-personal' }}
      />
      <Tab.Screen name="Family" component={FamilyScreen} options={{ title: translate('family.tab'), icon: 'account-group' }} />
      <Tab.Screen name="OfflineMap" component={OfflineMapScreen} options={{ title: translate('offlineMap.tab'), icon: 'map' }} />
    </Tab.Navigator>
  );
};

export default TabNavigator;
