/* eslint-disable @typescript-eslint/no-require-imports -- each launch loads the app's modules afresh */
import { randomUUID } from 'node:crypto';
import * as core from '@lead-capture/core';
import { mockNativeSession, newPhone, NO_NETWORK, WIFI, type Phone } from './support/nativeSession';

const SERVER = 'https://leads.example';
const SECOND = 1000;

const signInReply = (userId: string = randomUUID()) => ({
  token: `token-${randomUUID()}`,
  user: { id: userId, email: `${userId}@example.com`, displayName: 'Sam', role: 'staff', active: true },
  organisation: {
    id: randomUUID(),
    name: 'Northwind',
    logoUrl: null,
    primaryColor: '#346556',
    senderName: 'N',
  },
  members: [],
});

let phone: Phone;
let user: ReturnType<typeof signInReply>;
let requests: { url: string; token?: string; at: number }[];
/** Runs before each reply, and may fail it or hold it back. */
let onRequest: () => Promise<unknown>;

function replyTo(path: string, body?: string) {
  const sync = { checkpoint: null, serverTime: Date.now() };
  if (path.startsWith('/sync/changes')) return { ...sync, leads: [], behind: {}, cursor: 's0' };
  const results = JSON.parse(body!).items.map(({ change }: { change: string }) => ({ change, status: 200 }));
  return { ...sync, results };
}

/** Loads the app as a new process would, on the same phone. */
function launch() {
  jest.clearAllTimers();
  jest.resetModules();
  // It holds no state, and is slow to load.
  jest.doMock('@lead-capture/core', () => core);
  mockNativeSession(phone);
  const { AppState } = require('react-native');
  require('@/services/api/client').api.defaults.adapter = async (config: Record<string, never>) => {
    const { baseURL, url, headers, data } = config;
    requests.push({ url: `${baseURL}${url}`, token: headers!['Authorization'], at: Date.now() });
    await onRequest();
    return { status: 200, headers: {}, config, data: JSON.stringify(replyTo(url!, data)) };
  };
  const account = () => require('@/stores/session').useSessionStore.getState().account;
  return {
    ...require('@/services/session/lifecycle'),
    ...require('@/services/auto-sync/autoSync'),
    ...require('@/services/auto-sync/backgroundSync'),
    account,
    queue: () => account().store.all('SELECT state, attempts FROM queue'),
    comeToForeground: () => AppState.addEventListener.mock.calls.at(-1)[1]('active'),
    capture: (content = {}) =>
      require('@/services/database').saveLead(account().store, {
        id: randomUUID(),
        event: { id: randomUUID(), qualifiers: [], retiredQualifiers: [], questionsRevision: 0 },
        source: 'form',
        content: { ...core.EMPTY_LEAD_CONTENT, lastName: 'Lovelace', company: 'Fabrikam', ...content },
      }),
  };
}

async function signedIn() {
  const app = launch();
  await app.startSession();
  await app.completeSignIn(SERVER, user);
  return app;
}

const pass = (milliseconds = 0) => jest.advanceTimersByTimeAsync(milliseconds);
const pushes = () => requests.filter(({ url }) => url.endsWith('/sync/push'));
const unreachable = () => Promise.reject(new Error('Network Error'));
const runBackgroundTask = () => [...phone.tasks.values()][0]!();

beforeEach(() => {
  jest.useFakeTimers();
  phone = newPhone();
  user = signInReply();
  requests = [];
  onRequest = async () => {};
});
afterEach(() => jest.useRealTimers());

describe('the saved session', () => {
  it('keeps the token in the keychain alone, readable while the phone is locked', async () => {
    await signedIn();
    expect([...phone.keychain.values()]).toEqual([
      { value: expect.stringContaining(user.token), keychainAccessible: 'afterFirstUnlockThisDeviceOnly' },
    ]);
    expect([...phone.preferences.values()].join()).not.toContain(user.token);
  });

  it('comes back at a cold start, with its captures and without a request', async () => {
    await (await signedIn()).capture();
    const app = launch();
    await app.startSession();
    expect(app.account().profile.organisation.name).toBe('Northwind');
    expect(await app.queue()).toHaveLength(1);
    expect(requests).toEqual([]);
  });

  it('is not revived by a token that the keychain kept through a reinstall', async () => {
    await signedIn();
    phone = { ...newPhone(), keychain: phone.keychain };
    const app = launch();
    await app.startSession();
    expect(app.account()).toBeNull();
  });

  it('names a full disk as the cause of a failed save', async () => {
    const app = await signedIn();
    for (const database of phone.databases.values()) database.pragma('max_page_count = 1');
    await expect(app.capture({ notes: 'x'.repeat(30_000) })).rejects.toThrow('no storage left');
  });

  it('leaves nothing behind at a sign-out with nothing waiting', async () => {
    for (const path of ['shared/Leads.xlsx', 'DocumentPicker/1.csv', 'Camera/1.jpg', 'font.ttf'])
      phone.files.set(`file:///cache/${path}`, Uint8Array.of(1));
    await (await signedIn()).signOut();
    expect([...phone.files.keys()]).toEqual(['file:///cache/font.ttf']);
    expect([phone.keychain.size, phone.preferences.size, phone.databases.size]).toEqual([0, 0, 0]);
  });

  it('shows unsent captures to no other server, even one that claims the same user', async () => {
    const app = await signedIn();
    await app.capture();
    await app.completeSignIn('https://other.example', signInReply(user.user.id));
    app.startAutoSync();
    await pass(SECOND);
    expect(await app.queue()).toEqual([]);
    expect(pushes()).toEqual([]);

    await app.completeSignIn(SERVER, user);
    await pass(SECOND);
    expect(pushes()).toMatchObject([{ url: `${SERVER}/sync/push`, token: `Bearer ${user.token}` }]);
  });
});

describe('syncing', () => {
  it('uses no attempts offline, and starts the moment the network is back', async () => {
    phone.network = NO_NETWORK;
    const app = await signedIn();
    app.startAutoSync();
    await app.capture();
    await pass(3600 * SECOND);
    expect(requests).toEqual([]);
    expect(await app.queue()).toEqual([{ state: 'waiting', attempts: 0 }]);

    phone.onNetwork((phone.network = WIFI));
    await pass();
    expect(await app.queue()).toEqual([]);
  });

  it('retries after 5 s, 30 s, 2 min and then every 10 min, and fails after 20 attempts', async () => {
    const app = await signedIn();
    onRequest = unreachable;
    app.startAutoSync();
    await pass();
    await app.capture();
    await pass(4 * 3600 * SECOND);
    const times = pushes().map(({ at }) => at);
    const waits = times.slice(1).map((at, index) => (at - times[index]!) / SECOND);
    expect(waits).toEqual([5, 30, 120, ...Array(16).fill(600)]);
    expect(await app.queue()).toEqual([{ state: 'failed', attempts: 20 }]);
  });

  it.each([
    ['the app comes to the foreground', (app: { comeToForeground(): void }) => app.comeToForeground(), 0],
    ['a pull gets through again', () => {}, 31 * SECOND],
  ])('cuts a long wait short when %s', async (_when, act, within) => {
    const app = await signedIn();
    onRequest = unreachable;
    app.startAutoSync();
    await app.capture();
    await pass(300 * SECOND);
    onRequest = async () => {};
    act(app);
    await pass(within);
    expect(await app.queue()).toEqual([]);
  });

  it("ignores Android's reports of a network that has not changed", async () => {
    (await signedIn()).startAutoSync();
    phone.onNetwork(WIFI);
    await pass();
    requests = [];
    phone.onNetwork(WIFI);
    await pass();
    expect(requests).toEqual([]);
  });
});

describe('the background task', () => {
  it('is scheduled and cancelled', async () => {
    const app = launch();
    await app.setBackgroundSync(true);
    expect([...phone.scheduledTasks.values()]).toEqual([{ minimumInterval: 15 }]);
    await app.setBackgroundSync(false);
    expect(phone.scheduledTasks.size).toBe(0);
  });

  it('sends waiting leads when the system starts the app with no screen', async () => {
    await (await signedIn()).capture();
    const app = launch();
    onRequest = unreachable;
    expect(await runBackgroundTask()).toBe(2);
    onRequest = async () => {};
    expect(await runBackgroundTask()).toBe(1);
    expect(await app.queue()).toEqual([]);
  });

  it('takes the place of a round whose request hangs', async () => {
    const app = await signedIn();
    await app.capture();
    onRequest = () => new Promise(() => {});
    app.startAutoSync();
    await pass(SECOND);
    onRequest = async () => {};
    expect(await runBackgroundTask()).toBe(1);
    expect(await app.queue()).toEqual([]);
  });
});
