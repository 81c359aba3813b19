import { button, expect, field, heading, inspect, isPhone, test, text } from './fixtures';
import {
  at,
  cell,
  conference,
  countInput,
  details,
  eventWith,
  line,
  row,
  rows,
  rowsInSight,
  typedLine,
  undo,
} from './timelines';

const EVENING = [
  '18:00-19:00 Drinks',
  '19:00-20:30 Dinner',
  '20:30-21:00 Speeches',
  '21:00-21:30 Dance',
  line('22:00-22:15 Fireworks', { fixed: true }),
];
const AS_PLANNED = [...EVENING.slice(0, 4), '22:00-22:15 Fireworks'];

const QUARTERS = Array.from(
  { length: 25 },
  (_, n) => `${10 + Math.floor(n / 4)}:${['00', 15, 30, 45][n % 4]}`,
);
const ACTS = QUARTERS.slice(1).map((end, n) => `${QUARTERS[n]}-${end} Act ${n}`);

const expectSaved = (world, lines) => expect.poll(world.saved).toEqual(lines);

test('25 lines take one tap, and no keys beyond their text and Enter @phone', async ({ server, device }) => {
  const world = await eventWith(server, []);
  const page = await device(world.owner, world.timeline);
  await expect(heading(page, 'No moments yet')).toBeVisible();
  const typed =
    ['9:00 Doors 30', ...Array.from({ length: 24 }, (_, index) => `Act ${index} 15`)].join('\n') + '\n';

  const counted = await countInput(page);
  await typedLine(page).click();
  await page.keyboard.type(typed);
  expect(await counted()).toEqual({ taps: 1, keys: typed.length });

  await expect(row(page, 'Act 23')).toBeInViewport({ ratio: 0.9 });
  await expect.poll(async () => (await world.saved()).at(-1)).toBe('15:15-15:30 Act 23');
  const saved = await world.saved();
  expect(saved.map((one) => one.slice(12))).toEqual(
    typed
      .trim()
      .replace(/^9:00 | \d+$/gm, '')
      .split('\n'),
  );

  await page.keyboard.type('25:00 Party\n');
  await expect(text(page, '“25:00” is not a time')).toBeVisible();
  await expect(typedLine(page)).toHaveValue('25:00 Party');
  await inspect(page, 'typed-line');
});

test('inserting takes two taps and swapping two, offline, and every step is undone', async ({
  server,
  device,
}) => {
  const world = await eventWith(server, EVENING);
  const page = await device(world.owner, world.timeline);
  await expect(row(page, 'Dinner')).toBeVisible();
  await page.context().setOffline(true);

  const counted = await countInput(page);
  await row(page, 'Dinner').click();
  await typedLine(page).click();
  await page.keyboard.type('Toasts 45\n');
  expect((await counted()).taps).toBe(2);
  await expect(
    text(page, '“Speeches” and “Dance” moved 45 min later. “Dance” now overlaps “Fireworks”'),
  ).toBeVisible();
  await expect(row(page, 'Dance')).toHaveAccessibleName(/^21:45 22:15 Dance.*Overlaps “Fireworks”.*Pending/);
  await inspect(page, 'run-sheet-offline');

  await row(page, 'Drinks').click();
  await button(page, 'Move down').click();
  expect((await counted()).taps).toBe(4);
  await button(page, '5 min shorter').click();
  await button(page, 'Duplicate').click();
  await page.context().setOffline(false);
  await expectSaved(world, [
    '18:00-19:30 Dinner',
    '19:30-20:25 Drinks',
    '20:25-21:20 Drinks',
    '21:20-22:05 Toasts',
    '22:00-22:15 Fireworks',
    '22:05-22:35 Speeches',
    '22:35-23:05 Dance',
  ]);
  await expect(text(rows(page), 'Pending')).toHaveCount(0);

  for (let step = 0; step < 4; step++) await undo(page);
  await expectSaved(world, AS_PLANNED);
  await expect(button(page, 'Undo')).toBeDisabled();
});

test('a row is dragged to its new place', async ({ server, device }) => {
  const world = await eventWith(server, EVENING);
  const page = await device(world.owner, world.timeline);
  await row(page, 'Speeches').click();
  await page.getByLabel('Drag Speeches').hover();
  await page.mouse.down();
  const { x, y } = await row(page, 'Drinks').boundingBox();
  await page.mouse.move(x, y + 4, { steps: 4 });
  await inspect(page, 'dragging');
  await page.mouse.up();
  await expectSaved(world, [
    '18:00-18:30 Speeches',
    '18:30-19:30 Drinks',
    '19:30-21:00 Dinner',
    ...AS_PLANNED.slice(3),
  ]);
});

test('cells are edited in place with Tab, Enter and the arrows, and what cannot be read stays', async ({
  server,
  device,
}) => {
  const world = await eventWith(server, EVENING);
  const audio = await world.owner.post(`${world.path}/columns`, { name: 'Audio' });
  const page = await device(world.owner, world.timeline);
  const { keyboard } = page;
  const press = async (...keys) => {
    for (const key of keys) await keyboard.press(key);
  };

  await row(page, 'Drinks').click();
  await keyboard.type('Cocktails');
  await press('Tab');
  await keyboard.type('Jazz trio\nLav 1');
  await press('Shift+Enter');
  await keyboard.type('Lav 2');
  await inspect(page, 'cell-editor');
  await press('Enter', 'Escape', 'ArrowLeft', 'ArrowLeft', 'ArrowLeft', 'ArrowLeft', 'Enter');
  await keyboard.type('soon\n');
  await expect(text(page, '“soon” is not a length')).toBeVisible();
  await expect(field(page, 'Length of Speeches')).toHaveValue('soon');
  await field(page, 'Length of Speeches').fill('45');
  await press('ArrowUp', 'Escape');
  await expectSaved(world, [
    '18:00-19:00 Cocktails',
    '19:00-20:30 Dinner',
    '20:30-21:15 Speeches',
    '21:15-21:45 Dance',
    AS_PLANNED[4],
  ]);
  expect((await world.moments()).map(({ cells }) => cells[audio.id]).slice(0, 3)).toEqual([
    'Jazz trio',
    'Lav 1\nLav 2',
    undefined,
  ]);
  await press('Control+z');
  await expect.poll(async () => (await world.saved())[2]).toBe(AS_PLANNED[2]);

  // With a finger: one press selects a cell, the second edits it, and a press elsewhere saves it.
  const start = await cell(page, 'Cocktails', 'Start');
  await start.click();
  await start.click();
  await keyboard.type('5:45pm');
  await row(page, 'Dance').click();
  await button(page, 'Move what follows too').click();
  await expect
    .poll(async () => (await world.saved()).slice(0, 2))
    .toEqual(['17:45-18:45 Cocktails', '18:45-20:15 Dinner']);
});

test('a cell holds what was typed from the instant that it is left', async ({ server, device }) => {
  const world = await eventWith(server, EVENING);
  const page = await device(world.owner, world.timeline);
  await row(page, 'Dinner').click();
  await page.keyboard.type('Supper');
  // All this comes before the next frame, as it does when a slow tablet catches up with a typist.
  const seen = await page.getByRole('table').evaluate(async (table) => {
    async function press(key) {
      document.activeElement.dispatchEvent(new KeyboardEvent('keydown', { key, bubbles: true }));
      for (let turn = 0; turn < 5; turn++) await Promise.resolve();
    }
    await press('ArrowDown');
    const left = table.textContent;
    await press('ArrowUp');
    const reopened = document.activeElement.value;
    document.activeElement.select();
    document.execCommand('insertText', false, 'Feast');
    await press('ArrowDown');
    return { left, reopened };
  });
  expect(seen.left).toContain('Supper');
  expect(seen.left).not.toContain('Dinner');
  expect(seen.reopened).toBe('Supper');
  await expect.poll(async () => (await world.saved())[1]).toBe('19:00-20:30 Feast');
});

test('a table that is scrolled sideways stays there through presses, keys and the changes of others', async ({
  server,
  device,
}) => {
  const world = await eventWith(server, EVENING);
  for (const name of ['Audio', 'Lights', 'Video', 'Catering'])
    await world.owner.post(`${world.path}/columns`, { name });
  const page = await device(world.owner, world.timeline);
  const last = page.getByRole('columnheader', { name: 'Catering' });
  await last.scrollIntoViewIfNeeded();
  await (await cell(page, 'Dinner', 'Catering')).click();
  await page.keyboard.type('Plates\nCoffee');
  await expect(field(page, 'Catering of Speeches')).toBeInViewport({ ratio: 0.9 });

  const [{ id, updatedAt }] = await world.moments();
  await world.owner.patch(`${world.path}/moments/${id}`, { title: 'Cocktails', updatedAt });
  await expect(row(page, 'Cocktails')).toBeVisible();
  await expect(field(page, 'Catering of Speeches')).toBeInViewport({ ratio: 0.9 });
  await page.keyboard.press('Enter');
  await page.keyboard.press('Escape');
  await page.keyboard.press('ArrowDown');
  await expect(page.getByText('Coffee', { exact: true })).toBeInViewport();
  await row(page, 'Dinner').click();
  await expect(heading(details(page), 'Dinner')).toBeVisible();
  await expect(row(page, 'Dinner')).toBeInViewport({ ratio: 0.9 });
});

test('the cell being typed in stays in sight, and the rows out of sight catch up at a pause', async ({
  server,
  device,
}) => {
  const world = await eventWith(server, ACTS);
  for (const name of ['Audio', 'Lights', 'Video']) await world.owner.post(`${world.path}/columns`, { name });
  const page = await device(world.owner, world.timeline);
  await row(page, 'Act 0').click();
  await typedLine(page).click();
  await page.keyboard.type('Toast 5\nSong 5\n');
  await expect(row(page, 'Act 16')).toHaveAccessibleName(/^14:10 14:25/);

  await button(details(page), 'Close').click();
  await (await cell(page, 'Act 1', 'Audio')).click();
  await page.keyboard.type(`${'Lav\n'.repeat(19)}Lav`);
  await expect(field(page, 'Audio of Act 20')).toBeInViewport({ ratio: 0.9 });
  for (const next of ['Lights of Act 20', 'Video of Act 20', 'Start of Act 21']) {
    await page.keyboard.press('Tab');
    await expect(field(page, next)).toBeInViewport({ ratio: 0.9 });
  }
  await page.keyboard.press('Shift+Tab');
  await inspect(page, 'cell-editor-sideways');
});

test('the rows in sight are right while she types on without a pause', async ({ server, device }) => {
  const world = await eventWith(server, ACTS);
  const page = await device(world.owner, world.timeline);
  await row(page, 'Act 7').click();
  await expect(row(page, 'Act 20')).toBeAttached();
  await typedLine(page).click();
  const toasts = [...'ABCDEFGHIJKL'].map((letter) => `Toast ${letter}`);
  await page.keyboard.type(toasts.map((title) => `${title} 5\n`).join(''), { delay: 20 });

  async function lowestRows() {
    await page.keyboard.type('x');
    return rows(page).evaluate((table) => {
      const { left, bottom } = table.getBoundingClientRect();
      const onTop = (y) => document.elementFromPoint(left + 60, y).closest('[role=row]');
      return [3, 2, 1, 0].map((up) => onTop(bottom - 24 - 49 * up)?.querySelector('button').ariaLabel);
    });
  }
  await expect
    .poll(lowestRows, { intervals: [50] })
    .toEqual(
      ['12:40 12:45 Toast I', '12:45 12:50 Toast J', '12:50 12:55 Toast K', '12:55 13:00 Toast L'].map(
        (words) => expect.stringContaining(words),
      ),
    );
});

test('a press counts although its row changes under it, and Enter opens the cell with the cursor', async ({
  server,
  device,
}) => {
  const world = await eventWith(server, EVENING);
  const page = await device(world.owner, world.timeline);
  const { x, y } = await text(rows(page), 'Dinner').boundingBox();
  await page.mouse.move(x + 10, y + 10);
  await page.mouse.down();
  const [, { id, updatedAt }] = await world.moments();
  await world.owner.patch(`${world.path}/moments/${id}`, { note: 'Fish', updatedAt });
  await expect(row(page, 'Dinner')).toHaveAccessibleName(/Has a note/);
  await page.mouse.up();
  await expect(heading(details(page), 'Dinner')).toBeVisible();

  await page.keyboard.press('ArrowLeft');
  await page.keyboard.press('Enter');
  await expect(field(page, 'Length of Dinner')).toBeFocused();
});

test('a cell that someone else changed meanwhile is not overwritten without a word', async ({
  server,
  device,
}) => {
  const world = await eventWith(server, EVENING);
  const page = await device(world.owner, world.timeline);
  await row(page, 'Dinner').click();
  await page.keyboard.type('Supper');
  const [, { id, updatedAt }] = await world.moments();
  await world.owner.patch(`${world.path}/moments/${id}`, { title: 'Banquet', updatedAt });
  await expect(heading(details(page), 'Banquet')).toBeVisible();
  await page.keyboard.press('Enter');
  await expect(text(page, 'Someone else changed this to “Banquet”')).toBeVisible();
  await page.keyboard.press('Enter');
  await expect.poll(async () => (await world.saved())[1]).toBe('19:00-20:30 Supper');
});

test('ten rows are assigned in 14 taps, then shifted, placed, hidden and deleted @phone', async ({
  server,
  device,
}) => {
  const titles = [...'ABCDEFGHIJK'].map((letter) => `Act ${letter}`);
  const world = await eventWith(
    server,
    titles.map((title, index) => `${10 + index}:00-${10 + index}:30 ${title}`),
  );
  const ben = await world.addMember('Ben Crew');
  const page = await device(world.owner, world.timeline);
  const dialog = page.getByRole('dialog');
  await expect(row(page, 'Act A')).toBeVisible();
  const howMany = (test) => expect.poll(async () => (await world.moments()).filter(test).length);

  const counted = await countInput(page);
  if (isPhone(page)) await row(page, 'Act A').click({ delay: 700 });
  else await button(page, 'Select several').click();
  for (const title of titles.slice(isPhone(page) ? 1 : 0, 10))
    await page.getByRole('checkbox', { name: title }).click();
  await button(page, 'Assign').click();
  await dialog.getByRole('checkbox', { name: 'Ben Crew' }).click();
  await inspect(page, 'assign');
  await button(dialog, 'Apply').click();
  expect((await counted()).taps).toBeLessThanOrEqual(14);
  await howMany(({ assigneeIds }) => assigneeIds.includes(ben.id)).toBe(10);

  await button(page, 'Shift').click();
  await button(dialog, 'Apply').click();
  await howMany(({ startsAt }) => startsAt.includes(':15:')).toBe(10);
  await button(page, 'Place').click();
  await field(dialog, 'Track').fill('Terrace');
  await button(dialog, 'Apply').click();
  await howMany(({ track }) => track === 'Terrace').toBe(10);
  await button(page, 'Audience').click();
  await dialog.getByRole('checkbox', { name: 'Client' }).click();
  await button(dialog, 'Apply').click();
  await howMany(({ visibleRoles }) => !visibleRoles.includes('client')).toBe(10);
  await inspect(page, 'select-several');

  await button(page, 'Delete').click();
  await button(dialog, 'Delete').click();
  await expectSaved(world, ['20:00-20:30 Act K']);
  await undo(page);
  await howMany(({ track, assigneeIds }) => track === 'Terrace' && assigneeIds.includes(ben.id)).toBe(10);
});

test('each search starts at its top, and fills the screen while she types on @phone', async ({
  server,
  device,
}) => {
  const world = await eventWith(server, ACTS);
  const page = await device(world.owner, world.timeline);
  await button(page, 'Search').click();
  await expect(row(page, 'Act 0')).toBeInViewport();
  await expect(field(page, 'Search the timeline')).toBeFocused();
  const screenful = await rowsInSight(page);
  await rows(page).evaluate((list) => (list.scrollTop = 400));
  await expect(row(page, 'Act 0')).not.toBeInViewport();
  await page.keyboard.type('act');
  await expect(text(page, '24 found')).toBeVisible();
  await expect(row(page, 'Act 0')).toBeInViewport();

  await page.keyboard.type(' 23');
  await expect.poll(() => rowsInSight(page)).toBe(1);
  for (const key of ['Backspace', 'Backspace']) await page.keyboard.press(key);
  async function inSightAfterKey() {
    await page.keyboard.type(' ');
    return rowsInSight(page);
  }
  await expect.poll(inSightAfterKey, { intervals: [500] }).toBeGreaterThanOrEqual(screenful);
  await expect(row(page, 'Act 0')).toBeInViewport();
});

test('a chosen cell that a search hides and brings back takes none of its keys', async ({
  server,
  device,
}) => {
  const world = await eventWith(server, EVENING);
  const page = await device(world.owner, world.timeline);
  await row(page, 'Dinner').click();
  await button(page, 'Search').click();
  await page.keyboard.type('dr');
  await expect(row(page, 'Dinner')).toBeHidden();
  await page.keyboard.press('Backspace');
  await expect(row(page, 'Dinner')).toBeVisible();
  await page.keyboard.type('ance');
  await expect(field(page, 'Search the timeline')).toHaveValue('dance');

  await expect(row(page, 'Dinner')).toBeHidden();
  await rows(page).press('x');
  await row(page, 'Dance').click();
  await typedLine(page).fill('23:00 Last dance 10');
  await typedLine(page).press('Enter');
  await expectSaved(world, [...AS_PLANNED, '23:00-23:10 Last dance']);
});

test('the sidebar folds, a day is jumped to, and the search reads notes, people and cells', async ({
  server,
  device,
}) => {
  const world = await conference(server);
  const page = await device(world.owner, world.timeline);
  await button(page, 'Fold the sidebar').click();
  await page.getByRole('radio', { name: 'Fri 13' }).click();
  await expect(row(page, 'Load-out')).toBeInViewport();
  await expect(page.getByRole('radio', { name: 'Fri 13' })).toBeChecked();

  await page.getByRole('radio', { name: 'Wed 11' }).click();
  await typedLine(page).fill('14:00 Load-in 4h');
  await typedLine(page).press('Enter');
  await expect.poll(async () => (await world.moments())[0].startsAt).toBe('2031-06-11T12:00:00.000Z');

  await button(page, 'Search').click();
  for (const [query, title] of [
    ['moderator', 'Customer panel'],
    ['carla nut-free', 'Lunch'],
  ]) {
    await field(page, 'Search the timeline').fill(query);
    await expect(row(page, title)).toBeInViewport();
    await expect(text(page, '1 found')).toBeVisible();
  }
  await field(page, 'Search the timeline').fill('elephant');
  await expect(heading(page, 'No moment matches')).toBeVisible();
  await button(page, 'Close the search').click();

  await row(page, 'Customer panel').click();
  await expect(row(page, 'Customer panel')).toHaveAccessibleName(/Has a note/);
  await expect(row(page, 'Product session')).toHaveAccessibleName(/Ben Okafor is also on “Strategy session”/);
  const [table, pane] = [await rows(page).boundingBox(), await details(page).boundingBox()];
  expect(table.x + table.width).toBeLessThan(pane.x);
  await inspect(page, 'run-sheet');

  await world.owner.post(`${world.path}/moments`, line('23:00 Last orders'));
  await button(page, 'New: “Last orders”').click();
  await expect(row(page, 'Last orders')).toBeInViewport();
  await page.reload();
  await expect(button(page, 'Unfold the sidebar')).toBeVisible();
});

test('on show day, with a change to confirm, a tablet shows 11 rows and a phone 5 @phone', async ({
  server,
  device,
}) => {
  const world = await conference(server);
  const { owner, path, crew, setMember } = world;
  await setMember(crew, { perms: { timeline: 'edit' } });
  const page = await device(crew, world.timeline);
  await expect(row(page, 'Welcome')).toBeVisible();
  await page.clock.setFixedTime(at('09:48'));
  await page.reload();
  const { id, updatedAt } = (await world.moments()).find(({ title }) => title === 'Closing keynote');
  await owner.patch(`${path}/moments/${id}`, { startsAt: at('16:20'), updatedAt });

  await expect(page.getByRole('region', { name: 'Timeline changes' })).toBeVisible();
  await expect(button(page, /^Now Opening keynote.*12 min left/)).toBeVisible();
  await expect(row(page, 'Welcome')).not.toHaveAccessibleName(/Done/);
  await expect.poll(() => rowsInSight(page)).toBeGreaterThanOrEqual(isPhone(page) ? 5 : 11);
  await inspect(page, 'show-day-rows');
});
