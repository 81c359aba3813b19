import { readFileSync } from 'node:fs';
import { newEvent } from '../support/client';
import { sheetXml, workbookOf } from '../support/importFiles';
import { button, expect, field, heading, inspect, pageAction, test, text } from './fixtures';

const fixture = (name) => `__tests__/fixtures/import/${name}`;
const made = (name, content) => ({
  name,
  mimeType: 'application/octet-stream',
  buffer: Buffer.from(content),
});
const line = (page, name) => page.getByRole('checkbox', { name });

const JUNE_2027 = { startAt: '2027-06-10T22:00:00.000Z', endAt: '2027-06-13T22:00:00.000Z' };

async function openImport({ server, device }, fields = {}) {
  const { owner, event, path } = await newEvent(server.url, fields);
  const page = await device(owner, `/events/${event.id}/timeline`);
  await pageAction(page, 'Import');
  const moments = async () =>
    (await owner.get(`${path}/moments`)).sort((a, b) => a.startsAt.localeCompare(b.startsAt));
  return { page, owner, path, moments };
}

async function chooseFile(page, file) {
  const chooser = page.waitForEvent('filechooser');
  await button(page, 'Choose a file').click();
  await (await chooser).setFiles(file);
}

async function paste(page, content) {
  await field(page, 'Or paste cells').fill(content);
  await button(page, 'Preview cells').click();
}

async function select(page, label, option) {
  await button(page, new RegExp(`^${label}: `)).click();
  await button(page, option).click();
}

async function confirm(page, label) {
  await button(page, label).click();
  await expect(heading(page, 'Import')).toBeHidden();
}

test('acceptance 6: ten rows, one at 25:00, preview as 9 valid and 1 error, and add 9 @phone', async ({
  server,
  device,
}) => {
  const { page, moments } = await openImport({ server, device }, JUNE_2027);
  await expect(button(page, 'Choose a file')).toBeVisible();
  await inspect(page, 'import-start');
  await chooseFile(page, fixture('sheet-acceptance.csv'));
  await expect(text(page, '9 valid rows')).toBeVisible();
  await expect(text(page, '1 error')).toBeVisible();
  await expect(text(page, 'line 4: invalid time')).toBeVisible();
  await expect(line(page, /Crew call Sat 12 Jun, 14:00–14:30/)).toBeChecked();
  await inspect(page, 'import-preview');
  expect(await moments()).toEqual([]);

  await confirm(page, 'Add 9 moments');
  await expect(button(page, /14:00 14:30 Crew call/)).toBeVisible();
  const added = await moments();
  expect(added).toHaveLength(9);
  expect(added[0]).toMatchObject({ title: 'Crew call', startsAt: '2027-06-12T12:00:00.000Z', isKey: true });
});

test('a short file whose accents could be read two ways asks once, and its next version not again @phone', async ({
  server,
  device,
}) => {
  const { page, moments } = await openImport({ server, device }, JUNE_2027);
  const sheet = (last) =>
    made(
      'gala.csv',
      Buffer.from(`start,title\r\n13:00,Dinner £40\r\n14:00,Speeches\r\n${last},Señor López`, 'latin1'),
    );
  await chooseFile(page, sheet('15:00'));
  await expect(text(page, 'Which is spelled right?')).toBeVisible();
  await inspect(page, 'import-accents');
  await page.getByRole('radio', { name: '“£40”' }).click();
  await confirm(page, 'Add 3 moments');
  expect((await moments()).map(({ title }) => title)).toEqual(['Dinner £40', 'Speeches', 'Señor López']);

  await pageAction(page, 'Import');
  await chooseFile(page, sheet('16:00'));
  await expect(page.getByRole('radio', { name: '“£40”' })).toBeChecked();
});

test('a calendar is imported for a chosen audience, and other dates are pointed out @phone', async ({
  server,
  device,
}) => {
  const { page, moments } = await openImport({ server, device }, JUNE_2027);
  await chooseFile(page, fixture('bug-windows-zone-no-definition.ics'));
  await expect(text(page, '3 moments are outside the event’s dates')).toBeVisible();
  await button(page, /Who will see the added moments/).click();
  await line(page, 'Client').click();
  await expect(text(page, 'Hidden from clients')).toBeVisible();
  await line(page, /Call with Paris caterer/).click();
  await inspect(page, 'import-calendar');
  await confirm(page, 'Add 2 moments');
  expect(await moments()).toMatchObject([
    {
      title: 'Venue walk-through',
      startsAt: '2027-07-06T09:15:00.000Z',
      visibleRoles: ['owner', 'team', 'supplier'],
    },
    { title: 'Band travels in' },
  ]);

  await pageAction(page, 'Import');
  await chooseFile(page, fixture('bug-windows-zone-no-definition.ics'));
  await expect(line(page, /Call with Paris caterer.*Left out or deleted earlier/)).not.toBeChecked();
  await expect(button(page, /Who will see the added moments Hidden from clients/)).toBeVisible();
});

test('pasted cells keep every column for the team, one tap shares one, and unknown names become people @phone', async ({
  server,
  device,
}) => {
  const { page, owner, path, moments } = await openImport({ server, device });
  const venue = await owner.post(`${path}/venues`, { name: 'Orangery', address: '1 Park Lane' });
  await owner.post(`${path}/contacts`, { name: 'Fleur Martin', function: 'Florist' });
  const cells = [
    'Time\tItem\tWhere\tWho\tCatering\tNotes\tPrice',
    '18:00\tDoors\torangery\tFlorist\t\tKeep the gate shut\t€400',
    '7:30–9 PM\tDinner\tTerrace\tBen & florist\tTwo vegans\t\t€9,000',
  ].join('\n');
  await paste(page, cells);
  await expect(text(page, 'Own columns: Catering, Notes, Price')).toBeVisible();
  await expect(text(page, 'kept as the track: “Terrace”')).toBeVisible();
  await select(page, 'Rows without a date start on', 'Thursday 12 June');
  await line(page, /^Catering$/).click();
  await button(page, /^Columns/).click();
  await select(page, 'Price', 'Leave out');
  await expect(text(page, 'Left out: Price')).toBeVisible();
  await inspect(page, 'import-columns');
  await button(page, /2 names are not among/).click();
  await button(page, 'Add 2 people').scrollIntoViewIfNeeded();
  await inspect(page, 'import-people');
  await button(page, 'Add 2 people').click();
  await expect(line(page, /Dinner.*Ben and Fleur Martin/)).toBeChecked();
  await confirm(page, 'Add 2 moments');

  const [catering, notes] = (await owner.get(`${path}/columns`)).sort((a, b) => a.order - b.order);
  expect([catering, notes]).toMatchObject([
    { name: 'Catering', visibleRoles: ['owner', 'team', 'client', 'supplier'] },
    { name: 'Notes', visibleRoles: ['owner', 'team'] },
  ]);
  const florist = (await owner.get(`${path}/book`)).members.find(({ contactId }) => contactId);
  const added = await moments();
  expect(added).toMatchObject([
    { startsAt: '2031-06-12T16:00:00.000Z', venueId: venue.id, assigneeIds: [florist.userId], note: null },
    { startsAt: '2031-06-12T17:30:00.000Z', track: 'Terrace', cells: { [catering.id]: 'Two vegans' } },
  ]);
  expect(JSON.stringify([added, await owner.get(`${path}/imports`)])).not.toContain('€');

  await page.reload();
  await pageAction(page, 'Import');
  await paste(page, cells);
  await expect(text(page, 'Left out: Price')).toBeVisible();
  await expect(text(page, '2 unchanged')).toBeVisible();
});

test('a wedding without AM or PM is a question, and its rows are mended in the preview @phone', async ({
  server,
  device,
}) => {
  const { page, moments } = await openImport({ server, device });
  await paste(page, 'Time,Item\n4:00,Ceremony\n,Photos\nlater,Dinner\nNEXT DAY,\n11:00,Brunch\n11:30,Taxis');
  await expect(button(page, '1 question left')).toBeDisabled();
  await inspect(page, 'import-question');
  await page.getByRole('radio', { name: 'Afternoon or evening (PM)' }).click();
  await button(page, 'Same time as above for line 3').click();
  await expect(line(page, /Photos Wed 11 Jun, 16:00/)).toBeChecked();

  await button(page, 'Edit line 4').click();
  await field(page, 'Start').fill('7:30 pm');
  await page.keyboard.press('Enter');
  await button(page, 'Edit line 6').click();
  await page.getByRole('radio', { name: 'Morning', exact: true }).click();
  await select(page, 'Day', 'Thursday 12 June');
  await inspect(page, 'import-mend');
  await button(page, 'Save').click();
  await confirm(page, 'Add 5 moments');
  expect((await moments()).map(({ startsAt }) => startsAt.slice(8, 16))).toEqual([
    '11T14:00',
    '11T14:00',
    '11T17:30',
    '12T09:00',
    '12T09:30',
  ]);
});

test('last year’s sheet is shifted to this event’s dates', async ({ server, device }) => {
  const { page, moments } = await openImport({ server, device });
  await paste(page, 'Date,Time,Item\n2030-01-17,18:00,Doors\n2030-01-18,09:00,Strike');
  await page.getByRole('radio', { name: 'Start on 11 June 2031' }).click();
  await expect(line(page, /Strike Thu 12 Jun, 09:00/)).toBeChecked();
  await confirm(page, 'Add 2 moments');
  expect((await moments())[0].startsAt).toBe('2031-06-11T16:00:00.000Z');
});

test('an ambiguous date is asked about before anything can be imported @phone', async ({
  server,
  device,
}) => {
  const { page, moments } = await openImport(
    { server, device },
    { startAt: '2027-04-30T22:00:00.000Z', endAt: '2027-07-31T22:00:00.000Z' },
  );
  await chooseFile(page, fixture('sheet-dates-ambiguous.csv'));
  await expect(text(page, 'Which date is “05/06/2027” on line 2?')).toBeVisible();
  await expect(button(page, '1 question left')).toBeDisabled();
  await inspect(page, 'import-ambiguous');
  await page.getByRole('radio', { name: '6 May 2027' }).click();
  await confirm(page, 'Add 3 moments');
  expect((await moments()).map(({ startsAt }) => startsAt.slice(0, 10))).toEqual([
    '2027-05-06',
    '2027-06-06',
    '2027-07-06',
  ]);
});

const V1 = `title,date,start,end
Doors,2031-06-12,18:00,
Dinner,2031-06-12,19:00,20:30
Speeches,2031-06-12,21:00,21:30
Band,2031-06-12,22:00,23:00
Raffle,2031-06-12,23:15,
`;

test('a new version updates the timeline, keeps an edit made in the app, and is undone @phone', async ({
  server,
  device,
}) => {
  const { page, owner, path, moments } = await openImport({ server, device });
  await chooseFile(page, made('Gala v1.csv', V1));
  await confirm(page, 'Add 5 moments');
  const [doors, dinner, , band] = await moments();
  await owner.patch(`${path}/moments/${dinner.id}`, { title: 'Supper', updatedAt: dinner.updatedAt });
  const content = async () => (await moments()).map(({ updatedAt, ...moment }) => moment);
  const before = await content();

  await pageAction(page, 'Import');
  const v2 = V1.replace('18:00', '17:45')
    .replace('Band', 'Jazz trio')
    .replace(/Raffle.*/, 'Taxis,2031-06-12,23:45,');
  await chooseFile(page, made('Gala v2.csv', v2));
  await expect(text(page, 'Updates Gala v1.csv')).toBeVisible();
  await expect(button(page, '1 question left')).toBeDisabled();
  await inspect(page, 'import-again');
  await page.getByRole('radio', { name: 'The same' }).click();
  await expect(text(page, '1 to add · 1 to move · 1 to change · 1 to remove · 2 unchanged')).toBeVisible();
  await line(page, /Doors.*Was Thu 12 Jun, 18:00/).scrollIntoViewIfNeeded();
  await inspect(page, 'import-changes');
  await confirm(page, 'Apply 4 changes');
  expect(await moments()).toMatchObject([
    { id: doors.id, startsAt: '2031-06-12T15:45:00.000Z' },
    { title: 'Supper' },
    { title: 'Speeches' },
    { id: band.id, title: 'Jazz trio' },
    { title: 'Taxis' },
  ]);

  await pageAction(page, 'Import');
  await expect(text(page, 'Gala v2.csv')).toBeVisible();
  await inspect(page, 'import-earlier');
  await button(page, 'Undo the import of Gala v2.csv').click();
  await button(page, 'Undo import').click();
  await expect(text(page, 'Gala v1.csv')).toBeVisible();
  expect(await content()).toEqual(before);
});

test('a bad file is explained, a worksheet is chosen, and the notice undoes the import', async ({
  server,
  device,
}) => {
  const { page, moments } = await openImport({ server, device });
  await chooseFile(page, made('plan.pdf', '%PDF-1.7'));
  await expect(page.getByRole('alert')).toContainText('not a spreadsheet or calendar');
  await chooseFile(page, made('big.csv', Buffer.alloc(11 * 2 ** 20)));
  await expect(page.getByRole('alert')).toContainText('File exceeds 10 MB');

  const tab = (name, title) => ({
    name,
    xml: sheetXml([
      ['Item', 'Time'],
      [title, { serial: 0.375 }],
    ]),
  });
  const workbook = made('run.xlsx', workbookOf([tab('Day 1', 'Build'), tab('Day 3', 'Strike')]));
  await chooseFile(page, workbook);
  await expect(button(page, 'Add 2 moments')).toBeEnabled();
  await select(page, 'Worksheet', 'Day 3');
  await expect(line(page, /Strike Fri 13 Jun, 09:00/)).toBeVisible();
  await confirm(page, 'Add 1 moment');

  await pageAction(page, 'Import');
  await chooseFile(page, workbook);
  await expect(text(page, '1 unchanged')).toBeVisible();
  await select(page, 'Worksheet', 'Day 1');
  await expect(text(page, 'A new sheet')).toBeVisible();

  await confirm(page, 'Add 1 moment');
  await button(page, 'Undo').filter({ hasText: 'Undo' }).click();
  await expect.poll(moments).toMatchObject([{ title: 'Strike' }]);
});

test('the preview outlasts going offline, and another editor’s import is not doubled', async ({
  server,
  device,
}) => {
  const { page, owner, moments } = await openImport({ server, device });
  await chooseFile(page, made('run.csv', V1));
  await expect(button(page, 'Add 5 moments')).toBeEnabled();
  await page.context().setOffline(true);
  await expect(button(page, 'Add 5 moments')).toBeDisabled();

  const other = await device(owner, new URL(page.url()).pathname);
  await chooseFile(other, made('run.csv', V1.replace(/Raffle.*/, '')));
  await confirm(other, 'Add 4 moments');

  await page.context().setOffline(false);
  await button(page, 'Add 1 moment').click();
  await expect(page.getByRole('alert')).toContainText('Someone changed the timeline');
  await confirm(page, 'Add 1 moment');
  expect(await moments()).toHaveLength(5);
});

test('both exports import again with no changes', async ({ server, device }) => {
  const { page } = await openImport({ server, device });
  await chooseFile(page, made('run.csv', V1));
  await confirm(page, 'Add 5 moments');
  for (const [format, name] of [
    [/^Spreadsheet/, 'Spring Gala timeline.csv'],
    [/^Calendar/, 'Spring Gala timeline.ics'],
  ]) {
    await pageAction(page, 'Export');
    const [download] = await Promise.all([page.waitForEvent('download'), button(page, format).click()]);
    expect(download.suggestedFilename()).toBe(name);
    await pageAction(page, 'Import');
    await chooseFile(page, made(name, readFileSync(await download.path())));
    await expect(text(page, '5 unchanged')).toBeVisible();
    await confirm(page, 'Done');
  }
});
