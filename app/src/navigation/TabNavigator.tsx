import { createBottomTabNavigator } from '@react-navigation/bottom-tabs';
import type { ReactElement } from 'react';
import type { ScreenRoute } from '../libs/routing';
import Home from '../screens/Home/HomeScreen';
import { lazyScreen } from './lazyScreen';
import { TabBar } from './TabBar';
import type { TabParams } from './types';

const Tab = createBottomTabNavigator<TabParams>();

const NearbyMap = lazyScreen(() => import('../screens/Map/MapScreen'));
export const loadChats: ScreenRoute['load'] = () => import('../screens/Chats/ChatsScreen');
const Chats = lazyScreen(loadChats);
const Groups = lazyScreen(() => import('../screens/Groups/GroupsScreen'));
const Profile = lazyScreen(() => import('../screens/Profile/ProfileScreen'));
const Moderation = lazyScreen(() => import('../screens/Moderation/ModerationScreen'));

export function TabNavigator(): ReactElement {
  return (
    <Tab.Navigator screenOptions={{ headerShown: false }} tabBar={props => <TabBar {...props} />}>
      <Tab.Screen name="Home" component={Home} />
      <Tab.Screen name="Map" component={NearbyMap} />
      <Tab.Screen name="Chats" component={Chats} />
      <Tab.Screen name="Groups" component={Groups} />
      <Tab.Screen name="Profile" component={Profile} />
      {/* Always here, so that a link finds it while the device still remembers an older role. */}
      <Tab.Screen name="Moderation" component={Moderation} />
    </Tab.Navigator>
  );
}
