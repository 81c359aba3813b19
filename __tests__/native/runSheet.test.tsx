import { act, fireEvent, render, screen, waitFor } from '@testing-library/react-native';
import { Dimensions, ScrollView } from 'react-native';
import { openPath, setPreferences } from '../../lib/preferences';
import { signOut, signUp } from '../../lib/session/auth';
import { sessionStore } from '../../lib/session/sessions';
import { GALA, PASSWORD } from '../support/client';
import { connectThroughNode } from '../support/phoneNetwork';
import { startProgram } from '../support/program';
import { App } from '../support/wholeApp';

/* The table as the installed app draws it on a tablet, against the built server. */

connectThroughNode();
const complaints = [];
console.error = (...words) => String(words[0]).includes('act(...)') || complaints.push(words.join(' '));

const patiently = { timeout: 20_000 };
const row = (name) => screen.findByLabelText(name, {}, patiently);
const ROW_HEIGHT = 49;

let server;
beforeAll(async () => {
  server = await startProgram({ RATE_LIMIT: 'off' });
});
afterAll(() => server.stop());
afterEach(() => act(signOut));

/** Signs up, and opens the timeline of a new event. Gives a way to call that event's routes. */
async function openTimeline(moments = []) {
  Dimensions.set({ window: { width: 1180, height: 820, scale: 2, fontScale: 1 } });
  render(<App />, { unstable_validateStringsRenderedWithinText: true });
  await screen.findByText('Forgot password?', {}, patiently);
  act(() => setPreferences({ server: server.url, hour12: false }));
  const email = `${crypto.randomUUID()}@example.com`;
  await act(() => signUp({ email, password: PASSWORD, displayName: 'Olivia' }));
  const { api } = sessionStore.getState().session;
  const { id } = await api.request('POST', '/api/events', GALA);
  const call = (method, path, body?) => api.request(method, `/api/events/${id}${path}`, body);
  await call('POST', '/columns', { name: 'Audio' });
  if (moments.length > 0) await call('POST', '/moments/batch', { create: moments });
  await act(() => openPath(`/events/${id}/timeline`));
  return call;
}

async function typeLines(...lines) {
  const line = await row('Add a moment by typing');
  for (const text of lines) {
    fireEvent.changeText(line, text);
    fireEvent(line, 'submitEditing');
  }
}

const addsAfter = (title) => screen.findByPlaceholderText(new RegExp(`^Add after “${title}”`), {}, patiently);

test('a row that is chosen while a line is still being added is the one that the next line follows', async () => {
  const at = (clock) => `2031-06-11T${clock}:00.000Z`;
  await openTimeline([
    { title: 'Drinks', startsAt: at('16:00'), endsAt: at('17:00') },
    { title: 'Dinner', startsAt: at('17:00'), endsAt: at('18:00') },
  ]);
  const drinks = await row(/^18:00 19:00 Drinks/);
  const line = await row('Add a moment by typing');
  fireEvent.changeText(line, 'Dance 30');
  fireEvent(line, 'submitEditing');
  fireEvent.press(drinks);
  await row('Undo: Add “Dance”');
  await row(/^20:00 20:30 Dance/);

  await typeLines('Toasts 15');
  expect(await row(/^19:00 19:15 Toasts/)).toBeTruthy();
});

test('a run sheet is typed, edited in place and dragged into order', async () => {
  const call = await openTimeline();
  await typeLines('18:00 Drinks 1h', 'Dinner 90', 'Speeches 30');
  await addsAfter('Speeches');

  fireEvent.press(await row(/^19:00 20:30 Dinner/));
  fireEvent.press(await row(/^19:00 20:30 Dinner/));
  fireEvent.changeText(screen.getByLabelText('Moment of Dinner'), 'Banquet');
  fireEvent(screen.getByLabelText('Moment of Dinner'), 'submitEditing');
  expect(screen.getByLabelText('Moment of Speeches')).toHaveDisplayValue('Speeches');
  fireEvent(screen.getByLabelText('Moment of Speeches'), 'blur');

  const handle = screen.getByLabelText('Drag Speeches');
  const touch = (name, pageY) => fireEvent(handle, name, { nativeEvent: { pageY } });
  touch('responderGrant', 500);
  touch('responderMove', 500 - 2.2 * ROW_HEIGHT);
  expect(screen.getByLabelText('Moments').props.scrollEnabled).toBe(false);
  touch('responderRelease', 500 - 2.2 * ROW_HEIGHT);

  await row(/^18:00 18:30 Speeches/);
  const saved = async () =>
    (await call('GET', '/moments'))
      .map(({ startsAt, title }) => `${startsAt.slice(11, 16)}Z ${title}`)
      .sort();
  await waitFor(
    async () => expect(await saved()).toEqual(['16:00Z Speeches', '16:30Z Drinks', '17:30Z Banquet']),
    patiently,
  );
  fireEvent.press(screen.getByLabelText('Undo: Move “Speeches”'));
  await row(/^20:30 21:00 Speeches/);
  expect(complaints).toEqual([]);
});

test('the table opens on the running moment, and follows it until a finger drags the list', async () => {
  const minutesFromNow = (minutes) => new Date(Date.now() + minutes * 60_000).toISOString();
  const cues = Array.from({ length: 100 }, (_, index) => ({
    title: `Cue ${index}`,
    startsAt: minutesFromNow((index - 60) * 10 - 5),
    endsAt: minutesFromNow((index - 60) * 10 + 5),
  }));
  await openTimeline(cues);
  await row(/Cue 60 Now/);
  expect(screen.queryByText('Cue 20')).toBeNull();
  const [{ y }] = ScrollView.prototype.scrollTo.mock.lastCall;
  // The 59 rows above the one before it, and the heading of a day or two.
  expect(Math.floor(y / ROW_HEIGHT)).toBeGreaterThanOrEqual(59);
  expect(y).toBeLessThan(61 * ROW_HEIGHT);

  fireEvent(screen.getByLabelText('Moments'), 'scrollBeginDrag');
  const size = { contentSize: { height: 5000 }, layoutMeasurement: { height: 600 } };
  fireEvent.scroll(screen.getByLabelText('Moments'), {
    nativeEvent: { contentOffset: { x: 0, y: 900 }, ...size },
  });
  expect(screen.getByText('Cue 20')).toBeTruthy();
  fireEvent.press(screen.getByText('Back to now'));
  expect(ScrollView.prototype.scrollTo).toHaveBeenLastCalledWith({ y, animated: false });
  expect(complaints).toEqual([]);
});
