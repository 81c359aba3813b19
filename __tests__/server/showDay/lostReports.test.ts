import { client, eventually } from '../../support/client';
import { untilBlocked } from '../../support/locks';
import { serverForTests, startTestServer } from '../../support/server';
import { newShow, wordsOf } from './show';

const server = serverForTests({ RATE_LIMIT: 'off' });

const sentRows = ({ event }) =>
  server.context.db.selectFrom('sentBooks').selectAll().where('eventId', '=', event.id).execute();

test('someone who stored a delay, lost the report and missed the Undo is listed, and someone who was never sent it is not', async () => {
  const show = await newShow(server.url);
  const [bySocket, byCatchUp, offline, newcomer] = await Promise.all(
    ['Socket', 'Catch-up', 'Offline', 'First look'].map((name) => show.addMember(name)),
  );
  const { cursor } = await show.bookOf(byCatchUp);
  await Promise.all([bySocket, byCatchUp, offline].map((person) => show.store(person)));
  const { socket, frames } = await bySocket.listen(show.event.id);

  const batchId = await show.move('Dinner', '19:15');
  await eventually(() => expect(frames).toHaveLength(2));
  socket.terminate();
  await eventually(() => expect(server.context.live.has(show.event.id)).toBe(false));
  await byCatchUp.get(`${show.path}/book?since=${cursor}`);
  await show.bookOf(newcomer);
  await show.undo(batchId);
  expect(await show.states()).toEqual({
    Socket: 'unreached',
    'Catch-up': 'unreached',
    'First look': 'unreached',
  });
  const { unsent } = await show.owner.get(`${show.path}/members/${bySocket.memberId}/changes`);
  expect(wordsOf(await show.bookOf(bySocket), unsent)).toEqual(['Dinner: 19:00 (was 19:15)']);

  // The Undo has now been sent to that device too, but only a report shows that it arrived.
  await Promise.all([show.store(byCatchUp), newcomer.post('/api/auth/sign-out')]);
  expect(await show.states()).toEqual({ Socket: 'unreached' });
  await show.store(bySocket);
  expect(await show.states()).toEqual({});
});

test('what another process sent counts, while it runs and after it has stopped', async () => {
  const show = await newShow(server.url);
  const [ana, ben] = [await show.addMember('Ana'), await show.addMember('Ben')];
  await Promise.all([show.store(ana), show.store(ben)]);
  const batchId = await show.move('Dinner', '19:15');
  const other = await startTestServer(server.env);
  try {
    await show.bookOf(client(other.url, ana.token));
    await eventually(async () =>
      expect(await sentRows(show)).toContainEqual(expect.objectContaining({ memberId: ana.memberId })),
    );
    await show.bookOf(client(other.url, ben.token));
  } finally {
    await other.stop();
  }
  await show.undo(batchId);
  expect(await show.states()).toEqual({ Ana: 'unreached', Ben: 'unreached' });
});

test('nothing is written for a book that brings no change of the timeline', async () => {
  const show = await newShow(server.url);
  const ana = await show.addMember('Ana');
  const rowsAfterReading = async () => {
    await show.bookOf(ana);
    await show.owner.get(`${show.path}/receipts`);
    return sentRows(show);
  };
  expect(await rowsAfterReading()).toEqual([]);
  await show.move('Dinner', '19:15');
  const rows = await rowsAfterReading();
  expect(rows).toHaveLength(1);
  await show.owner.post(`${show.path}/tasks`, { title: 'Chairs' });
  expect(await rowsAfterReading()).toEqual(rows);
});

if (globalThis.ENGINE === 'postgres') {
  test('a sign-in that ends while its book is being noted costs neither the board nor the others', async () => {
    const { db, database } = server.context;
    const show = await newShow(server.url);
    const [ana, ben] = [await show.addMember('Ana'), await show.addMember('Ben')];
    const batchId = await show.move('Dinner', '19:15');
    let board;
    await database.transaction(async (trx) => {
      await trx.deleteFrom('sessions').where('userId', '=', ana.id).execute();
      await Promise.all([show.bookOf(ana), show.bookOf(ben)]);
      board = show.states();
      await untilBlocked(db, 'sentBooks');
    });
    await board;
    await show.undo(batchId);
    expect(await show.states()).toEqual({ Ben: 'unreached' });
  });
}
