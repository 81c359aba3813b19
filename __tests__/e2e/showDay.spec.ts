import { newEvent } from '../support/client';
import { at, changeMoments } from '../support/runSheets';
import { button, expect, field, heading, inspect, openSection, pageAction, test, text } from './fixtures';
import { routeOnce } from './routeOnce';

const summary = (page) => page.getByRole('region', { name: 'Timeline changes' });
const allChanges = (page) => page.getByRole('dialog', { name: /changed/ });
const line = (scope, words) => scope.getByRole('group', { name: words, exact: true });
const row = (page, words) => button(page, new RegExp(`^${words}`));

async function gala(server, device) {
  const world = await newEvent(server.url);
  const { owner, path, event } = world;
  const orangery = await owner.post(`${path}/venues`, { name: 'Orangery', address: 'Paris' });
  await owner.post(`${path}/moments/batch`, {
    create: [
      { title: 'Cocktails', startsAt: at('17:45') },
      { title: 'Guests seated', startsAt: at('19:00'), endsAt: at('19:15'), venueId: orangery.id },
      { title: 'Dinner service', startsAt: at('19:15'), endsAt: at('21:00'), venueId: orangery.id },
      { title: 'Surprise singer', startsAt: at('21:00'), endsAt: at('21:20'), visibleRoles: ['supplier'] },
      { title: 'Cake and coffee', startsAt: at('21:45'), endsAt: at('22:30'), track: 'Terrace' },
      { title: 'Fireworks', startsAt: at('22:30'), endsAt: at('22:45'), fixed: true },
    ],
  });
  /** Someone's timeline at 18:42 on the day. */
  async function open(person) {
    const page = await device(person, `/events/${event.id}/timeline`);
    await page.clock.setFixedTime(at('18:42'));
    await page.reload();
    await expect(row(page, '19:15 21:00 Dinner service')).toBeVisible();
    return page;
  }
  return { ...world, open };
}

test('dinner slips, each person sees their changes, and the producer sees who has them @phone', async ({
  server,
  device,
}) => {
  test.slow();
  const { owner, path, addMember, open } = await gala(server, device);
  const caterer = await addMember('Carla Caterer', 'supplier');
  const florist = await addMember('Felix Florist', 'supplier');
  const client = await addMember('Cleo Client', 'client');
  await florist.patch('/api/me', { phone: '+33612345678' });
  await changeMoments(owner, path, { 'Dinner service': { assigneeIds: [caterer.id] } });
  await caterer.put(`${path}/changes/confirmed`, { cursor: (await caterer.get(`${path}/book`)).cursor });
  const [producer, kitchen, van, bride] = await Promise.all([owner, caterer, florist, client].map(open));
  await expect(summary(kitchen)).toBeHidden();
  await van.context().setOffline(true);

  await pageAction(producer, 'Running late');
  await expect(button(producer, 'From: 19:00 Guests seated')).toBeVisible();
  await producer.getByRole('radio', { name: '30' }).click();
  await expect(text(producer, 'Collides with Fireworks, which stays put.')).toBeVisible();
  await inspect(producer, 'late-collision');
  await producer.getByRole('radio', { name: '15' }).click();
  await expect(text(producer, 'On time again from Cake and coffee at 21:45')).toBeVisible();
  await inspect(producer, 'late');
  await button(producer, 'Move 3 moments').click();
  await expect(row(producer, '19:15 19:30 Guests seated.*was 19:00')).toBeVisible();
  await expect(summary(producer)).toBeHidden();

  await expect(summary(kitchen)).toContainText('1 of your times changed, and 2 others');
  await button(summary(kitchen), 'See all').click();
  await expect(allChanges(kitchen).getByRole('group').first()).toHaveAccessibleName(
    'Dinner service: 19:30 (was 19:15)',
  );
  await inspect(kitchen, 'changes');
  await button(allChanges(kitchen), 'Got it').click();
  await expect(summary(kitchen)).toBeHidden();
  await expect(summary(bride)).toContainText('2 moments changed');
  await expect(bride.locator('body')).not.toContainText('Surprise');

  await expect(text(producer, '1 lacks the new times')).toBeVisible();
  await inspect(producer, 'receipts-banner');
  await button(producer, 'See who').click();
  await expect(heading(producer, 'Not reached · 1')).toBeVisible();
  await expect(heading(producer, 'On their device, not confirmed · 1')).toBeVisible();
  await expect(text(producer, /Supplier · Old times since/)).toBeVisible();
  await expect(button(producer, 'Call Felix Florist')).toBeVisible();
  await expect(button(producer, 'WhatsApp Felix Florist')).toBeVisible();
  await expect(button(producer, 'Call Cleo Client')).toBeHidden();
  await inspect(producer, 'receipts');

  // The van finds a signal for a moment, and loses it before Felix has looked.
  await expect(row(van, '19:00 19:15 Guests seated')).toBeVisible();
  await van.context().setOffline(false);
  await expect(heading(producer, 'On their device, not confirmed · 2')).toBeVisible();
  await van.context().setOffline(true);
  await expect(row(van, '19:15 19:30 Guests seated.*was 19:00')).toBeVisible();
  await expect(text(van, /^Offline/)).toBeVisible();
  await inspect(van, 'changes-offline');
  await button(van, 'Got it').click();
  await expect(summary(van)).toBeHidden();
  await button(bride, 'Got it').click();
  await expect(heading(producer, 'Confirmed · 2')).toBeVisible();
  await expect(heading(producer, 'On their device, not confirmed · 1')).toBeVisible();
  await van.context().setOffline(false);
  await expect(heading(producer, 'Confirmed · 3')).toBeVisible();
});

test('a delay is checked, survives a lost reply without doubling, and is undone', async ({
  server,
  device,
}) => {
  const { owner, path, open } = await gala(server, device);
  const page = await open(owner);
  const cakeStart = async () =>
    (await owner.get(`${path}/moments`)).find(({ title }) => title === 'Cake and coffee').startsAt;
  await row(page, '21:45 22:30 Cake').click();
  await button(page, 'Late from here').click();
  await expect(page.getByRole('radio', { name: 'All tracks' })).toBeChecked();
  await page.getByRole('radio', { name: 'Early' }).click();
  await page.getByRole('radio', { name: 'Other' }).click();
  await field(page, 'Number of minutes').fill('soon');
  await expect(text(page, 'Enter whole minutes from 1 to 720')).toBeVisible();
  await expect(button(page, 'Move moments')).toBeDisabled();
  await field(page, 'Number of minutes').fill('7');
  await inspect(page, 'early');

  await routeOnce(page, '**/edits', (route) => route.fetch().then(() => route.abort()));
  await button(page, 'Move 1 moment').click();
  await expect(text(page, 'Cake and coffee is 7 min early. 1 moment moved.')).toBeVisible();
  await expect.poll(cakeStart).toBe(at('21:38'));

  await button(page, 'Dismiss').click();
  await pageAction(page, 'Running late');
  await button(page, 'Undo').click();
  await expect(text(page, 'The times are back as they were')).toBeVisible();
  await expect.poll(cakeStart).toBe(at('21:45'));
});

test('an import of 300 moments is one short summary that leaves the timeline usable @phone', async ({
  server,
  device,
}) => {
  const { owner, path, addMember, open } = await gala(server, device);
  const ben = await addMember('Ben Crew');
  const page = await open(ben);
  const create = Array.from({ length: 300 }, (_, index) => ({
    title: `Lighting cue ${index} for the second half of the evening in the long gallery`,
    startsAt: new Date(Date.parse(at('10:00', '2031-06-13')) + index * 60_000).toISOString(),
  }));
  await owner.post(`${path}/moments/batch`, { create });

  await expect(summary(page)).toContainText('300 moments added');
  expect((await summary(page).boundingBox()).height).toBeLessThan(page.viewportSize().height / 4);
  await expect(row(page, '17:45 Cocktails')).toBeInViewport();
  await inspect(page, 'changes-import');
  await openSection(page, 'Venues');
  await inspect(page, 'changes-elsewhere');
  await button(summary(page), /^See/).click();
  const list = page.getByRole('dialog', { name: '300 moments added' });
  await expect(line(list, `${create[4].title}: new, Fri 13 Jun 10:04`)).toBeVisible();
  await inspect(page, 'changes-all');
  await button(list, 'Got it').click();
  await expect(summary(page)).toBeHidden();

  await openSection(page, 'Timeline');
  const his = create.slice(0, 4).map((moment) => ({ ...moment, assigneeIds: [ben.id] }));
  await owner.post(`${path}/moments/batch`, { create: his });
  await expect(summary(page)).toContainText('4 of your moments changed');
  await expect(button(page, 'Got it')).toBeHidden();
  await inspect(page, 'changes-own');
});
