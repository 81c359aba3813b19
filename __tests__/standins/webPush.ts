import { createDecipheriv, createECDH, createPublicKey, hkdfSync, randomBytes, verify } from 'node:crypto';
import { once } from 'node:events';
import { createServer } from 'node:http';
import { buffer } from 'node:stream/consumers';

const bytes = (base64url) => Buffer.from(base64url, 'base64url');
const json = (base64url) => JSON.parse(bytes(base64url).toString());

/** RFC 8292. Like Apple's service, it refuses a subject that nobody could be reached at. */
function isSignedFor({ endpoint, serverKey }, authorization = '') {
  const [, header, claims, signature, k] = /^vapid t=(.+)\.(.+)\.(.+), ?k=(.+)$/.exec(authorization) ?? [];
  if (k !== serverKey) return false;
  const [x, y] = [bytes(k).subarray(1, 33), bytes(k).subarray(33)].map((half) => half.toString('base64url'));
  const key = createPublicKey({ format: 'jwk', key: { kty: 'EC', crv: 'P-256', x, y } });
  const { aud, exp, sub } = json(claims);
  const hoursLeft = (exp - Date.now() / 1000) / 3600;
  return (
    verify(
      'sha256',
      Buffer.from(`${header}.${claims}`),
      { key, dsaEncoding: 'ieee-p1363' },
      bytes(signature),
    ) &&
    json(header).alg === 'ES256' &&
    aud === new URL(endpoint).origin &&
    hoursLeft > 0 &&
    hoursLeft <= 24 &&
    /^(https:\/\/|mailto:)/.test(sub) &&
    !/localhost|\.invalid/.test(sub)
  );
}

/** RFC 8291, written from the RFC and not with the sender's library, so that the two can disagree. */
function decrypt({ ecdh, auth }, body) {
  const salt = body.subarray(0, 16);
  const senderKey = body.subarray(21, 21 + body[20]);
  const record = body.subarray(21 + body[20]);
  const info = Buffer.concat([Buffer.from('WebPush: info\0'), ecdh.getPublicKey(), senderKey]);
  const secret = Buffer.from(hkdfSync('sha256', ecdh.computeSecret(senderKey), auth, info, 32));
  const derive = (name, length) =>
    Buffer.from(hkdfSync('sha256', secret, salt, `Content-Encoding: ${name}\0`, length));
  const cipher = createDecipheriv('aes-128-gcm', derive('aes128gcm', 16), derive('nonce', 12));
  cipher.setAuthTag(record.subarray(-16));
  const padded = Buffer.concat([cipher.update(record.subarray(0, -16)), cipher.final()]);
  return padded.subarray(0, padded.lastIndexOf(2)).toString();
}

const hasValidHeaders = ({ ttl = '', urgency = 'normal', topic = 'none', 'content-encoding': encoding }) =>
  encoding === 'aes128gcm' &&
  /^\d+$/.test(ttl) &&
  /^(very-low|low|normal|high)$/.test(urgency) &&
  /^[\w-]{1,32}$/.test(topic);

/**
 * A browser's push service on loopback, with the browser's half of the encryption. `settings` make a server
 * dial it for every address. Used like the FCM stand-in; `answer` returns a status, or 'hang up'.
 */
export async function startWebPush() {
  const subscriptions = new Map();

  async function statusFor({ headers, url }, body) {
    const subscription = subscriptions.get(`https://${headers.host}${url}`);
    if (!subscription) return 404;
    const message = { token: subscription.endpoint, headers };
    webPush.tries.push(message);
    if (subscription.ended) return 410;
    if (!isSignedFor(subscription, headers.authorization)) return 403;
    if (!hasValidHeaders(headers)) return 400;
    if (body.length > 4096) return 413;
    message.text = decrypt(subscription, body);
    const refusal = await webPush.answer?.(message);
    if (!refusal) webPush.messages.push(message);
    return refusal || 201;
  }

  // An idle connection stays open, or a push could meet it as it closes, and be put off until its retry.
  const server = createServer({ keepAliveTimeout: 0 }, async (request, response) => {
    const status = await statusFor(request, await buffer(request));
    if (status === 'hang up') request.socket.destroy();
    else response.writeHead(status).end();
  });
  await once(server.listen(0, '127.0.0.1'), 'listening');

  const webPush = {
    settings: { WEB_PUSH_STAND_IN_PORT: String(server.address().port) },
    messages: [],
    tries: [],
    answer: undefined,
    /** What `pushManager.subscribe` would give a page, as JSON. */
    subscribe(serverKey, service = 'https://fcm.googleapis.com/fcm/send') {
      const [ecdh, auth] = [createECDH('prime256v1'), randomBytes(16)];
      const endpoint = `${service}/${randomBytes(24).toString('base64url')}`;
      subscriptions.set(endpoint, { endpoint, serverKey, ecdh, auth });
      return { endpoint, keys: { p256dh: ecdh.generateKeys('base64url'), auth: auth.toString('base64url') } };
    },
    unsubscribe: (endpoint) => void (subscriptions.get(endpoint).ended = true),
    /** A new subscription to the server that `person` calls, ready for `PUT /api/me/device`. */
    async addressFor(person, service?) {
      const { endpoint, keys } = webPush.subscribe((await person.get('/api/web-push')).publicKey, service);
      return { platform: 'web', pushToken: endpoint, keys };
    },
    to: (endpoint) =>
      webPush.messages
        .filter(({ token }) => token === endpoint)
        .map(({ text, headers }) => ({ silent: false, ...JSON.parse(text), lifetimeMs: headers.ttl * 1000 })),
    async stop() {
      server.closeAllConnections();
      await once(server.close(), 'close');
    },
  };
  return webPush;
}
