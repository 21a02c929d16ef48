import AsyncStorage from '@react-native-async-storage/async-storage';
import { File, Paths } from 'expo-file-system';
import { defineTask } from 'expo-task-manager';
import Share from 'react-native-share';

import { openStore } from '..';
import { memberFactory } from '../../../testUtils/factories';
import { fakeServer, refusal } from '../../../testUtils/fakeServer';
import { refreshMember, signInByPhone, signOut } from '../../actions/account';
import { queueWrite, sendOutbox } from '../../api/outbox';
import { saveFile } from '../../device/files';
import secrets from '../../device/secrets';
import { selectLastSignInWay, selectMember } from '../../selectors/account';
import { selectOutbox } from '../../selectors/outbox';
import '../background';
import forgetErasedAccounts from '../erasedAccounts';

const dispatch = async (thunk) => (await openStore()).dispatch(thunk);
const state = async () => (await openStore()).getState();
const keysOf = async (id) =>
  (await AsyncStorage.getAllKeys()).filter((key) => key.includes(id));
const write = queueWrite({
  kind: 'sample',
  request: { method: 'PUT', url: '/things/1' },
});

async function signInAs(id) {
  fakeServer({
    'POST /auth/phone/verify': {
      token: `token-${id}`,
      user: memberFactory({ id }),
    },
  });
  await dispatch(signInByPhone({ phone: '+12025550123', code: '123456' }));
}

async function loseSession() {
  fakeServer({ 'GET /me': () => Promise.reject(refusal(401)) });
  await dispatch(refreshMember());
}

beforeAll(() => jest.useFakeTimers({ advanceTimers: true }));

afterEach(() => dispatch(signOut()));

test('the token is kept in the secure store and nowhere else', async () => {
  await signInAs('first');
  await (await openStore()).account.flush();
  expect(await secrets.get('session')).toContain('token-first');
  expect(
    JSON.stringify(
      await AsyncStorage.multiGet(await AsyncStorage.getAllKeys()),
    ),
  ).not.toContain('token-first');
});

test('a 401 leads to Welcome, and keeps unsent writing for that account alone', async () => {
  await signInAs('first');
  await dispatch(write);
  await loseSession();
  expect(selectMember(await state())).toBeNull();
  expect(await secrets.get('session')).toBeNull();
  expect(await keysOf('first/cache')).toEqual([]);

  await signInAs('second');
  expect(selectOutbox(await state())).toEqual([]);
  await dispatch(signOut());
  await signInAs('first');
  expect(selectOutbox(await state())).toHaveLength(1);
});

test('what a 401 left is erased once the server says that account was deleted, and no sooner', async () => {
  for (const id of ['expired', 'deleted']) {
    await signInAs(id);
    await dispatch(write);
    await loseSession();
  }
  await forgetErasedAccounts();
  expect(await keysOf('deleted/outbox')).toHaveLength(1);

  fakeServer({
    'POST /auth/erased': ({ data }) => ({ erased: data.id === 'deleted' }),
  });
  await forgetErasedAccounts();
  expect(await keysOf('deleted')).toEqual([]);
  expect(await keysOf('expired/outbox')).toHaveLength(1);
});

test('signing out tells the server and leaves nothing of the account', async () => {
  await signInAs('first');
  await dispatch(write);
  const requests = fakeServer({ 'POST /auth/sign-out': '' });
  await dispatch(signOut());
  expect(
    requests.find(({ route }) => route === 'POST /auth/sign-out').headers
      .Authorization,
  ).toBe('Bearer token-first');
  expect(await keysOf('first')).toEqual([]);
  expect(selectLastSignInWay(await state())).toBe('phone');
});

test('signing out erases the export and the picked photo, and no other cached file', async () => {
  await signInAs('first');
  await saveFile({ name: 'my-data.json', content: '{}' });
  const cached = ['ImagePicker', 'Fonts'].map(
    (folder) => new File(Paths.cache, folder, 'sample'),
  );
  cached.forEach((file) => file.create({ intermediates: true }));
  const files = [new File(Share.open.mock.lastCall[0].url), ...cached];
  expect(files.map((file) => file.exists)).toEqual([true, true, true]);
  await dispatch(signOut());
  expect(files.map((file) => file.exists)).toEqual([false, false, true]);
});

test('a session that the keychain kept from a removed app is dropped', async () => {
  await signInAs('first');
  await (await openStore()).account.flush();
  await AsyncStorage.clear();
  expect(await secrets.get('session')).toBeNull();
  await AsyncStorage.setItem('device/sample', '{}');
  expect(await secrets.get('session')).toBeNull();
});

test('a keychain that cannot save does not undo the sign-in', async () => {
  jest.spyOn(secrets, 'set').mockRejectedValueOnce(new Error('Unavailable'));
  await signInAs('first');
  expect(selectMember(await state()).id).toBe('first');
});

test.each([200, 401])(
  'a network’s own page with status %i neither takes a write nor ends the session',
  async (status) => {
    await signInAs('first');
    const requests = fakeServer({
      'PUT /things/1': () =>
        Promise.reject({
          status,
          headers: { 'content-type': 'text/html; charset=utf-8' },
          data: '<h1>Accept our terms</h1>',
        }),
    });
    await dispatch(write);
    await dispatch(sendOutbox());
    expect(requests).not.toEqual([]);
    expect(selectOutbox(await state())).toHaveLength(1);
  },
);

test('the background task sends the outbox and tells the server of a new zone', async () => {
  await signInAs('first');
  await dispatch(write);
  const requests = fakeServer({
    'GET /me': memberFactory({ id: 'first', timezone: 'Pacific/Kiritimati' }),
    'PATCH /me': memberFactory({ id: 'first' }),
    'PUT /things/1': {},
  });
  await defineTask.mock.lastCall[1]();
  expect(selectOutbox(await state())).toEqual([]);
  expect(requests.find(({ route }) => route === 'PATCH /me').data).toEqual({
    timezone: new Intl.DateTimeFormat().resolvedOptions().timeZone,
  });
});
