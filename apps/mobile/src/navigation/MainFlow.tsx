import ActionDetailScreen from '@/screens/ActionDetailScreen';
import type * as AddStudentsModule from '@/screens/AddStudentsScreen';
import BlockedUsersScreen from '@/screens/BlockedUsersScreen';
import CatalogueScreen from '@/screens/CatalogueScreen';
import ChangePasswordScreen from '@/screens/ChangePasswordScreen';
import ChooseCompanionScreen from '@/screens/ChooseCompanionScreen';
import DeleteAccountScreen from '@/screens/DeleteAccountScreen';
import EditActionScreen from '@/screens/EditActionScreen';
import EditGroupScreen from '@/screens/EditGroupScreen';
import FactsScreen from '@/screens/FactsScreen';
import FindGroupsScreen from '@/screens/FindGroupsScreen';
import GroupDetailScreen from '@/screens/GroupDetailScreen';
import HelpScreen from '@/screens/HelpScreen';
import JoinGroupScreen from '@/screens/JoinGroupScreen';
import LogActionScreen from '@/screens/LogActionScreen';
import MyStudentsScreen from '@/screens/MyStudentsScreen';
import PrivacyScreen from '@/screens/PrivacyScreen';
import ReportedLogsScreen from '@/screens/ReportedLogsScreen';
import ReportsScreen from '@/screens/ReportsScreen';
import ResultScreen from '@/screens/ResultScreen';
import ReviewPhotoScreen from '@/screens/ReviewPhotoScreen';
import ReviewQueueScreen from '@/screens/ReviewQueueScreen';
import {Flow, Stack} from './Flow';
import {Tabs} from './Tabs';

/** Loaded on first use, because its transliteration library compiles large patterns on import. */
function loadAddStudentsScreen() {
  // eslint-disable-next-line @typescript-eslint/no-require-imports -- React Navigation's lazy form
  return (require('@/screens/AddStudentsScreen') as typeof AddStudentsModule).default;
}

export function MainFlow() {
  return (
    <Flow>
      <Stack.Screen name="Tabs" component={Tabs} />

      <Stack.Screen name="Catalogue" component={CatalogueScreen} />
      <Stack.Screen name="LogAction" component={LogActionScreen} />
      <Stack.Screen name="Result" component={ResultScreen} />
      <Stack.Screen name="Facts" component={FactsScreen} />
      <Stack.Screen name="ActionDetail" component={ActionDetailScreen} />
      <Stack.Screen name="EditAction" component={EditActionScreen} />

      <Stack.Screen name="BlockedUsers" component={BlockedUsersScreen} />
      <Stack.Screen name="Reports" component={ReportsScreen} />
      <Stack.Screen name="ReportedLogs" component={ReportedLogsScreen} />

      <Stack.Screen name="FindGroups" component={FindGroupsScreen} />
      <Stack.Screen name="JoinGroup" component={JoinGroupScreen} />
      <Stack.Screen name="GroupDetail" component={GroupDetailScreen} />
      <Stack.Screen name="EditGroup" component={EditGroupScreen} />

      <Stack.Screen name="AddStudents" getComponent={loadAddStudentsScreen} />
      <Stack.Screen name="MyStudents" component={MyStudentsScreen} />
      <Stack.Screen name="ReviewQueue" component={ReviewQueueScreen} />
      <Stack.Screen name="ReviewPhoto" component={ReviewPhotoScreen} />

      <Stack.Screen name="ChooseCompanion" component={ChooseCompanionScreen} />
      <Stack.Screen name="ChangePassword" component={ChangePasswordScreen} />
      <Stack.Screen name="Help" component={HelpScreen} />
      <Stack.Screen name="Privacy" component={PrivacyScreen} />
      <Stack.Screen name="DeleteAccount" component={DeleteAccountScreen} />
    </Flow>
  );
}
