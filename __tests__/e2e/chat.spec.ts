import { readFileSync } from 'node:fs';
import { startTencentApi } from '../standins/tencentApi';
import { numbered, say, sayAll, textsOf } from '../support/chat';
import { newEvent, pdf, uploadForm } from '../support/client';
import { startProgram } from '../support/program';
import {
  button,
  expect,
  field,
  heading,
  inspect,
  openSection,
  readyOffline,
  sections,
  test,
  text,
} from './fixtures';
import { routeOnce } from './routeOnce';

const chatPath = (event) => `/events/${event.id}/chat`;
const list = (page) => page.getByRole('region', { name: 'Messages' });
const said = (page, words) => list(page).getByText(words, { exact: true });
const isSdk = (source) => source.includes('chat-network-monitor');

async function write(page, words) {
  await field(page, 'Message').fill(words);
  await field(page, 'Message').press('Enter');
  await expect(field(page, 'Message')).toHaveValue('');
}

async function attach(page, source, file) {
  await button(page, 'Attach').click();
  const chooser = page.waitForEvent('filechooser');
  await button(page, source).click();
  await (await chooser).setFiles(file);
}

test('check 9: a message sent offline shows Pending, then sent, and appears once elsewhere @phone', async ({
  server,
  device,
}) => {
  const { owner, event, path, addMember } = await newEvent(server.url);
  const ben = await addMember('Ben Okafor');
  const owners = await device(owner, chatPath(event));
  await expect(heading(owners, 'No messages yet')).toBeVisible();
  await inspect(owners, 'chat-empty');
  await write(owners, 'Where is the truck?');

  const bens = await device(ben, chatPath(event), { serviceWorkers: 'allow' });
  await expect(said(bens, 'Where is the truck?')).toBeVisible();
  await readyOffline(bens);
  await bens.context().setOffline(true);
  await write(bens, 'At the north gate');
  await expect(said(bens, 'Pending')).toBeVisible();
  await bens.reload();
  for (const words of ['Where is the truck?', 'At the north gate', 'Pending'])
    await expect(said(bens, words)).toBeVisible();
  await inspect(bens, 'chat-pending');
  expect(await owner.get(`${path}/messages`)).toHaveLength(1);

  await bens.context().setOffline(false);
  await expect(said(bens, /^Sent \d\d:\d\d$/)).toBeVisible();
  await expect(said(bens, 'Pending')).toBeHidden();
  for (const page of [bens, owners]) await expect(said(page, 'At the north gate')).toHaveCount(1);
  const messages = await owner.get(`${path}/messages`);
  expect(textsOf(messages)).toEqual(['Where is the truck?', 'At the north gate']);
  const inParis = new Date(messages[1].sentAt).toLocaleTimeString('en-GB', {
    timeZone: 'Europe/Paris',
    timeStyle: 'short',
  });
  for (const words of ['Ben Okafor', inParis]) await expect(said(owners, words)).toBeVisible();
});

test('a message that comes just after the chat was left is unread, however busy the device', async ({
  server,
  device,
}) => {
  const { owner, path, event, addMember } = await newEvent(server.url);
  const ben = await addMember('Ben');
  const page = await device(ben, chatPath(event));
  await say(owner, path, 'Seen as it comes');
  await expect.poll(() => ben.get(`${path}/chat`)).toMatchObject({ readSeq: 1 });
  await openSection(page, 'Contacts');
  await openSection(page, 'Chat');
  await say(owner, path, 'So is this');
  await expect.poll(() => ben.get(`${path}/chat`)).toMatchObject({ readSeq: 2 });

  // React starts whatever can wait by a message to itself, so from here on it draws only what cannot.
  await page.evaluate(() => (MessagePort.prototype.postMessage = () => undefined));
  await openSection(page, 'Contacts');
  await say(owner, path, 'Doors are open');
  await expect(button(await sections(page), /^Chat/)).toHaveText('Chat1');
  expect(await ben.get(`${path}/chat`)).toMatchObject({ readSeq: 2 });
});

test('the badge clears on every device, and a draft outlives leaving the section @phone', async ({
  server,
  device,
}) => {
  const { owner, event, path, addMember } = await newEvent(server.url);
  await say(owner, path, 'Before Ben joined');
  const ben = await addMember('Ben');
  await sayAll(owner, path, ['Doors at six', 'Bar at seven']);
  const [first, second] = [
    await device(ben, `/events/${event.id}`),
    await device(ben, `/events/${event.id}`),
  ];
  for (const page of [first, second]) await expect(button(await sections(page), /^Chat\s*2$/)).toBeVisible();

  await openSection(first, 'Chat');
  await expect(heading(first, 'New')).toBeVisible();
  await expect(button(await sections(second), 'Chat')).toBeVisible();

  await field(first, 'Message').pressSequentially('Line one');
  await field(first, 'Message').press('Shift+Enter');
  await field(first, 'Message').pressSequentially('and two');
  await openSection(first, 'Timeline');
  await openSection(first, 'Chat');
  await expect(field(first, 'Message')).toHaveValue('Line one\nand two');

  await field(first, 'Message').fill('x'.repeat(2003));
  await field(first, 'Message').press('Enter');
  await expect(text(first, 'A message can have at most 2,000 characters. Remove 3.')).toBeVisible();
  await expect(button(first, 'Send')).toBeDisabled();
  await inspect(first, 'chat-too-long');
});

test('the list follows new messages, but stands still for someone reading older ones @phone', async ({
  server,
  device,
}) => {
  const { owner, event, path, addMember } = await newEvent(server.url);
  const ben = await addMember('Ben');
  await sayAll(owner, path, numbered(1, 230));
  const page = await device(ben, chatPath(event));
  await expect(said(page, 'Message 230')).toBeInViewport();
  await sayAll(owner, path, numbered(231, 260));
  await expect(said(page, 'Message 260')).toBeInViewport({ ratio: 1 });

  await field(page, 'Message').fill('One\ntwo\nthree\nfour\nfive');
  await field(page, 'Message').pressSequentially(' and more', { delay: 20 });
  await expect(said(page, 'Message 260')).toBeInViewport({ ratio: 1 });
  await field(page, 'Message').clear();

  let release;
  const held = new Promise((resolve) => (release = resolve));
  await page.route(/before=/, (route) => held.then(() => route.continue()));
  const scrollUpTo = (words) =>
    expect(async () => {
      await list(page).evaluate((scroller) => scroller.scrollTo({ top: 0, y: 0 }));
      await expect(said(page, words)).toBeInViewport({ timeout: 1000 });
      // Rows are measured as they appear, which can move the list off its top again.
      await page.evaluate(() => new Promise((idle) => requestIdleCallback(idle)));
      expect(await list(page).evaluate((scroller) => scroller.scrollTop)).toBe(0);
    }).toPass();
  await scrollUpTo('Earlier messages');
  await expect(said(page, 'Message 32')).toBeInViewport();
  const top = async () => Math.round((await said(page, 'Message 35').boundingBox()).y);
  const before = await top();
  await say(owner, path, 'Message 261');
  await expect(button(page, '1 new message')).toBeVisible();
  expect(await top()).toBe(before);
  release();
  await expect(said(page, 'Message 30')).toBeAttached();
  await expect.poll(top).toBe(before);
  await inspect(page, 'chat-older');

  await scrollUpTo('Message 1');
  await expect(button(page, 'Earlier messages')).toBeHidden();
  await button(page, '1 new message').click();
  await expect(said(page, 'Message 261')).toBeInViewport({ ratio: 1 });
  await expect.poll(async () => (await ben.get(`${path}/chat`)).readSeq).toBe(261);
});

test('pictures and documents open for those who may see them, and text stays text @phone', async ({
  server,
  device,
}) => {
  const { owner, event, path, addMember } = await newEvent(server.url);
  const sam = await addMember('Samira Featherstonehaugh-Cholmondeley of Blooms and Branches', 'supplier', {
    canChat: true,
  });
  await owner.post(`${path}/documents`, uploadForm('Caterer contract.pdf', pdf()));
  await say(sam, path, `<img src=x> Parking: https://example.com/${'north-gate-'.repeat(9)}map.`);
  const page = await device(owner, chatPath(event));
  await expect(list(page).getByRole('link')).toHaveText(/^https:.*map$/);
  await expect(text(page, '<img src=x> Parking')).toBeVisible();

  await attach(page, 'File', {
    name: 'Setup.exe',
    mimeType: 'application/octet-stream',
    buffer: Buffer.from('MZ'),
  });
  await expect(text(page, 'This type of file is not allowed')).toBeVisible();
  await routeOnce(page, '**/attachments', (route) => route.abort());
  await attach(page, 'Photo', {
    name: 'Stage.png',
    mimeType: 'image/png',
    buffer: readFileSync('assets/icon.png'),
  });
  await button(page, 'Upload again').click();
  await button(page, 'Send').click();
  await button(page, 'Attach').click();
  await button(page, 'From Documents').click();
  await inspect(page, 'chat-documents');
  await button(page, 'Caterer contract.pdf').click();
  await field(page, 'Message').fill('Signed this morning');
  await inspect(page, 'chat-draft');
  await button(page, 'Send').click();
  await expect(button(page, 'Open Caterer contract.pdf')).toBeVisible();
  await expect(field(page, 'Message')).toBeFocused();

  const sams = await device(sam, chatPath(event));
  await expect(said(sams, 'Document not available')).toBeVisible();
  expect(await sams.content()).not.toContain('Caterer');
  await expect
    .poll(() =>
      list(sams)
        .locator('img')
        .evaluate((image) => image.naturalWidth),
    )
    .toBeGreaterThan(0);
  await inspect(sams, 'chat-attachments');
  await button(sams, 'Open Stage.png').click();
  await expect(sams.getByRole('dialog', { name: 'Stage.png' }).getByRole('img').first()).toBeVisible();
});

test('a refused message shows Failed with its reason, and blocks no other @phone', async ({
  server,
  device,
}) => {
  const { owner, event, path, addMember, setMember } = await newEvent(server.url);
  const ben = await addMember('Ben');
  await owner.post(`${path}/documents`, uploadForm('Menu.pdf', pdf()));
  const page = await device(ben, chatPath(event));
  await expect(heading(page, 'No messages yet')).toBeVisible();
  await page.context().setOffline(true);
  for (const words of ['First try', 'Second try']) {
    await button(page, 'Attach').click();
    await button(page, 'From Documents').click();
    await button(page, 'Menu.pdf').click();
    await write(page, words);
  }
  await write(page, 'Plain words');
  await setMember(ben, { perms: { documents: 'none' } });
  await page.context().setOffline(false);
  await expect(said(page, /^Sent /)).toHaveCount(1);
  await expect(said(page, 'The attached file is not available')).toHaveCount(2);
  await inspect(page, 'chat-failed');

  await button(page, 'Discard').last().click();
  await expect(said(page, 'Failed')).toHaveCount(1);
  await setMember(ben, { perms: { documents: 'view' } });
  await button(page, 'Try again').click();
  await expect(said(page, /^Sent /)).toHaveCount(2);
  expect(textsOf(await owner.get(`${path}/messages`))).toEqual([
    'Plain words',
    expect.stringMatching(/ try$/),
  ]);
});

test("viewing as someone shows their chat, and touches nothing of the owner's", async ({
  server,
  device,
}) => {
  const { owner, event, path, addMember } = await newEvent(server.url);
  const sam = await addMember('Sam', 'supplier', { canChat: true });
  const { fileId } = await owner.post(`${path}/documents`, uploadForm('Caterer contract.pdf', pdf()));
  await say(owner, path, 'Signed', { attachmentFileId: fileId });
  await say(sam, path, 'Noted');
  const page = await device(owner, `/events/${event.id}/people`);
  await expect(button(await sections(page), /^Chat\s*1$/)).toBeVisible();
  await button(page, /Sam/).click();
  await button(page, 'View as them').click();
  await openSection(page, 'Chat');
  await expect(said(page, 'Document not available')).toBeVisible();
  await expect(field(page, 'Message')).toBeHidden();
  await openSection(page, 'Venues');
  await button(page, 'Back to mine').click();
  await expect(button(await sections(page), /^Chat\s*1$/)).toBeVisible();
  expect(await owner.get(`${path}/chat`)).toHaveProperty('readSeq', 0);
});

test('only a server with keys makes the page ask for the SDK, and chat works without it', async ({
  server,
  device,
}) => {
  const tencent = await startTencentApi();
  const withKeys = await startProgram(tencent.settings);
  try {
    for (const { url } of [server, withKeys]) {
      const { owner } = await newEvent(url);
      const page = await device(owner, '/', { url });
      // The SDK itself never reaches the page, so nothing here can call Tencent.
      let asked = 0;
      await page.route(
        ({ pathname }) => pathname.endsWith('.js') && isSdk(readFileSync(`dist/web${pathname}`, 'utf8')),
        (route) => {
          asked++;
          return route.abort();
        },
      );
      await button(page, /Spring Gala/).click();
      await openSection(page, 'Chat');
      await write(page, 'Hello');
      await expect(said(page, /^Sent /)).toBeVisible();
      await expect(text(page, 'The chat service is unavailable')).toHaveCount(url === withKeys.url ? 1 : 0);
      expect(asked > 0).toBe(url === withKeys.url);
      await inspect(page, 'chat-unavailable');
      await page.close();
    }
  } finally {
    await withKeys.stop();
    await tencent.stop();
  }
});
