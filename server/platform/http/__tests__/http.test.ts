import { once } from 'node:events';
import { request } from 'node:http';
import { gzipSync } from 'node:zlib';
import { expect, test } from 'vitest';
import { MAX_JSON_BYTES } from '../../../../core/limits';
import { routes } from '../../../app/routes';
import { sharedWorld } from '../../../testing/sharedWorld';

const world = await sharedWorld();
const { rep } = await world.newStore();

test.each([
  ['cut short', '{"title":', 400, 'malformed'],
  ['a bare string', '"title"', 400, 'malformed'],
  ['binary', '\0\u00ff\u0001', 400, 'malformed'],
  ['a list', '[]', 422, 'invalid'],
  ['empty', '', 422, 'invalid'],
  ['deeply nested', '['.repeat(40_000) + ']'.repeat(40_000), 422, 'invalid'],
  ['holding a NUL', '{"title":"a\\u0000","body":"b"}', 422, 'invalid'],
  ['too large', ' '.repeat(MAX_JSON_BYTES + 1), 413, 'too_large'],
])('a body that is %s is refused', async (_kind, text, status, code) => {
  expect(await rep.post('/snippets', Buffer.from(text))).toMatchObject({
    status,
    body: { error: { code, message: expect.any(String) } },
  });
});

test('a body that says it is too large is refused before it is sent', async () => {
  const sending = request(`${world.url}/auth/code`, {
    method: 'POST',
    headers: { 'content-length': MAX_JSON_BYTES + 1 },
  });
  sending.flushHeaders();
  const [response] = await once(sending, 'response');
  sending.destroy();
  expect(response.statusCode).toBe(413);
});

test('the size limit counts a compressed body as unpacked', async () => {
  const response = await fetch(`${world.url}/auth/code`, {
    method: 'POST',
    headers: { 'content-encoding': 'gzip' },
    body: gzipSync(Buffer.alloc(MAX_JSON_BYTES * 10, ' ')),
  });
  expect((await response.json()).error).toEqual({
    code: 'too_large',
    message: 'The request is over the limit of 100 kB.',
  });
});

test.each([
  ['/nowhere', 404],
  ['/demo', 404],
  ['/customers/not-an-id', 404],
  ['/customers/%E0%A4%A', 400],
  ['/customers?cursor=junk', 422],
  ['/customers?q=a&q=b', 422],
  ['/customers?q=%00', 422],
  ['/worklist?date=2027-02-30', 422],
])('GET %s is a %i with a message', async (path, status) => {
  expect(await rep.get(path)).toMatchObject({
    status,
    body: { error: { message: expect.any(String) } },
  });
});

test.each([
  ['not JSON', 'hello', 1007],
  ['of an unknown type', '{"type":"shout"}', 1007],
  ['too large', 'x'.repeat(2000), 1009],
])('a frame that is %s closes only its socket', async (_kind, frame, code) => {
  const { socket } = await rep.listen();
  const closed = once(socket, 'close');
  socket.send(frame);
  expect((await closed)[0]).toBe(code);
  expect((await rep.get('/me')).status).toBe(200);
});

test('/openapi.json lists every route, and which need a session', async () => {
  const { paths } = (await world.nobody.get('/openapi.json')).body;
  const listed = Object.entries(paths).flatMap(([path, methods]) =>
    Object.entries(methods).map(([method, { security }]) =>
      [method, path.replace(/{(\w+)}/g, ':$1'), security.length > 0].join(),
    ),
  );
  const served = routes.map(({ method, path, kind }) =>
    [method, path, kind !== 'public'].join(),
  );
  expect(listed.sort()).toEqual(served.sort());
});

test.each(['/healthz', '/me', '/nowhere'])(
  '%s answers with the security headers',
  async path => {
    const { headers } = await fetch(world.url + path);
    expect(Object.fromEntries(headers)).toMatchObject({
      'cache-control': 'no-store',
      'referrer-policy': 'no-referrer',
      'strict-transport-security': expect.stringContaining('max-age='),
      'x-content-type-options': 'nosniff',
      'x-frame-options': 'SAMEORIGIN',
    });
    expect(headers.has('x-powered-by')).toBe(false);
    expect(headers.has('access-control-allow-origin')).toBe(false);
  },
);

test('the web app may run only its own scripts, and never in a frame', async () => {
  const { headers } = await fetch(`${world.url}/app/`, { method: 'HEAD' });
  expect(headers.get('content-security-policy').split(';')).toEqual(
    expect.arrayContaining([
      "default-src 'none'",
      "script-src 'self'",
      "connect-src 'self'",
      "frame-ancestors 'none'",
    ]),
  );
});

test('the log names the route, not what was searched for', async () => {
  await rep.get('/inventory?q=Whitfield');
  await expect.poll(() => world.logLines.join()).toContain('"/inventory"');
  expect(world.logLines.join()).not.toContain('Whitfield');
});
