import { readFile } from 'node:fs/promises';
import { FILE_TYPES } from '../../utils/files/fileTypes';
import { API_HEADER } from '../../utils/model/live';
import { newEvent, uploadForm } from '../support/client';
import { HEIC, MB, officeFile, pdfOfSize, PNG, seatingPlan } from '../support/sampleFiles';
import {
  button,
  expect,
  field,
  heading,
  inspect,
  openSection,
  pageAction,
  readyOffline,
  sections,
  test,
  text,
} from './fixtures';
import { routeOnce } from './routeOnce';

const EVERYONE = { visibleRoles: ['team', 'client', 'supplier'] };
const PLAN = { name: 'Plan.pdf', mimeType: 'application/pdf', buffer: seatingPlan() };

async function eventWithDocuments(server) {
  const gala = await newEvent(server.url);
  return {
    ...gala,
    address: `/events/${gala.event.id}/documents`,
    upload: (name, bytes, fields = EVERYONE) =>
      gala.owner.post(`${gala.path}/documents`, uploadForm(name, bytes, fields)),
  };
}

async function pick(page, files) {
  const chooser = page.waitForEvent('filechooser');
  await button(page, 'Upload').click();
  await (await chooser).setFiles(files);
}

const row = (page, name) => button(page, new RegExp(`^${name}`));
const pdfPage = (page, number) => page.getByRole('group', { name: `Page ${number}`, exact: true });

/** The brightness in the middle of a canvas, where the sample has its black square, and at its corner. */
const inkOf = (canvas) =>
  canvas.evaluate((element) => {
    const at = (x, y) => element.getContext('2d').getImageData(x, y, 1, 1).data[0];
    return { middle: at(element.width / 2, element.height / 2), corner: at(2, 2) };
  });

const expectDrawn = (page, number) =>
  expect
    .poll(() => inkOf(pdfPage(page, number).locator('canvas').first()))
    .toEqual({ middle: 0, corner: 255 });

const savedFiles = (page) =>
  page.evaluate(
    () =>
      new Promise((resolve) => {
        indexedDB.open('production-book-files').onsuccess = ({ target: { result: database } }) => {
          const request = database.transaction('saved').objectStore('saved').count();
          request.onsuccess = () => resolve(request.result);
        };
      }),
  );

test('files are uploaded for a chosen audience, then renamed, moved and deleted @phone', async ({
  server,
  device,
}) => {
  const { owner, path, address, addMember } = await eventWithDocuments(server);
  await addMember('Cleo Client', 'client');
  const page = await device(owner, address);
  await expect(heading(page, 'No documents yet')).toBeVisible();
  await inspect(page, 'documents-empty');

  await pageAction(page, 'New folder');
  await field(page, 'Name').fill('Catering');
  await button(page, 'Save').click();
  await row(page, 'Catering').click();
  await expect(heading(page, 'This folder is empty')).toBeVisible();
  await pick(page, [
    { ...PLAN, name: 'Menú de la cena 晚宴.pdf' },
    { name: 'Stage.png', mimeType: 'image/png', buffer: PNG },
    { name: 'Logo.svg', mimeType: 'image/svg+xml', buffer: Buffer.from('<svg/>') },
  ]);
  await expect(text(page, 'This type of file is not allowed')).toBeVisible();
  await expect(text(page, 'Seen now by you alone')).toBeVisible();
  await page.getByRole('checkbox', { name: 'Client' }).click();
  await expect(text(page, 'Seen now by you and Cleo Client')).toBeVisible();
  await inspect(page, 'documents-upload');
  await expect.poll(() => owner.get(`${path}/documents`)).toEqual([]);
  await button(page, 'Upload 2 files').click();
  await expect(row(page, 'Menú de la cena 晚宴.pdf')).toContainText(
    /PDF · \d KB · \d+ \w+ \d{4}Hidden from suppliers/,
  );

  await button(page, 'Edit Stage.png').click();
  await field(page, 'Name').fill('Stage from the balcony, with the lighting rig as agreed on Tuesday');
  await button(page, 'In folder: Catering').click();
  await button(page.getByRole('dialog', { name: 'In folder' }), 'Documents').click();
  await inspect(page, 'documents-edit');
  await button(page, 'Save').click();
  await expect(heading(page, 'Edit file')).toBeHidden();
  await expect(row(page, 'Stage')).toBeHidden();
  await page.goBack();
  await expect(button(page, /^(Catering|Stage)/)).toHaveText([/Catering1 file/, /Stage from the balcony/]);
  await button(page, /^Save Stage/).click();
  await expect(row(page, 'Stage')).toContainText('On this device');
  await inspect(page, 'documents');

  await field(page, 'Search all documents').fill('menu');
  await expect(row(page, 'Menú')).toContainText('In Catering');
  await expect(row(page, 'Stage')).toBeHidden();
  await button(page, 'Clear search').click();
  await button(page, 'Edit Catering').click();
  await button(page, 'Delete').click();
  await expect(text(page, 'This also deletes the 1 file in it')).toBeVisible();
  await button(page.getByRole('dialog', { name: 'Delete this folder?' }), 'Delete').click();
  await expect(heading(page, 'Edit folder')).toBeHidden();
  await expect(row(page, 'Catering')).toBeHidden();
  await expect
    .poll(() => owner.get(`${path}/documents`))
    .toMatchObject([{ mimeType: 'image/png', folderId: null }]);
});

test('acceptance 12: a 30 MB PDF is refused, and nothing is uploaded', async ({ server, device }) => {
  const { owner, path, address } = await eventWithDocuments(server);
  const page = await device(owner, address);
  const sent = [];
  page.on('request', (request) => request.method() === 'POST' && sent.push(request.url()));
  await pick(page, { ...PLAN, buffer: pdfOfSize(30 * MB) });
  await expect(text(page, 'File exceeds 25 MB')).toBeVisible();
  await button(page.getByRole('dialog'), 'Upload').click();
  await expect(text(page, 'Choose a file that can be uploaded')).toBeVisible();
  expect(sent).toEqual([]);
  await expect.poll(() => owner.get(`${path}/documents`)).toEqual([]);
});

test('acceptance 3: losing Documents hides it, kills old links and empties the device', async ({
  server,
  device,
}) => {
  const { path, address, addMember, setMember, upload } = await eventWithDocuments(server);
  const client = await addMember('Cleo Client', 'client');
  const { id } = await upload('Plan.pdf', seatingPlan());
  const { url } = await client.get(`${path}/documents/${id}/link`);
  const page = await device(client, address);
  await button(page, 'Save Plan.pdf for offline').click();
  await expect(row(page, 'Plan.pdf')).toContainText('On this device');
  await expect(button(page, 'Upload')).toBeHidden();
  expect(await savedFiles(page)).toBe(1);
  expect((await page.request.get(url)).status()).toBe(200);

  await page.context().setOffline(true);
  await expect(text(page, /Last synced/).first()).toBeVisible();
  await setMember(client, { perms: { documents: 'none' } });
  expect((await client.send('GET', url)).status).toBe(403);
  await page.context().setOffline(false);
  await expect(button(await sections(page), /^Documents/)).toBeHidden();
  await expect.poll(() => savedFiles(page)).toBe(0);
  await page.goto(`${address}/view/${id}`);
  await expect(heading(page.getByRole('dialog'), 'This is not shared with you')).toBeVisible();
});

test('an upload goes on in another section, can be cancelled, and is retried once it failed', async ({
  server,
  device,
}) => {
  const { owner, path, address } = await eventWithDocuments(server);
  const page = await device(owner, address);
  const held = [];
  await page.route(`**${path}/documents`, (route) => void held.push(route));
  await pick(page, [
    { ...PLAN, name: 'Cancelled.pdf' },
    PLAN,
    { ...PLAN, name: 'Page.pdf', buffer: Buffer.from('<html>') },
  ]);
  await button(page, 'Upload 3 files').click();
  await expect.poll(() => held.length).toBe(1);
  await expect(page.getByRole('progressbar', { name: 'Upload of Cancelled.pdf' })).toBeVisible();
  await button(page, 'Cancel Cancelled.pdf').click();
  await expect.poll(() => held.length).toBe(2);
  // A refusal, since a passing failure is retried without a press.
  const error = { code: 'too_large', message: 'The allowance is used up' };
  await held[1].fulfill({ status: 413, headers: { [API_HEADER]: '1' }, json: { error } });
  await expect(button(page, 'Retry Plan.pdf')).toBeVisible();
  await inspect(page, 'documents-uploading');
  const isCloseHeld = () =>
    page.evaluate(() => !dispatchEvent(new Event('beforeunload', { cancelable: true })));
  expect(await isCloseHeld()).toBe(true);

  await expect.poll(() => held.length).toBe(3);
  await held[2].continue();
  await expect(text(page, 'Not uploaded. This file is damaged, or is not the PDF file')).toBeVisible();
  await button(page, 'Discard Page.pdf').click();
  await button(page, 'Retry Plan.pdf').click();
  await openSection(page, 'Timeline');
  await expect.poll(() => held.length).toBe(4);
  await held[3].continue();
  await expect.poll(() => owner.get(`${path}/documents`)).toMatchObject([{ name: 'Plan.pdf' }]);
  await openSection(page, 'Documents');
  await expect(row(page, 'Plan.pdf')).toBeVisible();
  await expect(page.getByRole('region', { name: 'Uploads' })).toBeHidden();
  expect(await isCloseHeld()).toBe(false);
});

test('a PDF of nearly 25 MB turns its pages, draws few of them, and is sharp when zoomed @phone', async ({
  server,
  device,
}) => {
  const { owner, address, upload } = await eventWithDocuments(server);
  await upload('Plan.pdf', seatingPlan({ pages: 300, padding: 24 * MB }));
  const page = await device(owner, address);
  await row(page, 'Plan.pdf').click();
  await expect(text(page, '1 of 300')).toBeVisible({ timeout: 30_000 });
  await expectDrawn(page, 1);
  await expect(pdfPage(page, 1)).toContainText(/Seating 1\s*日本/);
  await inspect(page, 'documents-viewer');
  await button(page, 'Next page').click();
  await expect(text(page, '2 of 300')).toBeVisible();
  await expect(pdfPage(page, 1)).not.toBeInViewport();

  const pages = page.getByRole('document', { name: 'Plan.pdf' });
  await pages.evaluate((element) => element.scrollTo(0, element.scrollHeight));
  await expect(text(page, '300 of 300')).toBeVisible();
  await expectDrawn(page, 300);
  expect(await pages.locator('canvas').count()).toBeLessThan(6);

  await pdfPage(page, 150).evaluate((element) => element.scrollIntoView({ block: 'center' }));
  const fitted = await pdfPage(page, 150).boundingBox();
  for (const zoom of [150, 200, 300, 500, 800, 1200]) {
    await button(page, 'Zoom in').click();
    await expect(text(page, `${zoom}%`)).toBeVisible();
  }
  expect((await pdfPage(page, 150).boundingBox()).width).toBeCloseTo(fitted.width * 12, 0);
  const detail = pdfPage(page, 150).locator('canvas').nth(1);
  // The square was in the middle, and now fills the screen at one pixel of the canvas to each of the screen's.
  await expect.poll(() => inkOf(detail)).toEqual({ middle: 0, corner: 0 });
  await expect
    .poll(() => detail.evaluate((canvas) => canvas.width / canvas.clientWidth / devicePixelRatio))
    .toBeCloseTo(1, 1);
  await button(page, /fit to the screen/).click();
  await expect(pdfPage(page, 150).locator('canvas')).toHaveCount(1);

  await pdfPage(page, 150).evaluate((element) => element.scrollIntoView());
  await expect(text(page, '150 of 300')).toBeVisible();
  const { width, height } = page.viewportSize();
  await page.setViewportSize({ width: height, height: width });
  await expect.poll(async () => (await pdfPage(page, 150).boundingBox()).width).not.toBe(fitted.width);
  await expect(pdfPage(page, 150)).toBeInViewport();
});

test('a picture zooms by pinch and by double tap @phone', async ({ server, device }) => {
  const { owner, address, upload } = await eventWithDocuments(server);
  const { id } = await upload('Stage.png', PNG);
  const page = await device(owner, `${address}/view/${id}`, { hasTouch: true });
  const picture = page.getByRole('img', { name: 'Stage.png' });
  await expect(picture).toBeInViewport({ ratio: 1 });
  await inspect(page, 'documents-picture');
  const { x, y, width, height } = await picture.boundingBox();

  const session = await page.context().newCDPSession(page);
  const fingers = (apart) =>
    [-apart, apart].map((offset) => ({ x: x + width / 2 + offset, y: y + height / 2 }));
  await session.send('Input.dispatchTouchEvent', { type: 'touchStart', touchPoints: fingers(40) });
  // One finger moves before the other.
  const first = [fingers(80)[0], fingers(40)[1]];
  await session.send('Input.dispatchTouchEvent', { type: 'touchMove', touchPoints: first });
  await expect(text(page, '150%')).toBeVisible();
  await session.send('Input.dispatchTouchEvent', { type: 'touchMove', touchPoints: fingers(80) });
  await session.send('Input.dispatchTouchEvent', { type: 'touchEnd', touchPoints: [] });
  await expect(text(page, '200%')).toBeVisible();
  const zoomed = await picture.boundingBox();
  expect(zoomed.width).toBeCloseTo(width * 2, 0);
  expect(Math.abs(zoomed.x + zoomed.width / 2 - (x + width / 2))).toBeLessThan(2);

  await page.mouse.dblclick(x + width / 2, y + height / 2);
  await expect(text(page, '100%')).toBeVisible();
});

test('what cannot be shown says why, and an office file is downloaded under its name', async ({
  server,
  device,
}) => {
  const { owner, address, upload } = await eventWithDocuments(server);
  const budget = officeFile(FILE_TYPES.xlsx.mimeType);
  await upload('Бюджет.xlsx', budget);
  await upload('Damaged.pdf', pdfOfSize(2000));
  await upload('Locked.pdf', seatingPlan({ locked: true }));
  await upload('Photo.heic', HEIC);
  const page = await device(owner, address);
  for (const [name, words] of [
    ['Damaged.pdf', 'This PDF is damaged'],
    ['Locked.pdf', 'This PDF has a password'],
    ['Photo.heic', 'This picture cannot be shown here'],
  ]) {
    await row(page, name).click();
    await expect(heading(page, words)).toBeVisible();
    await button(page, 'Close').click();
  }

  const downloading = page.waitForEvent('download');
  await row(page, 'Бюджет.xlsx').click();
  const download = await downloading;
  expect(download.suggestedFilename()).toBe('Бюджет.xlsx');
  expect(await readFile(await download.path())).toEqual(budget);
  await inspect(page, 'documents-office');
});

test("a captive portal's page or half a file never counts as saved", async ({ server, device }) => {
  const { owner, address, upload } = await eventWithDocuments(server);
  const bytes = seatingPlan();
  await upload('Plan.pdf', bytes);
  const page = await device(owner, address);
  for (const reply of [
    { contentType: 'text/html', body: 'Accept our terms'.padEnd(bytes.length) },
    { headers: { [API_HEADER]: '1' }, body: bytes.subarray(0, 500) },
  ]) {
    const asked = page.waitForResponse('**/api/files/*');
    await routeOnce(page, '**/api/files/*', (route) => route.fulfill(reply));
    await button(page, 'Save Plan.pdf for offline').click();
    await asked;
    await expect(row(page, 'Plan.pdf')).toContainText('Not saved yet');
    expect(await savedFiles(page)).toBe(0);
  }
  await button(page, 'Save Plan.pdf for offline').click();
  await button(page, 'Remove Plan.pdf from this device').click();
  await button(page, 'Remove').click();
  await expect.poll(() => savedFiles(page)).toBe(0);
});

test('a PDF saved for offline opens after a reload with no network', async ({ server, device }) => {
  const { owner, address, upload } = await eventWithDocuments(server);
  await upload('Plan.pdf', seatingPlan({ pages: 2 }));
  await upload('Menu.pdf', seatingPlan());
  await upload('Stage.png', PNG);
  const page = await device(owner, address, { serviceWorkers: 'allow' });
  await pageAction(page, 'Save all offline');
  await expect(text(page, 'all on this device')).toBeVisible();
  await button(page, 'Remove Menu.pdf from this device').click();
  await button(page, 'Remove').click();
  await expect(text(page, /3 files · .* · 2 on this device/)).toBeVisible();
  await readyOffline(page);

  await page.context().setOffline(true);
  await page.reload();
  await expect(row(page, 'Plan.pdf')).toContainText('On this device');
  await row(page, 'Plan.pdf').click();
  await expectDrawn(page, 1);
  await expect(pdfPage(page, 1)).toContainText(/Seating 1\s*日本/);
  await button(page, 'Close').click();

  await row(page, 'Menu.pdf').click();
  await expect(text(page, 'This file is not saved on this device, and you are offline')).toBeVisible();
  await page.context().setOffline(false);
  await expectDrawn(page, 1);
});
