import { randomUUID } from 'node:crypto';
import { sql } from 'kysely';
import { HOUR, toIso } from '../../../utils/time/days';
import { newEvent } from '../../support/client';
import { tally, times } from '../../support/installations';
import { untilBlocked } from '../../support/locks';
import { pushServerForTests } from '../../support/pushes';
import { underWay } from '../../support/underWay';

const server = pushServerForTests();

async function show() {
  const world = await newEvent(server.url, underWay());
  const { owner, event, path } = world;
  const ben = await world.addMember('Ben');
  await server.phoneOf(ben);
  const addKeyMoment = () =>
    owner.send('POST', `${path}/moments`, {
      title: 'Cake',
      startsAt: toIso(server.now() + HOUR),
      isKey: true,
    });
  await addKeyMoment();
  const { cursor } = await ben.get(`${path}/book`);
  const deleteEvent = () => owner.send('DELETE', path, { name: event.name });
  return { ...world, ben, cursor, addKeyMoment, deleteEvent };
}

test('an event can be deleted while people work in it, and none of them gets a server error', async () => {
  const outcomes = [];
  for (let round = 0; round < 10; round++) {
    const { owner, path, ben, cursor, addKeyMoment, deleteEvent } = await show();
    const work = [
      addKeyMoment,
      () => ben.send('PUT', `${path}/changes/confirmed`, { cursor }),
      () => ben.send('PUT', `${path}/changes/stored`, { cursor }),
      () => ben.send('PUT', `${path}/locations/${ben.id}`, { lat: 1, lng: 1 }),
      () => ben.send('POST', `${path}/messages`, { clientMsgId: randomUUID(), text: 'Here' }),
      () => owner.send('PUT', `${path}/members/${ben.memberId}/told`, { cursor }),
      () => owner.send('POST', `${path}/changes/tell`),
      () => owner.send('GET', `${path}/receipts`),
    ];
    await Promise.all(work.map((step) => step()));
    const untilRefused = async (step) => {
      for (;;) {
        const { code } = await step();
        if (code) return code;
      }
    };
    const [deletion, ...codes] = await Promise.all([deleteEvent(), ...work.map(untilRefused)]);
    outcomes.push(deletion.status, ...codes);
  }
  expect(tally(outcomes)).toEqual({ 204: 10, not_a_member: 80 });
});

if (globalThis.ENGINE === 'postgres') {
  test('an event can be deleted just as its reminders are being worked out', async () => {
    const { event, addKeyMoment, deleteEvent } = await show();
    await server.settle();
    let deletion;
    await server.context.database.transaction(async (trx) => {
      await sql`select 1 from "reminderClocks" where "eventId" = ${event.id} for update`.execute(trx);
      await addKeyMoment();
      await untilBlocked(server.context.db, 'reminderClocks');
      deletion = deleteEvent();
      await untilBlocked(server.context.db, 'events');
    });
    expect((await deletion).status).toBe(204);
  });

  test.each([
    ['events', 'not_a_member'],
    ['sessions', 'signed_out'],
  ])('a report that meets the end of its row in %s is refused as %s', async (table, code) => {
    const { event, path, ben, cursor } = await show();
    let report;
    await server.context.database.transaction(async (trx) => {
      const which = table === 'events' ? { id: event.id } : { userId: ben.id };
      await trx
        .deleteFrom(table)
        .where((eb) => eb.and(which))
        .execute();
      report = ben.send('PUT', `${path}/changes/stored`, { cursor });
      await untilBlocked(server.context.db, 'heldBooks');
    });
    expect((await report).code).toBe(code);
  });

  const add = (db, ...ids) => sql`update counts set n = n + 1 where id = any(${ids})`.execute(db);

  test.each([
    [
      'a transaction',
      ({ database }) => database.transaction((trx) => add(trx, 1).then(() => add(trx, 2, 3))),
    ],
    ['a statement by itself', ({ db }) => add(db, 1, 2, 3)],
  ])('%s that is rolled back to break a deadlock still happens, once', async (_name, addToAll) => {
    const { db } = server.context;
    await sql`drop table if exists counts`.execute(db);
    await sql`create table counts as select generate_series(1, 3) as id, 0 as n`.execute(db);
    const [gate, rival] = [await db.startTransaction().execute(), await db.startTransaction().execute()];
    // Whoever looks for the deadlock first is rolled back.
    await sql`set local deadlock_timeout = '1min'`.execute(rival);
    await add(gate, 2);
    await add(rival, 3);
    const victim = addToAll(server.context);
    await untilBlocked(db, 'counts');
    const rivalDone = add(rival, 1).then(() => rival.commit().execute());
    await untilBlocked(db, 'counts', 2);
    await Promise.all([gate.commit().execute(), rivalDone, victim]);
    expect((await sql`select n from counts`.execute(db)).rows).toEqual(times(3, () => ({ n: 2 })));
  });
}
