import { client, GALA, newEvent } from '../support/client';
import { at } from '../support/runSheets';
import { shapingProxy } from '../support/shapingProxy';
import {
  button,
  expect,
  field,
  heading,
  inspect,
  openSection,
  pageAction,
  readyOffline,
  signIn,
  storedKeys,
  test as base,
  text,
} from './fixtures';
import { routeOnce } from './routeOnce';

const test = base.extend({
  async line({ server }, provide) {
    const line = await shapingProxy(server.url);
    await provide(line);
    line.stop();
  },
});

const cues = (amount) =>
  Array.from({ length: amount }, (_, n) => ({
    title: `Cue ${n}`,
    startsAt: new Date(Date.parse(at('08:00')) + n * 20_000).toISOString(),
  }));

/** Collects every moment at which the page says that it is offline. */
const watchForOffline = (context) =>
  context.addInitScript(() => {
    window.saidOffline = 0;
    new MutationObserver(
      () => (window.saidOffline += Number(/\bOffline\b/.test(document.body?.textContent))),
    ).observe(document, {
      subtree: true,
      childList: true,
      characterData: true,
    });
  });

test('with no signal the producer adds a task, moves a moment and runs late; after a restart each arrives once', async ({
  server,
  device,
  line,
}) => {
  const { owner, event, path, addMember } = await newEvent(server.url);
  const home = `/events/${event.id}`;
  const talk = await owner.post(`${path}/moments`, {
    title: 'Talk',
    startsAt: at('10:00'),
    endsAt: at('11:00'),
  });
  const dinner = await owner.post(`${path}/moments`, {
    title: 'Dinner',
    startsAt: at('19:00'),
    endsAt: at('20:00'),
  });
  const ben = await addMember('Ben');
  const { frames, socket } = await ben.listen(event.id);
  const second = await device(ben, `${home}/tasks`);
  const page = await device(owner, `${home}/tasks`, { url: line.url, serviceWorkers: 'allow' });
  await readyOffline(page);
  await page.context().setOffline(true);

  await pageAction(page, 'Add');
  await field(page, 'Title').fill('Tape the stage');
  await button(page, 'Save').click();
  await expect(button(page, /^Tape the stage.*Pending/)).toBeVisible();
  await inspect(page, 'offline-task');

  await page.goto(`${home}/timeline/edit/${talk.id}`);
  await field(page, 'Start').fill('10:30');
  await button(page, 'Save').click();
  await expect(heading(page, 'Edit moment')).toBeHidden();
  await page.goto(`${home}/timeline/late/${dinner.id}`);
  await button(page, 'Move 1 moment').click();
  await expect(text(page, /^Dinner is 15 min late/)).toBeVisible();

  await page.goto(`${home}/timeline`);
  await expect(button(page, /^19:15 20:15 Dinner/)).toBeVisible();
  await expect(text(page, /Nobody else has your new times yet|Only you have these times/)).toBeVisible();
  await inspect(page, 'offline-times');
  expect(frames).toHaveLength(1);

  await routeOnce(page, '**/edits', (route) => route.fetch().then(() => route.abort()));
  await page.context().setOffline(false);
  await expect(text(second, 'Tape the stage')).toHaveCount(1);
  await openSection(second, 'Timeline');
  await expect(button(second, /^10:30 .*Talk/)).toBeVisible();
  await expect(button(second, /^19:15 20:15 Dinner/)).toBeVisible();
  await expect(text(page, /^Up to date/)).toBeVisible();
  const arrived = frames.slice(1).flatMap(({ tasks = [], moments = [] }) => [...tasks, ...moments]);
  expect(arrived.map(({ title }) => title)).toEqual(['Tape the stage', 'Talk', 'Dinner']);
  socket.close();
});

test('at a 2 s round trip with 60 events the app is never offline, and a change needs no request', async ({
  server,
  device,
  line,
}) => {
  const { owner, event, path } = await newEvent(server.url);
  for (let n = 1; n < 60; n++) await owner.post('/api/events', { ...GALA, name: `Event ${n}` });
  const page = await device(undefined, `/events/${event.id}/tasks`, {
    url: line.url,
    serviceWorkers: 'allow',
  });
  await watchForOffline(page.context());
  await page.evaluate(() => navigator.serviceWorker.ready.then(() => undefined));
  await page.reload();
  const requests = [];
  page.on('request', (request) => request.url().includes('/api/') && requests.push(request.url()));
  line.shape({ roundTrip: 2000 });
  await signIn(page, owner.email);
  await expect(text(page, /^Up to date/)).toBeVisible({ timeout: 40_000 });
  const storedBoards = async () => (await storedKeys(page)).filter((key) => key.endsWith('/board')).length;
  await expect.poll(storedBoards, { timeout: 60_000 }).toBe(60);
  expect(requests.length).toBeLessThan(35);

  // It travels one way on the open socket, which is a second.
  requests.length = 0;
  const sentAt = Date.now();
  await owner.post(`${path}/tasks`, { title: 'Tape the stage' });
  await expect(text(page, 'Tape the stage')).toBeVisible();
  test.info().annotations.push({ type: 'arrived after', description: `${Date.now() - sentAt} ms` });
  expect(requests.filter((url) => url.includes('/book'))).toEqual([]);
  expect(await page.evaluate(() => window.saidOffline)).toBe(0);
});

test('at 50 kbit/s a book of 5,000 moments loads, and an import of 2,500 rows arrives', async ({
  server,
  device,
  line,
}) => {
  test.setTimeout(300_000);
  const { owner, event, path } = await newEvent(server.url);
  const page = await device(owner, '/', { url: line.url, serviceWorkers: 'allow' });
  await readyOffline(page);
  await watchForOffline(page.context());
  const large = await owner.post('/api/events', { ...GALA, name: 'Festival' });
  await page.context().setOffline(true);
  await owner.post(`/api/events/${large.id}/moments/batch`, { create: cues(5000) });
  line.shape({ kbits: 50, roundTrip: 100 });
  await page.goto('about:blank');
  await page.context().setOffline(false);

  await page.goto(`/events/${large.id}/timeline`);
  await expect(text(page, 'Cue 0').first()).toBeVisible({ timeout: 120_000 });
  expect(await page.evaluate(() => window.saidOffline)).toBe(0);

  await page.goto(`/events/${event.id}/timeline/import`);
  const rows = cues(2500).map(
    ({ title }, n) =>
      `${title},2031-06-11,${String(8 + (n % 12)).padStart(2, '0')}:${String(n % 60).padStart(2, '0')}`,
  );
  const chooser = page.waitForEvent('filechooser');
  await button(page, /^Choose a file/).click();
  await (
    await chooser
  ).setFiles({
    name: 'Cues.csv',
    mimeType: 'text/csv',
    buffer: Buffer.from(['title,date,start', ...rows].join('\n')),
  });
  await button(page, /^Add 2,500 moments/).click();
  await expect(text(page, '2,500 moments added').first()).toBeVisible({ timeout: 150_000 });
  expect(await owner.get(`${path}/moments`)).toHaveLength(2500);
});

test('on a network that hangs, the sidebar stops saying "Up to date"', async ({ server, device, line }) => {
  const { owner, event, path } = await newEvent(server.url);
  const page = await device(owner, `/events/${event.id}/tasks`, { url: line.url });
  await expect(text(page, /^Up to date/)).toBeVisible();
  line.hang();
  await owner.post(`${path}/tasks`, { title: 'Tape the stage' });
  await expect(text(page, /^Up to date/)).toBeHidden({ timeout: 40_000 });
  await expect(text(page, /^Offline · Last synced/)).toBeVisible({ timeout: 40_000 });
  line.mend();
  await expect(text(page, 'Tape the stage')).toBeVisible({ timeout: 40_000 });
  await expect(text(page, /^Up to date/)).toBeVisible();
});

test.describe('when two people change one contact', () => {
  async function editing(server, device) {
    const { owner, event, path, addMember } = await newEvent(server.url);
    const chef = await owner.post(`${path}/contacts`, { name: 'Chef Anna', note: 'Arrives at noon' });
    const edie = await addMember('Edie', 'team', { perms: { contacts: 'edit' } });
    const page = await device(edie, `/events/${event.id}/contacts/edit/${chef.id}`);
    await field(page, 'Note').fill('Needs parking');
    await field(page, 'Company').fill('Saveurs');
    const stored = async () => (await owner.get(`${path}/contacts`))[0];
    const meanwhile = () => owner.patch(`${path}/contacts/${chef.id}`, { note: 'NUT ALLERGY', base: chef });
    return { page, edie, stored, meanwhile };
  }
  const side = (page, name) => page.getByRole('group', { name, exact: true });

  test('the form shows both notes, and the person chooses @phone', async ({ server, device }) => {
    const { page, stored, meanwhile } = await editing(server, device);
    await meanwhile();
    // The book has it once deleting warns of it.
    await expect(async () => {
      await button(page, 'Delete').click();
      const question = await page.getByRole('dialog', { name: /^Delete/ }).textContent();
      await button(page, 'Cancel').click();
      expect(question).toContain('Someone else has just changed it: Note.');
    }).toPass();
    await button(page, 'Save').click();
    await expect(text(page, 'Changed by someone else — reload')).toBeVisible();
    await expect(side(page, 'Theirs')).toContainText('NUT ALLERGY');
    await expect(side(page, 'Yours')).toContainText('Needs parking');
    await inspect(page, 'conflict-form');
    await button(page, 'Keep theirs').click();
    await expect.poll(stored).toMatchObject({ note: 'NUT ALLERGY', company: 'Saveurs' });
  });

  test('a change made offline fails with both notes, and erases nothing unasked @phone', async ({
    server,
    device,
  }) => {
    const { page, stored, meanwhile } = await editing(server, device);
    await page.context().setOffline(true);
    await button(page, 'Save').click();
    await meanwhile();
    await page.context().setOffline(false);
    await expect(text(page, '1 item could not be sent')).toBeVisible();
    await button(page, 'Review').first().click();
    await expect(side(page, 'Theirs')).toContainText('NUT ALLERGY');
    expect(await stored()).toMatchObject({ note: 'NUT ALLERGY', company: null });
    await inspect(page, 'conflict-unsent');
    await button(page, 'Keep mine').click();
    await expect.poll(stored).toMatchObject({ note: 'Needs parking', company: 'Saveurs' });
    await expect(heading(page, 'Nothing is waiting')).toBeVisible();
  });

  test('an open form outlasts the end of the sign-in, and still knows what it was based on', async ({
    server,
    device,
  }) => {
    const { page, edie, meanwhile } = await editing(server, device);
    const token = await page.evaluate(() => localStorage.getItem('production-book.token'));
    await client(server.url, token).post('/api/auth/sign-out');
    await expect(page).toHaveURL(/\/sign-in/);
    await meanwhile();
    await signIn(page, edie.email);
    await expect(field(page, 'Note')).toHaveValue('Needs parking');
    await expect(text(page, /^Up to date/)).toBeVisible();
    await button(page, 'Save').click();
    await expect(side(page, 'Theirs')).toContainText('NUT ALLERGY');
  });
});

test('the form for a new event outlasts the end of the sign-in too', async ({ server, device }) => {
  const { owner } = await newEvent(server.url);
  const page = await device(owner, '/new');
  await field(page, 'Name').fill('Autumn Ball');
  const token = await page.evaluate(() => localStorage.getItem('production-book.token'));
  await client(server.url, token).post('/api/auth/sign-out');
  await expect(page).toHaveURL(/\/sign-in/);
  await signIn(page, owner.email);
  await expect(field(page, 'Name')).toHaveValue('Autumn Ball');
});

test('a refused change keeps what was typed and is corrected in its form, and a deletion is undone', async ({
  server,
  device,
}) => {
  const { owner, event, path, addMember } = await newEvent(server.url);
  const ben = await addMember('Ben');
  const page = await device(owner, `/events/${event.id}/tasks/edit`);
  await field(page, 'Title').fill('Count the chairs');
  await field(page, 'Note').fill('180, in rows of ten');
  await button(page, 'Assignees: Nobody yet').click();
  await page.getByRole('checkbox', { name: /^Ben/ }).click();
  await button(page, 'Done').click();
  await page.context().setOffline(true);
  await button(page, 'Save').click();
  await owner.delete(`${path}/members/${ben.memberId}`);
  await page.context().setOffline(false);
  await button(page, 'Review').first().click();
  await expect(text(page, 'Failed: Assignees must be members of this event')).toBeVisible();
  await expect(text(page, /180, in rows of ten/)).toBeVisible();
  await inspect(page, 'unsent-refused');

  await button(page, /^Correct/).click();
  await expect(field(page, 'Note')).toHaveValue('180, in rows of ten');
  await button(page, 'Save').click();
  const stored = () => owner.get(`${path}/tasks`);
  await expect.poll(stored).toMatchObject([{ title: 'Count the chairs', assigneeIds: [] }]);

  const [task] = await stored();
  await page.goto(`/events/${event.id}/tasks/edit/${task.id}`);
  await button(page, 'Delete').click();
  await button(page.getByRole('dialog', { name: /^Delete/ }), 'Delete').click();
  await expect.poll(stored).toEqual([]);
  await button(page, 'Undo').click();
  await expect.poll(stored).toMatchObject([{ id: task.id, note: '180, in rows of ten' }]);
});

test('on a device whose clock is 3 hours fast, Now and the summary are right, offline too', async ({
  server,
  device,
}) => {
  const fromNow = (minutes) => new Date(Date.now() + minutes * 60_000).toISOString();
  const { owner, event, path, addMember } = await newEvent(server.url, {
    startAt: fromNow(-1440),
    endAt: fromNow(1440),
  });
  await owner.post(`${path}/moments`, { title: 'Keynote', startsAt: fromNow(-20), endsAt: fromNow(40) });
  const lunch = await owner.post(`${path}/moments`, {
    title: 'Lunch',
    startsAt: fromNow(60),
    endsAt: fromNow(90),
  });
  const ben = await addMember('Ben');
  const page = await device(undefined, `/events/${event.id}/timeline`, {
    isClockWrong: true,
    serviceWorkers: 'allow',
  });
  await page.clock.setSystemTime(Date.now() + 180 * 60_000);
  await signIn(page, ben.email);
  await readyOffline(page);
  await owner.patch(`${path}/moments/${lunch.id}`, { startsAt: fromNow(75), base: lunch });
  await expect
    .poll(async () => (await owner.get(`${path}/receipts`)).latest?.receipts)
    .toMatchObject([{ state: 'stored' }]);
  await page.context().setOffline(true);
  await page.reload();
  await expect(button(page, /Now Keynote.*[34]\d min/i)).toBeVisible();
  await expect(button(page, 'Got it')).toBeVisible();
});
