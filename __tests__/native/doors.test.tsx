import { act, fireEvent, render, screen, waitFor } from '@testing-library/react-native';
import axios from 'axios';
import { File, Paths } from 'expo-file-system';
import { getItemAsync } from 'expo-secure-store';
import { Dimensions, Linking, RefreshControl, Share } from 'react-native';
import { storage } from '../../lib/device/storage';
import { openPath, setPreferences } from '../../lib/preferences';
import { signOut, signUp } from '../../lib/session/auth';
import { beginSession, sessionStore, switchSession } from '../../lib/session/sessions';
import { GALA, PASSWORD } from '../support/client';
import { connectThroughNode } from '../support/phoneNetwork';
import { startProgram } from '../support/program';
import { App } from '../support/wholeApp';

/* What only the installed app does, in the whole app and against the built server. */

connectThroughNode();
const complaints = [];
console.error = (...words) => String(words[0]).includes('act(...)') || complaints.push(words.join(' '));

const patiently = { timeout: 20_000 };
const shows = (words) => screen.findAllByText(words, {}, patiently);
const press = async (name) =>
  fireEvent.press((await screen.findAllByRole('button', { name }, patiently)).at(-1));
const newAccount = (displayName) => ({
  email: `${crypto.randomUUID()}@example.com`,
  password: PASSWORD,
  displayName,
});

let server;
beforeAll(async () => {
  server = await startProgram({ RATE_LIMIT: 'off' });
});
afterAll(() => server.stop());
afterEach(async () => {
  while (sessionStore.getState().session) await act(signOut);
});

/** Another device, so that this one hears of nothing. */
const post = async (path, body, token?) =>
  (await axios.post(server.url + path, body, { headers: token && { authorization: `Bearer ${token}` } }))
    .data;

async function signedUp(width = 390) {
  Dimensions.set({ window: { width, height: 820, scale: 2, fontScale: 1 } });
  render(<App />, { unstable_validateStringsRenderedWithinText: true });
  await shows('Forgot password?');
  act(() => setPreferences({ server: server.url }));
  await act(() => signUp(newAccount('Olivia')));
  await shows('Events');
  await act(sessionStore.getState().session.sync.refresh);
  return sessionStore.getState().signIns[0];
}

test('pulling the list of events down fetches it again', async () => {
  const { token } = await signedUp();
  await post('/api/events', GALA, token);
  expect(screen.queryByText('Spring Gala')).toBeNull();
  await act(() => screen.UNSAFE_getByType(RefreshControl).props.onRefresh());
  expect(screen.getByText('Spring Gala')).toBeTruthy();
  expect(screen.UNSAFE_getByType(RefreshControl).props.refreshing).toBe(false);
}, 120_000);

test('an app link that arrives while the app is open joins its event', async () => {
  const listening = jest.spyOn(Linking, 'addEventListener');
  const owner = await post('/api/auth/sign-up', newAccount('Ana'));
  const { inviteCode } = await post('/api/events', GALA, owner.token);
  await signedUp();
  const [, hear] = listening.mock.calls.findLast(([name]) => name === 'url');
  act(() => hear({ url: `productionbook://join/${inviteCode}` }));
  expect(await screen.findByDisplayValue(inviteCode, {}, patiently)).toBeTruthy();
  await press(/^Join/);
  await waitFor(
    () =>
      expect(sessionStore.getState().session.books.store.getState().events).toMatchObject([
        { name: 'Spring Gala' },
      ]),
    patiently,
  );
});

test("an invitation goes to the system's share sheet", async () => {
  const share = jest.spyOn(Share, 'share').mockResolvedValue({});
  const { token } = await signedUp();
  const { id, inviteCode } = await post('/api/events', GALA, token);
  await act(() => openPath(`/events/${id}/people/invite/code`));
  await press('Share');
  expect(share.mock.calls).toEqual([
    [{ message: expect.stringContaining(`${server.url}/join/${inviteCode}`) }],
  ]);
});

test("each sign-in's token is only in the keychain, and one's sign-out takes its token and its exports", async () => {
  const account = await signedUp();
  const { id } = await post('/api/events', GALA, account.token);
  const { link } = await post(
    `/api/events/${id}/guests`,
    { displayName: 'Cook', role: 'supplier' },
    account.token,
  );
  const { token, user } = await post('/api/auth/personal-link', { secret: link.split('#')[1] });
  await act(() => beginSession({ token, user }));
  const kept = () => Promise.all(['token', `token.${user.id}`].map((name) => getItemAsync(name)));
  expect(await kept()).toEqual([account.token, token]);
  expect(JSON.stringify(await storage.readAll(''))).not.toMatch(new RegExp(`${token}|${account.token}`));

  const exported = new File(Paths.cache, 'exported-files', 'Gala.csv');
  exported.create({ intermediates: true });
  await act(() => switchSession(account.user.id));
  await act(signOut);
  expect([await kept(), exported.exists]).toEqual([[null, token], false]);
});

test('columns, rooms, the stage and copying an event draw on a tablet', async () => {
  const { token } = await signedUp(1180);
  const { id } = await post('/api/events', GALA, token);
  const create = ['Hall', 'Terrace'].map((track) => ({
    title: `Set in ${track}`,
    startsAt: '2031-06-12T17:00:00.000Z',
    track,
  }));
  await post(`/api/events/${id}/moments/batch`, { create }, token);
  await post(`/api/events/${id}/columns`, { name: 'Audio' }, token);
  await act(sessionStore.getState().session.sync.refresh);
  for (const [path, words] of [
    [`/events/${id}/timeline/columns`, 'Columns'],
    [`/events/${id}/timeline/column`, 'Add column'],
    [`/events/${id}/timeline/stage`, /Set in Hall/],
    [`/copy/${id}`, 'What comes along'],
  ]) {
    await act(() => openPath(path));
    await shows(words);
  }
  await act(() => openPath(`/events/${id}/timeline`));
  fireEvent.press((await shows(/^(Rooms|Table)$/)).at(-1));
  fireEvent.press((await shows('Rooms')).at(-1));
  expect(screen.queryByText('This could not be shown')).toBeNull();
  expect(complaints).toEqual([]);
}, 120_000);
