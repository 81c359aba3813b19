import { newEvent } from '../support/client';
import { at } from '../support/runSheets';
import { button, expect, field, inspect, isPhone, test, text } from './fixtures';
import { row, typedLine } from './timelines';

const session = (times, title, track, more = {}) => {
  const [start, end] = times.split('-');
  return { title, track, startsAt: at(start), endsAt: at(end), ...more };
};

async function conference(server, device) {
  const world = await newEvent(server.url);
  const { owner, path, event } = world;
  const audio = await owner.post(`${path}/columns`, { name: 'Audio' });
  await owner.post(`${path}/moments/batch`, {
    create: [
      session('07:00-09:00', 'Registration', 'Foyer'),
      session('09:15-10:00', 'Keynote', 'Ballroom', { cells: { [audio.id]: 'Lav 2' } }),
      session('09:30-10:15', 'Press briefing', 'Studio'),
      session('09:30-10:30', 'Workshop', 'Library'),
      session('10:00-10:30', 'Panel', 'Ballroom'),
      session('10:30-11:00', 'Coffee', 'Foyer'),
      session('14:00-19:00', 'Load-out', 'Ballroom'),
    ],
  });
  async function open(person, place, options?) {
    const page = await device(person, `/events/${event.id}/${place}`, options);
    await page.clock.setFixedTime(Date.parse(at('09:22')) + 15_000);
    await page.reload();
    return page;
  }
  return { ...world, open };
}

test('rooms stand side by side and open at now, with a break across them @phone', async ({
  server,
  device,
}) => {
  const { owner, open } = await conference(server, device);
  const page = await open(owner, 'timeline');
  if (isPhone(page)) await button(page, /^View/).click();
  await page.getByRole(isPhone(page) ? 'button' : 'radio', { name: 'Rooms' }).click();
  const rooms = page.getByRole('region', { name: 'Rooms' });
  await expect(rooms.getByRole('heading')).toHaveText(['Ballroom', 'Library', 'Studio']);
  const now = rooms.getByRole('img', { name: 'Now, 09:22' });
  await expect(now).toBeInViewport();
  // It began before what is in sight, and its name has moved down with the view.
  await expect(text(rooms, 'Registration')).toBeInViewport();
  const boxOf = (title) => button(rooms, new RegExp(title)).boundingBox();
  await expect(async () => {
    const [keynote, workshop, press, coffee] = await Promise.all(
      ['Keynote', 'Workshop', 'Press', 'Coffee'].map(boxOf),
    );
    expect(workshop.y).toBe(press.y);
    expect(coffee.x).toBe(keynote.x);
    expect(coffee.x + coffee.width).toBeCloseTo(press.x + press.width, 0);
    expect(coffee.x + coffee.width).toBeLessThan(page.viewportSize().width);
  }).toPass();
  await inspect(page, 'rooms');

  await button(rooms, /Coffee/).hover();
  await page.mouse.wheel(0, 2000);
  await button(rooms, 'Back to now').click();
  await expect(now).toBeInViewport();
  await button(rooms, /Keynote/).click();
  await expect(text(page, 'Lav 2')).toBeVisible();
});

test('behind the rooms the table keeps a half-typed line, and follows the book and the day', async ({
  server,
  device,
}) => {
  const { owner, path, open } = await conference(server, device);
  const later = (hours) => new Date(Date.parse(at('09:00')) + hours * 3_600_000).toISOString();
  const create = Array.from({ length: 40 }, (_, index) => ({
    title: `Cue ${index}`,
    startsAt: later(12 + index / 2),
  }));
  await owner.post(`${path}/moments/batch`, { create });
  const page = await open(owner, 'timeline');
  const choose = (name) => page.getByRole('radio', { name }).click();
  await typedLine(page).fill('Toasts');
  await choose('Rooms');
  await expect(page.getByRole('table')).toHaveCount(0);

  await button(page, /^Day: /).click();
  await button(page.getByRole('dialog'), /^Friday/).click();
  await owner.post(`${path}/moments`, { title: 'Breakfast', startsAt: later(20.25) });
  await expect(button(page, /Breakfast/)).toHaveCount(1);
  await choose('Table');
  await expect(row(page, 'Breakfast')).toBeInViewport();
  await expect(button(page, 'Day: Fri 13')).toBeVisible();
  await expect(typedLine(page)).toHaveValue('Toasts');
});

test('the stage counts one track to the second, and Starting now fills in Running late @phone', async ({
  server,
  device,
}) => {
  const { owner, path, open } = await conference(server, device);
  const page = await open(owner, 'timeline/stage/Studio');
  const stage = page.getByRole('dialog', { name: 'Stage' });
  const [now, next] = ['Now', 'Next'].map((name) => stage.getByRole('region', { name, exact: true }));
  await expect(next).toContainText(/Press briefing.*7 min 45 s to go/);
  await expect(now).toBeHidden();

  await button(stage, 'Track: Studio').click();
  await button(page, 'Ballroom').click();
  await expect(now).toContainText(/Keynote.*37 min 45 s left/);
  await expect(text(stage, '09:22:15')).toBeVisible();
  await expect(now).not.toContainText('Lav 2');
  await button(stage, 'Columns').click();
  await page.getByRole('checkbox', { name: 'Audio' }).click();
  await button(page, 'Done').click();
  await page.reload();
  await expect(now).toContainText('Lav 2');
  await inspect(page, 'stage');

  await button(now, 'Starting now').click();
  await expect(field(page, 'Number of minutes')).toHaveValue('7');
  await button(page, /^Move \d moments/).click();
  await expect(button(now, 'Starting now')).toBeDisabled();
  const starts = async () =>
    Object.fromEntries((await owner.get(`${path}/moments`)).map((one) => [one.title, one.startsAt]));
  await expect
    .poll(starts)
    .toMatchObject({ Keynote: at('09:22'), Panel: at('10:07'), Workshop: at('09:30') });
});

test('the longest countdowns fit on one line of the stage @phone', async ({ server, device }) => {
  const { owner, open } = await conference(server, device);
  const page = await open(owner, 'timeline/stage');
  const timer = page.getByRole('timer');
  for (const [hours, words] of [
    [0, '58 min 48 s to go'],
    [20, '20 h 58 min 48 s to go'],
  ]) {
    await page.clock.setFixedTime(Date.parse(at('06:01')) + 12_000 - hours * 3_600_000);
    await page.reload();
    await expect(timer).toHaveText(words);
    const lines = await timer.evaluate(
      (one) => one.clientHeight / parseFloat(getComputedStyle(one).lineHeight),
    );
    expect(Math.round(lines)).toBe(1);
  }
});

test('times follow the device, and Settings can overrule it', async ({ server, device }) => {
  const { owner, path, event, open } = await conference(server, device);
  const [loadOut] = (await owner.get(`${path}/moments`)).filter(({ title }) => title === 'Load-out');
  const page = await open(owner, `timeline/edit/${loadOut.id}`, { locale: 'en-US' });
  await expect(text(page, 'Jun 12, 2031')).toBeVisible();
  await expect(text(page.getByRole('dialog'), '7:00 pm')).toBeVisible();

  await page.goto('/settings');
  await page.getByRole('radio', { name: '19:30' }).click();
  await expect(page.getByRole('radio', { name: '19:30' })).toBeChecked();
  await page.goto(`/events/${event.id}/timeline/edit/${loadOut.id}`);
  await expect(text(page.getByRole('dialog'), '19:00')).toBeVisible();
  await expect(text(page, 'Jun 12, 2031')).toBeVisible();
});
