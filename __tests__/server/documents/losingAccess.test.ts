import { MINUTE } from '../../../utils/time/days';
import { eventually, GALA, pdf, uploadForm } from '../../support/client';
import { jobsSettled } from '../../support/pushes';
import { serverForTests } from '../../support/server';
import { eventWithDocuments, onDisk } from './support';

const server = serverForTests();

async function sharedDocument(eventFields?) {
  const gala = await eventWithDocuments(server, eventFields);
  const client = await gala.addMember('Cleo', 'client');
  const folder = await gala.addFolder('Catering');
  const document = await gala.upload({ folderId: folder.id, visibleRoles: ['client'] });
  return { ...gala, client, folder, document, link: await gala.linkTo(document, client) };
}

const LOSSES = {
  'the section is taken away': ({ setMember, client }) => setMember(client, { perms: { documents: 'none' } }),
  'the role changes': ({ setMember, client }) => setMember(client, { role: 'supplier' }),
  'the audience narrows': ({ owner, path, document: { id, updatedAt } }) =>
    owner.patch(`${path}/documents/${id}`, { visibleRoles: ['team'], updatedAt }),
  'the member is removed': ({ owner, path, client }) => owner.delete(`${path}/members/${client.memberId}`),
  'the account is deleted': ({ client }) => client.delete('/api/me'),
  'the document is deleted': ({ owner, path, document }) => owner.delete(`${path}/documents/${document.id}`),
  'its folder is deleted': ({ owner, path, folder }) => owner.delete(`${path}/folders/${folder.id}`),
  'the event is deleted': ({ owner, path }) => owner.delete(path, { name: GALA.name }),
  'five minutes pass': () => (server.clock.ahead = 5 * MINUTE),
};

test.each(Object.keys(LOSSES))('a link stops working at once when %s', async (loss) => {
  const shared = await sharedDocument();
  expect(await (await fetch(shared.link)).text()).toBe(String(pdf()));
  await LOSSES[loss](shared);
  const reply = await fetch(shared.link);
  expect([403, 404]).toContain(reply.status);
  expect(await reply.text()).not.toContain('%PDF');
});

test('a link cannot be turned into one for another document or person', async () => {
  const { owner, client, path, upload, document, link } = await sharedDocument();
  const contract = await upload();
  expect((await client.send('GET', `${path}/documents/${contract.id}/link`)).status).toBe(404);
  expect((await fetch(link.replace(document.id, contract.id))).status).toBe(404);
  expect((await fetch(link.replace(client.id, owner.id))).status).toBe(404);
});

/** Every table of the database, so that one added later is looked at too. */
async function tablesHolding(id) {
  const { db } = server.context;
  const names = [];
  for (const { name } of await db.introspection.getTables())
    if (JSON.stringify(await db.selectFrom(name).selectAll().execute()).includes(id)) names.push(name);
  return names;
}

test('deleting an event leaves none of its rows or files, and all of another event', async () => {
  const other = await sharedDocument();
  // Under way already, or nobody could share a position.
  const { owner, event, path, client, document } = await sharedDocument({
    startAt: '2020-06-10T22:00:00.000Z',
  });
  await owner.post(`${path}/invitations`, { emails: ['late@example.com'], role: 'supplier' });
  await owner.post(`${path}/contacts`, { name: 'Florist' });
  await owner.post(`${path}/venues`, { name: 'Orangery', address: '1 Park Lane' });
  await owner.post(`${path}/tasks`, { title: 'Print menus' });
  await owner.post(`${path}/moments/batch`, {
    create: [{ title: 'Doors', startsAt: '2031-06-12T17:00:00.000Z', isKey: true, assigneeIds: [client.id] }],
  });
  const dropped = await owner.post(`${path}/documents`, uploadForm('Old.pdf', pdf()));
  await owner.delete(`${path}/documents/${dropped.id}`);
  const attach = async () => (await owner.post(`${path}/attachments`, uploadForm('Note.pdf', pdf()))).fileId;
  const [attached, neverSent] = [await attach(), await attach()];
  const { seq } = await owner.post(`${path}/messages`, {
    clientMsgId: 'one',
    text: 'See',
    attachmentFileId: attached,
  });
  await owner.put(`${path}/chat/read`, { seq });
  const [moment] = await owner.get(`${path}/moments`);
  await client.put(`${path}/moments/${moment.id}/reminder`, { enabled: true, minutesBefore: 5 });
  await owner.put(`${path}/locations/${owner.id}`, { lat: 48.8, lng: 2.3, accuracyM: 5 });
  const fileIds = [document.fileId, dropped.fileId, attached, neverSent];
  expect(await tablesHolding(event.id)).toEqual(expect.arrayContaining(['events', 'files']));
  expect(onDisk(server, 'files')).toContain(document.fileId);

  await jobsSettled(server);

  await owner.delete(path, { name: GALA.name });
  await eventually(async () => {
    for (const id of [event.id, document.id, ...fileIds]) expect(await tablesHolding(id)).toEqual([]);
    expect(onDisk(server, 'files').filter((name) => fileIds.includes(name))).toEqual([]);
  });
  expect((await fetch(other.link)).status).toBe(200);
});
