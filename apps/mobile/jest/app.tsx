import {act, cleanupAsync, render, screen} from '@testing-library/react-native';
import {NOW, settle} from './clock';
// Before the app, so that the app subscribes to the fake device.
import {configureDevice, type DeviceSettings, resetDevice} from './device';
import {clearDisk, readDisk, writeDisk} from './disk';
import {buildSession} from './fixtures/accounts';
import {NetworkError, server} from './server';
import App from '../App';
import {useSession} from '@/stores/session';

const TAB_NAMES = ['Home', 'MyActions', 'Leaderboard', 'Groups', 'Profile'];

interface LaunchOptions extends DeviceSettings {
  /** A tab or a route to open once the app has started. */
  route?: string;
  params?: object;
}

/** Opens a tab or a route of the current flow. */
export async function navigate(route: string, params?: object) {
  const {navigation} = screen.UNSAFE_root.findAll(({props}) => props.route && props.navigation, {
    deep: false,
  })[0].props;
  await act(async () => {
    if (TAB_NAMES.includes(route))
      navigation.navigate('Tabs', {screen: route, params}, {pop: true});
    else navigation.navigate(route, params);
  });
  await settle();
}

async function startApp({route, params, ...settings}: LaunchOptions) {
  configureDevice(settings);
  render(<App />);
  await settle();
  if (route) await navigate(route, params);
}

/** Ends the app as the system does: its memory and timers are lost, and the disk stays as it is. */
export async function stopApp() {
  const contents = readDisk();
  await cleanupAsync();
  useSession.getState().account?.close();
  jest.requireMock('zustand').resetStores();
  await settle();
  // `clearAllTimers` also rewinds the clock.
  const now = Date.now();
  jest.clearAllTimers();
  jest.setSystemTime(now);
  clearDisk();
  writeDisk(contents);
}

/**
 * Renders the real app, by default signed in as `server.data.profile`. `profile` changes fields of
 * that profile; null is an account that has none yet.
 */
export async function launchApp({
  signedIn = true,
  profile = {},
  ...options
}: LaunchOptions & {signedIn?: boolean; profile?: object | null} = {}) {
  server.data.profile &&= profile && {...server.data.profile, ...profile};
  if (signedIn) {
    const tokens = buildSession();
    const session = {state: {userId: tokens.user.id, deletionAsked: false}, version: 1};
    writeDisk({vault: {tokens: JSON.stringify(tokens), session: JSON.stringify(session)}});
  }
  await startApp(options);
}

export async function restartApp(options: LaunchOptions = {}) {
  await stopApp();
  await startApp({initialUrl: null, ...options});
}

// The Auth client logs every failed request.
const logError = console.error;
console.error = (...values) => values[0] instanceof NetworkError || logError(...values);

beforeEach(() => {
  jest.useFakeTimers({now: new Date(NOW), doNotFake: ['nextTick', 'queueMicrotask']});
  jest.clearAllMocks();
  globalThis.fetch = (input, init) => server.fetch(input, init);
  server.reset();
  resetDevice();
});

afterEach(async () => {
  await stopApp();
  clearDisk();
  if (server.errors.length > 0) throw server.errors[0];
});
