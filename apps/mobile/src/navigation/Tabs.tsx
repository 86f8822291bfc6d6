import {createBottomTabNavigator} from '@react-navigation/bottom-tabs';
import type {LucideIcon} from 'lucide-react-native';
import House from 'lucide-react-native/icons/house';
import ListChecks from 'lucide-react-native/icons/list-checks';
import Trophy from 'lucide-react-native/icons/trophy';
import UserRound from 'lucide-react-native/icons/user-round';
import UsersRound from 'lucide-react-native/icons/users-round';
import {useTranslation} from 'react-i18next';
import {FloatingTabBar} from '@/components/navigation/FloatingTabBar';
import {useInviteLinks} from '@/hooks/useInviteLinks';
import {useLogDraftRestoration} from '@/hooks/useLogDraft';
import GroupsScreen from '@/screens/GroupsScreen';
import HomeScreen from '@/screens/HomeScreen';
import LeaderboardScreen from '@/screens/LeaderboardScreen';
import MyActionsScreen from '@/screens/MyActionsScreen';
import ProfileScreen from '@/screens/ProfileScreen';
import type {TabRoutes} from './routes';

const Tab = createBottomTabNavigator<TabRoutes>();

const labelled = (title: string, Icon: LucideIcon) => ({
  title,
  tabBarIcon: ({color, size}: {color: string; size: number}) => <Icon color={color} size={size} />,
});

export function Tabs() {
  const {t} = useTranslation('translation', {keyPrefix: 'common.tabs'});
  useInviteLinks();
  useLogDraftRestoration();

  return (
    <Tab.Navigator screenOptions={{headerShown: false}} tabBar={bar => <FloatingTabBar {...bar} />}>
      <Tab.Screen name="Home" component={HomeScreen} options={labelled(t('home'), House)} />
      <Tab.Screen
        name="MyActions"
        component={MyActionsScreen}
        options={labelled(t('actions'), ListChecks)}
      />
      <Tab.Screen
        name="Leaderboard"
        component={LeaderboardScreen}
        options={labelled(t('leaderboard'), Trophy)}
      />
      <Tab.Screen
        name="Groups"
        component={GroupsScreen}
        options={labelled(t('groups'), UsersRound)}
      />
      <Tab.Screen
        name="Profile"
        component={ProfileScreen}
        options={labelled(t('profile'), UserRound)}
      />
    </Tab.Navigator>
  );
}
