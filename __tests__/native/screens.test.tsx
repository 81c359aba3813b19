import { act, fireEvent, render, screen } from '@testing-library/react-native';
import axios from 'axios';
import { Dimensions } from 'react-native';
import { openPath, setPreferences } from '../../lib/preferences';
import { signIn, signOut } from '../../lib/session/auth';
import { sessionStore } from '../../lib/session/sessions';
import { DEMO_PASSWORD } from '../../server/demo/fillDemo';
import { connectThroughNode } from '../support/phoneNetwork';
import { systemPicker, turnPickerTo } from '../support/pickers';
import { startProgram } from '../support/program';
import { App } from '../support/wholeApp';

/* The whole app as a phone runs it, against the built server with its sample event. */

connectThroughNode();

const patiently = { timeout: 20_000 };
const shows = (words) => screen.findAllByText(words, {}, patiently);
const press = async (name) =>
  fireEvent.press((await screen.findAllByRole('button', { name }, patiently)).at(-1));
const resize = (width, height) => Dimensions.set({ window: { width, height, scale: 2, fontScale: 1 } });

let server;
beforeAll(async () => {
  server = await startProgram({}, ['--demo']);
});
afterAll(() => server.stop());

// Updates come from a real server when it pleases, not from inside `act`. Any other complaint is a fault.
const complaints = [];
console.error = (...words) => String(words[0]).includes('act(...)') || complaints.push(words.join(' '));

// A phone crashes on text outside a <Text>, which a browser lets pass.
const startApp = () => render(<App />, { unstable_validateStringsRenderedWithinText: true });
afterEach(() => act(signOut));

async function openAsOwner() {
  startApp();
  await shows('Forgot password?');
  await act(() => signIn({ email: 'owner@example.com', password: DEMO_PASSWORD }));
  await shows('Clara & Théo');
  const { id } = sessionStore.getState().session.books.store.getState().events[0];
  await act(() => openPath(`/events/${id}`));
  await shows('My schedule');
  return sessionStore.getState().session.books.store.getState().books[id];
}

test('a pasted personal link brings its server along, and opens the book', async () => {
  const { token } = (
    await axios.post(`${server.url}/api/auth/sign-in`, {
      email: 'owner@example.com',
      password: DEMO_PASSWORD,
    })
  ).data;
  const headers = { authorization: `Bearer ${token}` };
  const [event] = (await axios.get(`${server.url}/api/events`, { headers })).data;
  const guest = { displayName: 'Piano tuner', role: 'supplier' };
  const { link } = (await axios.post(`${server.url}/api/events/${event.id}/guests`, guest, { headers })).data;

  startApp();
  await press('I have a personal link');
  fireEvent.changeText(screen.getByLabelText('Personal link'), `Hello, here it is.\n${link}`);
  await press('Open');
  expect(await shows(event.name)).not.toHaveLength(0);
  await act(() => openPath('/settings'));
  await shows('Keep this in an account');
  await act(signOut);
  setPreferences({ server: '' });
});

test('the server is chosen on the sign-in screen, and a password signs in', async () => {
  startApp();
  await press('Choose your server');
  fireEvent.changeText(screen.getByLabelText('Address'), `${server.url}/join/ABC234`);
  await press('Use this server');
  fireEvent.changeText(screen.getByLabelText('E-mail'), 'client@example.com');
  fireEvent.changeText(screen.getByLabelText('Password'), DEMO_PASSWORD);
  await press('Sign in');
  await press(/Clara & Théo/);
  expect(await shows('Timeline')).not.toHaveLength(0);
  expect(screen.queryByText('Contacts')).toBeNull();
  expect(require('expo-secure-store').setItemAsync).toHaveBeenCalledWith('token', expect.any(String), {
    keychainAccessible: 'after first unlock',
  });
});

test.each([
  ['phone', 390, 844],
  ['tablet', 1180, 820],
])(
  'every screen draws on a %s',
  async (_size, width, height) => {
    resize(width, height);
    const book = await openAsOwner();
    const idOf = (kind, name) =>
      Object.values(book[kind]).find((record) => (record.title ?? record.name ?? record.displayName) === name)
        .id;
    const inEvent = {
      contacts: 'Hugo Lambert',
      'contacts/edit': 'Company',
      venues: 'Orangery',
      'venues/edit': 'Address',
      documents: /Seating plan/,
      timeline: /in Paris/,
      [`timeline/moment/${idOf('moments', 'Dinner service')}`]: /4 vegan/,
      'timeline/edit': 'Key moment',
      'timeline/import': 'Choose a file',
      'timeline/late': /^Running late/,
      'timeline/receipts': 'Who has what',
      schedule: /Return the keys|Ceremony/,
      tasks: 'Put out the place cards',
      'tasks/edit': 'Title',
      chat: /Both trucks/,
      map: /Share my location/,
      people: 'Ben Okafor',
      'people/invite/code': book.event.inviteCode,
      'people/invite/name': 'Add person',
      'people/day-of-contact': 'Choose, or type below',
      [`people/member/${idOf('members', 'Ben Okafor')}`]: 'Transfer ownership',
      'book/announce': /will see it above every section/,
      'book/announcements': 'Announce',
      'book/edit': 'Delete event',
      'book/print': 'Whose book',
      'book/unsent': 'Nothing is waiting',
    };
    const screens = [
      ...Object.entries(inEvent).map(([path, words]) => [`/events/${book.event.id}/${path}`, words]),
      ['/new', 'First day'],
      ['/join', 'Invite code'],
      ['/invitation/secret', 'This invitation has ended'],
      ['/magic-link?token=secret', 'This link has ended'],
      ['/settings', 'Sign out'],
    ];
    for (const [path, words] of screens) {
      await act(() => openPath(path));
      expect([
        path,
        await shows(words).then(
          () => 'shown',
          () => 'missing',
        ),
      ]).toEqual([path, 'shown']);
    }
    expect(complaints).toEqual([]);
  },
  240_000,
);

test("the system's picker sets the event's clock time, whatever zone the device is in", async () => {
  const { event } = await openAsOwner();
  await act(() => openPath(`/events/${event.id}/timeline/edit`));
  await press('Start: not set');
  expect(systemPicker()).toMatchObject({ mode: 'time', timeZoneName: 'UTC' });
  turnPickerTo('2001-01-01T19:15:00Z');
  expect(screen.getByLabelText('Start: 19:15')).toBeTruthy();
});
