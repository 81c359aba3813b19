import { generateKeyPairSync, randomUUID, verify } from 'node:crypto';
import { once } from 'node:events';
import { mkdtempSync, rmSync, writeFileSync } from 'node:fs';
import { createServer } from 'node:http';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { text } from 'node:stream/consumers';

const PROJECT = 'stand-in';
const ACCOUNT = `push@${PROJECT}.iam.gserviceaccount.com`;

const ERRORS = {
  UNREGISTERED: [404, 'NOT_FOUND'],
  INVALID_ARGUMENT: [400, 'INVALID_ARGUMENT'],
  SENDER_ID_MISMATCH: [403, 'PERMISSION_DENIED'],
  QUOTA_EXCEEDED: [429, 'RESOURCE_EXHAUSTED'],
  UNAVAILABLE: [503, 'UNAVAILABLE'],
  INTERNAL: [500, 'INTERNAL'],
};

function errorReply(errorCode) {
  const [code, status] = ERRORS[errorCode];
  const details = [{ '@type': 'type.googleapis.com/google.firebase.fcm.v1.FcmError', errorCode }];
  return [code, { error: { code, status, message: errorCode, details } }];
}

function isValid({ token, notification, data = {}, android = {} }) {
  return (
    typeof token === 'string' &&
    Buffer.byteLength(JSON.stringify({ notification, data })) <= 4096 &&
    Object.values(data).every((value) => typeof value === 'string') &&
    /^\d+(\.\d+)?s$/.test(android.ttl ?? '0s') &&
    parseFloat(android.ttl ?? '0') <= 28 * 86_400
  );
}

/**
 * Google's token endpoint and FCM's HTTP v1 API on loopback. `settings` point a server at it, in this process
 * or another. `messages` holds what it accepted, as sent; `to(token)` gives one device's as the app sees them.
 * Set `answer` to a function of a message that returns a key of ERRORS or nothing; it may take its time.
 */
export async function startFcm() {
  const { publicKey, privateKey } = generateKeyPairSync('rsa', { modulusLength: 2048 });
  const accessToken = randomUUID();

  function grant(body) {
    const [header, claims, signature = ''] = (new URLSearchParams(body).get('assertion') ?? '').split('.');
    const signed = Buffer.from(`${header}.${claims}`);
    if (!verify('sha256', signed, publicKey, Buffer.from(signature, 'base64url')))
      return [400, { error: 'invalid_grant' }];
    const { iss, scope } = JSON.parse(Buffer.from(claims, 'base64url').toString());
    if (iss !== ACCOUNT || !scope.includes('firebase.messaging')) return [400, { error: 'invalid_scope' }];
    return [200, { access_token: accessToken, token_type: 'Bearer', expires_in: 3600 }];
  }

  async function reply({ url, headers }, body) {
    if (headers.host === 'oauth2.googleapis.com' && url === '/token') return grant(body);
    if (url !== `/v1/projects/${PROJECT}/messages:send`) return [404, { error: 'no such route' }];
    if (headers.authorization !== `Bearer ${accessToken}`)
      return [401, { error: { code: 401, status: 'UNAUTHENTICATED' } }];
    const { message } = JSON.parse(body);
    fcm.tries.push(message);
    const error = isValid(message) ? await fcm.answer?.(message) : 'INVALID_ARGUMENT';
    if (error) return errorReply(error);
    fcm.messages.push(message);
    return [200, { name: `projects/${PROJECT}/messages/${fcm.messages.length}` }];
  }

  // An idle connection stays open, or a push could meet it as it closes, and be put off until its retry.
  const server = createServer({ keepAliveTimeout: 0 }, async (request, response) => {
    // A sender that is killed in the middle of a request has sent nothing.
    const body = await text(request).catch(() => null);
    if (body === null) return;
    const [status, json] = await reply(request, body);
    response.writeHead(status, { 'content-type': 'application/json' }).end(JSON.stringify(json));
  });
  await once(server.listen(0, '127.0.0.1'), 'listening');

  const folder = mkdtempSync(join(tmpdir(), 'production-book-fcm-'));
  const file = join(folder, 'service-account.json');
  writeFileSync(
    file,
    JSON.stringify({
      type: 'service_account',
      project_id: PROJECT,
      client_email: ACCOUNT,
      private_key: privateKey.export({ type: 'pkcs8', format: 'pem' }),
    }),
  );

  const fcm = {
    settings: { FCM_SERVICE_ACCOUNT_FILE: file, FCM_STAND_IN_PORT: String(server.address().port) },
    messages: [],
    tries: [],
    answer: undefined,
    to: (pushToken) =>
      fcm.messages
        .filter(({ token }) => token === pushToken)
        .map(({ notification, data, android }) => ({
          silent: !notification && !data.title,
          // In the background Firebase shows a `notification` itself, and the app finds no data on it.
          ...(notification ?? {
            title: data.title,
            body: data.message,
            channelId: data.channelId,
            ...JSON.parse(data.body ?? '{}'),
          }),
          lifetimeMs: parseFloat(android.ttl) * 1000,
        })),
    async stop() {
      server.closeAllConnections();
      await once(server.close(), 'close');
      rmSync(folder, { recursive: true, force: true });
    },
  };
  return fcm;
}
