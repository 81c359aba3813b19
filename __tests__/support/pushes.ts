import { randomBytes } from 'node:crypto';
import { rmSync } from 'node:fs';
import { startApns } from '../standins/apns';
import { startFcm } from '../standins/fcm';
import { startWebPush } from '../standins/webPush';
import { eventually } from './client';
import { emptyInstallation, startTestServer } from './server';

export const newPushToken = () => randomBytes(32).toString('hex');

/** Waits until no job is due or running, so that a test can say what was not sent. */
export const jobsSettled = ({ context: { db, now } }) =>
  eventually(async () => {
    const jobs = await db.selectFrom('jobs').select(['id', 'runAt', 'lockedUntil']).execute();
    // The clock is read after the jobs: one that ended meanwhile may have added another, due a moment later.
    expect(jobs.filter(({ runAt, lockedUntil }) => runAt <= now() || lockedUntil > 0)).toEqual([]);
  }, 30_000);

/**
 * A server with the three push services, standing in, for the tests of a file. Its clock only moves forward.
 * `phoneOf(person, platform)` registers a device; `alerts()`, `reminders()` and `wakeUps()` are what has reached it.
 */
export function pushServerForTests() {
  const server = {
    /** Returns once the work that is due by then is done. */
    async moveTo(time) {
      server.clock.ahead = Math.max(server.clock.ahead, time - Date.now());
      // A job that is due now saves waiting for the next poll.
      await server.nudge.add(server.context.db, null);
      await jobsSettled(server);
    },
    now: () => server.context.now(),
    settle: () => server.moveTo(0),
    async restart(atTime = 0) {
      const ahead = Math.max(server.clock?.ahead ?? 0, atTime - Date.now());
      await server.stop?.();
      server.env ??= {
        ...(await emptyInstallation()),
        ...server.fcm.settings,
        ...server.apns.settings,
        ...server.webPush.settings,
      };
      Object.assign(server, await startTestServer(server.env));
      server.env.PORT = new URL(server.url).port;
      server.clock.ahead = ahead;
      server.nudge = server.context.jobs.define('nudge', async () => {});
    },
    serviceOf: (platform) => ({ android: server.fcm, ios: server.apns, web: server.webPush })[platform],
    async phoneOf(person, platform = 'android', phoneToken = newPushToken()) {
      const service = server.serviceOf(platform);
      const address =
        platform === 'web' ? await service.addressFor(person) : { platform, pushToken: phoneToken };
      const { pushToken } = address;
      const report = (scheduled, style = {}) =>
        person.put('/api/me/device', { ...address, ...style, utcOffsetMinutes: 0, scheduled });
      await report([]);
      return {
        pushToken,
        report,
        alerts: () => service.to(pushToken).filter(({ silent }) => !silent),
        reminders: () => service.to(pushToken).filter(({ fireAt }) => fireAt),
        wakeUps: () => service.to(pushToken).filter(({ silent }) => silent),
        tries: () => service.tries.filter(({ token }) => token === pushToken),
      };
    },
  };
  beforeAll(async () => {
    [server.fcm, server.apns, server.webPush] = await Promise.all([startFcm(), startApns(), startWebPush()]);
    await server.restart();
  });
  afterEach(() => {
    server.fcm.answer = server.apns.answer = server.webPush.answer = undefined;
  });
  afterAll(async () => {
    await server.stop();
    await Promise.all([server.fcm.stop(), server.apns.stop(), server.webPush.stop()]);
    rmSync(server.env.DATA_DIR, { recursive: true, force: true });
  });
  return server;
}
