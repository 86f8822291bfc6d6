import {tourAccounts} from './accounts';
import {tourDeletion} from './deletion';
import {tourGroups} from './groups';
import {tourHome} from './home';
import {tourLogging} from './logging';
import {tourSafety} from './safety';
import {tourSchool} from './school';

/** Together they open every screen and sheet. Each creates its own data and launches the app. */
export const ROUTES = {
  accounts: tourAccounts,
  home: tourHome,
  logging: tourLogging,
  groups: tourGroups,
  school: tourSchool,
  safety: tourSafety,
  deletion: tourDeletion,
};
