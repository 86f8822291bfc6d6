import NetInfo from '@react-native-community/netinfo';
import {act} from '@testing-library/react-native';
import {
  AppState,
  BackHandler,
  Dimensions,
  Linking,
  Platform,
  Share,
  useColorScheme,
} from 'react-native';
import {findBestLanguageTag, getTimeZone} from 'react-native-localize';
import {settle} from './clock';
import {server} from './server';

const DEFAULT_SETTINGS = {
  platform: 'ios',
  language: 'en',
  timeZone: 'Europe/Paris',
  colorScheme: 'light',
  width: 390,
  height: 844,
  fontScale: 1,
  isOnline: true,
  /** The link that starts the app. */
  initialUrl: null,
};

export type DeviceSettings = Partial<typeof DEFAULT_SETTINGS>;

const settings = {...DEFAULT_SETTINGS};
let subscriptions = [];

function addListener(eventName: string, listener) {
  const subscription = {
    eventName,
    listener,
    remove() {
      subscriptions = subscriptions.filter(other => other !== subscription);
    },
  };
  subscriptions.push(subscription);
  return subscription;
}

const getListeners = (name: string) =>
  subscriptions.filter(({eventName}) => eventName === name).map(({listener}) => listener);

const notifyListeners = (eventName: string, event: unknown) =>
  getListeners(eventName).forEach(listener => listener(event));

AppState.addEventListener = addListener;
BackHandler.addEventListener = addListener;
Linking.addEventListener = addListener;
Share.share = jest.fn(async () => ({action: Share.sharedAction}));
jest.mocked(Linking.openURL).mockResolvedValue(true);
jest.mocked(Linking.getInitialURL).mockImplementation(async () => settings.initialUrl);
jest.mocked(useColorScheme).mockImplementation(() => settings.colorScheme);
jest.mocked(getTimeZone).mockImplementation(() => settings.timeZone);
jest.mocked(findBestLanguageTag).mockImplementation(languageTags => {
  const languageTag = languageTags.find(tag => tag === settings.language);
  return languageTag && {languageTag, isRTL: false};
});
jest.mocked(NetInfo.addEventListener).mockImplementation(listener => {
  listener({isConnected: settings.isOnline});
  return addListener('connection', listener).remove;
});

export function configureDevice(changes: DeviceSettings) {
  const {platform, width, height, fontScale, isOnline} = Object.assign(settings, changes);
  Platform.OS = platform;
  const metrics = {width, height, fontScale, scale: 3};
  Dimensions.set({window: metrics, screen: metrics});
  if ('isOnline' in changes) {
    server.isReachable = isOnline;
    notifyListeners('connection', {isConnected: isOnline});
  }
}

function setAppState(state: 'active' | 'background') {
  AppState.currentState = state;
  notifyListeners('change', state);
}

export function resetDevice() {
  configureDevice(DEFAULT_SETTINGS);
  setAppState('active');
}

async function runAndSettle(action: () => unknown) {
  await act(async () => action());
  await settle();
}

/** What happens to the phone while the app runs. */
export const device = {
  configure: (changes: DeviceSettings) => runAndSettle(() => configureDevice(changes)),
  goOffline: () => device.configure({isOnline: false}),
  goOnline: () => device.configure({isOnline: true}),
  moveToBackground: () => runAndSettle(() => setAppState('background')),
  moveToForeground: () => runAndSettle(() => setAppState('active')),
  openLink: (url: string) => runAndSettle(() => notifyListeners('url', {url})),
  /** Android's back button: the newest listener that handles it wins. */
  pressBack: () =>
    runAndSettle(() => getListeners('hardwareBackPress').findLast(listener => listener())),
};
