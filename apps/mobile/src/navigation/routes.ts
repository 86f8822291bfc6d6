import type {Day, Group} from '@kelpling/rules';
import type {BottomTabScreenProps} from '@react-navigation/bottom-tabs';
import type {CompositeScreenProps, NavigatorScreenParams} from '@react-navigation/native';
import type {NativeStackScreenProps} from '@react-navigation/native-stack';
import type {LogFilter} from '@/queries/logs/list';
import type {CodePurpose} from '@/types/auth';
import type {LogFormDraft} from '@/types/log';

export type TabRoutes = {
  Home: undefined;
  /** `logId` is open in the second pane. The list scrolls to `revealedLogId`. */
  MyActions: {filter?: LogFilter; logId?: string; revealedLogId?: string} | undefined;
  Leaderboard: undefined;
  Groups: {groupId?: string} | undefined;
  Profile: undefined;
};

export type Routes = {
  // Signed out
  SignIn: undefined;
  CreateAccount: undefined;
  RequestCode: {purpose: Exclude<CodePurpose, 'confirm'>; identifier: string};
  EnterCode: {purpose: CodePurpose; email: string};
  NewPassword: {userId: string; purpose?: CodePurpose};

  // The account
  Opening: undefined;
  FinishProfile: undefined;
  ChooseCompanion: undefined;
  ChangePassword: undefined;
  Help: undefined;

  // Privacy
  Privacy: undefined;
  DeleteAccount: undefined;
  FinishDeletion: undefined;

  // Logging
  Tabs: NavigatorScreenParams<TabRoutes>;
  Catalogue: {doneOn?: Day} | undefined;
  LogAction: {actionTypeId: string; doneOn?: Day; amount?: number; draft?: LogFormDraft};
  Result: {logIds: string[]};
  Facts: undefined;
  ActionDetail: {logId: string};
  EditAction: {logId: string; draft?: LogFormDraft};

  // Groups
  FindGroups: undefined;
  JoinGroup: {code: string} | {group: Group};
  GroupDetail: {groupId: string};
  EditGroup: {group?: Group};

  // Educators
  AddStudents: {groupId: string};
  MyStudents: undefined;
  ReviewQueue: undefined;
  ReviewPhoto: {photoKey: string; authorName: string};

  // Safety
  BlockedUsers: undefined;
  Reports: undefined;
  ReportedLogs: {reportId: string; displayName: string};
};

export type ScreenProps<Name extends keyof Routes> = NativeStackScreenProps<Routes, Name>;

export type TabProps<Name extends keyof TabRoutes> = CompositeScreenProps<
  BottomTabScreenProps<TabRoutes, Name>,
  ScreenProps<'Tabs'>
>;
