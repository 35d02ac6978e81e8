import { createBottomTabNavigator } from '@react-navigation/bottom-tabs';

import { TabBar } from './TabBar.js';
import { HomeScreen } from '../screens/home/HomeScreen.js';
import { CategoriesScreen } from '../screens/practice/CategoriesScreen.js';
import { ProgressScreen } from '../screens/progress/ProgressScreen.js';
import { SearchScreen } from '../screens/search/SearchScreen.js';

const Tab = createBottomTabNavigator();

export function Tabs() {
  return (
    <Tab.Navigator tabBar={(props) => <TabBar {...props} />} screenOptions={{ headerShown: false }}>
      <Tab.Screen name="Home" component={HomeScreen} />
      <Tab.Screen name="Categories" getComponent={() => CategoriesScreen} />
      <Tab.Screen name="Progress" getComponent={() => ProgressScreen} />
      <Tab.Screen name="Search" getComponent={() => SearchScreen} />
    </Tab.Navigator>
  );
}
