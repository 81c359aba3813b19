import { mkdtempSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { startServer } from '../../server/startServer';
import { createDatabase } from './postgres';

/** Settings for a new, empty installation on the engine of this Jest project. */
export async function emptyInstallation() {
  return {
    PORT: '0',
    DATA_DIR: mkdtempSync(join(tmpdir(), 'production-book-')),
    DATABASE_URL: globalThis.ENGINE === 'postgres' ? await createDatabase() : undefined,
    LOG_LEVEL: 'error',
  };
}

let latest = 0;

/** Waits out a small correction of the machine's clock, after which a job that is due would look as if it were not. */
function steadyNow() {
  const now = Date.now();
  if (now > latest || now < latest - 1000) latest = now;
  return latest;
}

/** The real server in this process. `clock.ahead` moves its time; `printed` holds the links it would mail. */
export async function startTestServer(settings = {}) {
  const ownsData = !('DATA_DIR' in settings);
  const env = { ...(ownsData && (await emptyInstallation())), ...settings };
  const clock = { ahead: 0 };
  const printed = [];
  const server = await startServer({
    env,
    now: () => steadyNow() + clock.ahead,
    print: (line) => printed.push(line),
  });
  return {
    ...server,
    env,
    clock,
    printed,
    linkFor: (email) =>
      new URL(
        printed
          .findLast((line) => line.includes(email))
          .split(' ')
          .pop(),
      ),
    async stop() {
      await server.stop();
      if (ownsData) rmSync(env.DATA_DIR, { recursive: true, force: true });
    },
  };
}

/** One server for the tests of a file. Its fields are there once the tests run. `settings` may be a function. */
export function serverForTests(settings = {}) {
  const server = {};
  beforeAll(async () => {
    Object.assign(
      server,
      await startTestServer(typeof settings === 'function' ? await settings() : settings),
    );
  });
  afterEach(() => {
    server.clock.ahead = 0;
  });
  afterAll(() => server.stop());
  return server;
}
