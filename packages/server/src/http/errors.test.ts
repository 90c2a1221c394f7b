import { connect } from 'node:net';
import { text } from 'node:stream/consumers';
import { afterAll, beforeAll, expect, test } from 'vitest';
import { startTestServer, type TestServer } from '../testing/server';

let server: TestServer;
beforeAll(async () => void (server = await startTestServer({ sample: false })));
afterAll(() => server.close());

test.each([
  [`GET /health?${'x'.repeat(16_384)} HTTP/1.1`, 431, 'too_large', 'at most 16384 bytes'],
  [`POST /records/${'x'.repeat(101)}/flag HTTP/1.1`, 414, 'too_large', 'at most 100 characters'],
  ['GET /records/%zz HTTP/1.1', 400, 'bad_request', 'bad percent escape'],
  ['NONSENSE', 400, 'bad_request', 'not valid HTTP'],
  [
    'POST /ask HTTP/1.1\r\nContent-Type: application/json\r\nContent-Length: 16385',
    413,
    'too_large',
    'at most 16384 bytes',
  ],
])('a request that reaches no handler is refused like any other (%#)', async (start, status, code, cause) => {
  const socket = connect(Number(new URL(server.url).port), '127.0.0.1');
  socket.write(`${start}\r\nHost: localhost\r\nConnection: close\r\n\r\n`);
  const [head = '', body = ''] = (await text(socket)).split('\r\n\r\n');
  expect(head).toMatch(`HTTP/1.1 ${status} `);
  expect(head).toMatch(/cache-control: no-store/i);
  expect(JSON.parse(body)).toEqual({ code, message: expect.stringContaining(cause) as string });
});
