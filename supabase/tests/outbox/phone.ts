// The app's real session, outbox and cache, run in Node on a disk and a network that tests control.
import {randomUUID} from 'node:crypto';
import WebSocket from 'ws';
import {daysAgo, project} from '../support';

const JPEG = Uint8Array.of(0xff, 0xd8, 0xff, 0xd9);

export const healthy = (_path, send) => send();
export const offline = () => Promise.reject(new TypeError('Network request failed'));

// Each running app is given a made-up origin, by which its requests find their phone.
const radios = new Map();
const realFetch = globalThis.fetch;
globalThis.fetch = (url, init) => (radios.get(new URL(url).origin) ?? realFetch)(url, init);
globalThis.WebSocket = WebSocket;

function mmkvOn(values) {
  return {
    getString: key => values().get(key),
    set: (key, value) => values().set(key, value),
    remove: key => values().delete(key),
    getAllKeys: () => [...values().keys()],
    clearAll: () => values().clear(),
  };
}

function loadApp(origin, fileOf) {
  const settings = {SUPABASE_URL: origin, SUPABASE_ANON_KEY: project.anonKey};
  jest.resetModules();
  jest.doMock('react-native', () => ({}));
  jest.doMock('@react-navigation/native', () => ({}));
  jest.doMock('react-native-device-info', () => ({getVersion: () => '', getModel: () => ''}));
  jest.doMock('react-native-localize', () => ({getTimeZone: () => 'UTC'}));
  jest.doMock('react-native-config', () => settings);
  jest.doMock('react-native-keychain', () => ({
    getGenericPassword: async () => ({password: 'key'}),
  }));
  jest.doMock('react-native-mmkv', () => ({createMMKV: ({id}) => mmkvOn(() => fileOf(id))}));
  jest.doMock('expo-file-system', () => jest.requireActual('../../../dev/standIns/fileSystem'));
  jest.doMock('expo-image', () => ({Image: {clearDiskCache() {}, clearMemoryCache() {}}}));

  const {useLocalDatabase: openDatabase} = jest.requireActual(
    '../../../dev/standIns/localDatabase',
  );
  return {
    ...jest.requireActual('@/stores/session'),
    ...jest.requireActual('@/queries/session'),
    ...jest.requireActual('@/queries/profile/cache'),
    auth: jest.requireActual('@/api/clients').getAuth(),
    ...jest.requireActual('@/lib/photoFiles'),
    ...jest.requireActual('@tanstack/react-query'),
    database: openDatabase(),
  };
}

/** What NetInfo reports when the signal comes back. */
function signalReconnection(onlineManager) {
  onlineManager.setOnline(false);
  onlineManager.setOnline(true);
}

const phones = new Set();
afterEach(() => phones.forEach(phone => phone.kill()));

class Phone {
  disk = new Map();
  /** Decides the fate of each request: `send()` passes it on to the server. */
  network = healthy;

  get account() {
    return this.app.useSession.getState().account;
  }

  get entries() {
    return this.account.outbox.store.getState().entries;
  }

  async start() {
    const run = {disk: this.disk};
    const origin = `http://${randomUUID()}.invalid`;
    radios.set(origin, async (url, init) => {
      const path = url.slice(origin.length);
      const reply =
        this.run === run && this.network(path, () => realFetch(project.url + path, init));
      await Promise.allSettled([reply]);
      return this.run === run ? reply : Response.json({}, {status: 400});
    });

    phones.add(this);
    this.run = run;
    this.app = loadApp(origin, id => run.disk.get(id) ?? run.disk.set(id, new Map()).get(id));
    await this.app.restoreSession(this.app.database);
    return this;
  }

  /** From this instant, nothing that the app does reaches the disk or the network. */
  kill() {
    if (!phones.delete(this)) return;
    this.run.disk = new Map();
    this.run = null;
    this.account?.close();
    // A renewal that waits for the network must get its refusal, or its timers outlive the test.
    const {auth, onlineManager} = this.app;
    setTimeout(() => signalReconnection(onlineManager));
    auth.stopAutoRefresh();
  }

  restart() {
    this.kill();
    return this.start();
  }

  reconnect() {
    signalReconnection(this.app.onlineManager);
  }

  async signIn({id, email, password}) {
    const {error} = await this.app.auth.signInWithPassword({email, password});
    if (error) throw error;
    this.app.beginSession(id, this.app.database);
  }

  expireToken() {
    const vault = this.disk.get('vault');
    const tokens = vault.get('tokens');
    if (tokens) vault.set('tokens', JSON.stringify({...JSON.parse(tokens), expires_at: 1}));
  }

  log({withPhoto = false, ...changes} = {}) {
    const id = randomUUID();
    const draft = {actionTypeId: 'cycle', amount: 10, doneOn: daysAgo(0), timeZone: 'UTC'};
    const content = {draft: {...draft, ...changes}, estimate: {points: 0, co2Kg: 0}};
    if (withPhoto) this.app.photoFile(this.account.userId, id).write(JPEG);
    this.account.outbox.addLog(id, content, withPhoto);
    return id;
  }

  drained() {
    return until(() => this.entries.length === 0);
  }

  delayed() {
    return until(() => this.account.outbox.store.getState().delayed);
  }

  /** Every key and value on the disk, as one text to search. */
  contents() {
    return JSON.stringify([...this.disk.values()].map(file => [...file]));
  }
}

export async function phoneOf(user) {
  const phone = await new Phone().start();
  await phone.signIn(user);
  return phone;
}

export async function until(condition) {
  while (!(await condition())) await new Promise(resolve => setTimeout(resolve, 20).unref());
}
