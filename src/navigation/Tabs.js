import { createBottomTabNavigator } from '@react-navigation/bottom-tabs';
import { useState } from 'react';
import { activeSessionOf } from '../club/lookups';
import { useClubStore } from '../context/ClubContext';
import { useHistoryLoading } from '../hooks/club/useHistory';
import { GroupsScreen } from '../screens/groups/GroupsScreen';
import { HistoryScreen } from '../screens/history/HistoryScreen';
import { SessionScreen } from '../screens/live/SessionScreen';
import { PlayersScreen } from '../screens/players/PlayersScreen';
import { SettingsScreen } from '../screens/settings/SettingsScreen';
import { SCREEN_LAYOUT } from './screenLayout';
import { TabBar } from './TabBar';

const Tab = createBottomTabNavigator();
const OPTIONS = { headerShown: false };
const renderTabBar = (props) => <TabBar {...props} />;

/** A new club starts at its roster; one that is playing, or ready to, at the Session tab. */
const firstTab = (club) => (activeSessionOf(club) || club.players.length >= 4 ? 'Session' : 'Players');

export function Tabs() {
  const store = useClubStore();
  const [first] = useState(() => firstTab(store.getState().club));
  useHistoryLoading();
  return (
    <Tab.Navigator
      initialRouteName={first}
      backBehavior="initialRoute"
      tabBar={renderTabBar}
      screenOptions={OPTIONS}
      {...SCREEN_LAYOUT}
    >
      <Tab.Screen name="Players" component={PlayersScreen} />
      <Tab.Screen name="Groups" component={GroupsScreen} />
      <Tab.Screen name="Session" component={SessionScreen} />
      <Tab.Screen name="History" component={HistoryScreen} />
      <Tab.Screen name="Settings" component={SettingsScreen} />
    </Tab.Navigator>
  );
}
