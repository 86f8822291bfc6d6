import CakeSlice from 'lucide-react-native/icons/cake-slice';
import ClipboardCheck from 'lucide-react-native/icons/clipboard-check';
import EyeOff from 'lucide-react-native/icons/eye-off';
import Flag from 'lucide-react-native/icons/flag';
import GraduationCap from 'lucide-react-native/icons/graduation-cap';
import KeyRound from 'lucide-react-native/icons/key-round';
import ListChecks from 'lucide-react-native/icons/list-checks';
import Lock from 'lucide-react-native/icons/lock';
import MapPinOff from 'lucide-react-native/icons/map-pin-off';
import Server from 'lucide-react-native/icons/server';
import Smartphone from 'lucide-react-native/icons/smartphone';
import Trophy from 'lucide-react-native/icons/trophy';
import UserRound from 'lucide-react-native/icons/user-round';
import UsersRound from 'lucide-react-native/icons/users-round';

/** The short form of docs/privacy.md: a change to one is a change to the other. */
export const TOPICS = [
  {
    topic: 'kept',
    facts: [
      {fact: 'signIn', icon: KeyRound},
      {fact: 'profile', icon: UserRound},
      {fact: 'birth', icon: CakeSlice},
      {fact: 'actions', icon: ListChecks},
      {fact: 'groups', icon: UsersRound},
      {fact: 'safety', icon: Flag},
    ],
  },
  {
    topic: 'seen',
    facts: [
      {fact: 'everyone', icon: Trophy},
      {fact: 'members', icon: UsersRound},
      {fact: 'educator', icon: GraduationCap},
      {fact: 'reviewers', icon: ClipboardCheck},
      {fact: 'nobody', icon: Lock},
      {fact: 'host', icon: Server},
    ],
  },
  {
    topic: 'unsent',
    facts: [
      {fact: 'place', icon: MapPinOff},
      {fact: 'habits', icon: EyeOff},
      {fact: 'device', icon: Smartphone},
    ],
  },
] as const;
