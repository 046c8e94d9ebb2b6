import { createBottomTabNavigator } from '@react-navigation/bottom-tabs';
import { createNativeStackNavigator } from '@react-navigation/native-stack';
import type { ReactElement } from 'react';

import { AccountScreen } from '../screens/account/AccountScreen';
import { BrowseListScreen } from '../screens/drugs/BrowseListScreen';
import { CatalogSearchScreen } from '../screens/drugs/CatalogSearchScreen';
import { DrugsHomeScreen } from '../screens/drugs/DrugsHomeScreen';
import { FavoritesScreen } from '../screens/favorites/FavoritesScreen';
import { CurrentCheckScreen } from '../screens/interactions/CurrentCheckScreen';
import { NewsListScreen } from '../screens/news/NewsListScreen';
import type { DrugsRoutes, TabRoutes } from '../shared/navigation/routes';
import { TabBar } from './TabBar';

const Tabs = createBottomTabNavigator<TabRoutes>();
const Stack = createNativeStackNavigator<DrugsRoutes>();

const DrugsNavigator = () => (
  <Stack.Navigator screenOptions={{ headerShown: false }}>
    <Stack.Screen name="DrugsHome" component={DrugsHomeScreen} />
    <Stack.Screen
      name="CatalogSearch"
      component={CatalogSearchScreen}
      options={{ animation: 'none' }}
    />
    <Stack.Screen name="BrowseList" component={BrowseListScreen} />
  </Stack.Navigator>
);

export const TabNavigator = (): ReactElement => (
  <Tabs.Navigator screenOptions={{ headerShown: false }} tabBar={props => <TabBar {...props} />}>
    <Tabs.Screen name="Drugs" component={DrugsNavigator} />
    <Tabs.Screen name="Interactions" component={CurrentCheckScreen} />
    <Tabs.Screen name="Favorites" component={FavoritesScreen} />
    <Tabs.Screen name="News" component={NewsListScreen} />
    <Tabs.Screen name="Profile" component={AccountScreen} />
  </Tabs.Navigator>
);
