import { once } from 'node:events';
import { createServer } from 'node:net';
import { expect, onTestFinished, test } from 'vitest';
import { Outbound } from '.';

const LIMITS = { maxBytes: 1_000_000, timeoutMs: 20_000 };

/** Returns a function that fetches from a TCP server which calls `respond` for each request. */
async function serveRaw(respond) {
  const server = createServer((socket) => socket.on('data', () => respond(socket)).on('error', () => undefined));
  await once(server.listen(0, '127.0.0.1'), 'listening');
  const outbound = new Outbound(['127.0.0.1']);
  onTestFinished(() => outbound.close().then(() => void server.close()));
  return () => outbound.fetch(`http://127.0.0.1:${server.address().port}/`, LIMITS);
}

test.each([
  ['a space before the colon', 'ETag : one two'],
  ['a control character', 'ETag: one\x01 two'],
  ['a folded line', 'ETag: one\r\n two'],
  ['a bare line feed', 'Server: old\nETag: one two'],
  ['a line that is no field', 'Warning in page.php\r\nETag: one two'],
  ['a repeated Content-Length', 'Content-Length: 2\r\nETag: one two'],
  ['17 kB of headers', `Content-Security-Policy: ${'a'.repeat(17_000)}\r\nETag: one two`],
])('reads a response with %s', async (_, fields) => {
  const fetchPage = await serveRaw((socket) =>
    socket.write(`HTTP/1.1 200 OK\r\n${fields}\r\nContent-Length: 2\r\n\r\nok`),
  );
  expect(await fetchPage()).toMatchObject({ headers: { etag: 'one two' }, body: Buffer.from('ok') });
});

test('leaves the body of a repaired response as it is', async () => {
  const body = 'Name : value\r\n\r\n'.repeat(20_000);
  const fetchPage = await serveRaw((socket) => socket.end(`HTTP/1.0 200 OK\r\nServer : old\r\n\r\n${body}`));
  expect(String((await fetchPage()).body)).toBe(body);
});

test('reports a response that is not HTTP', async () => {
  const fetchPage = await serveRaw((socket) => socket.end('220 FTP ready\r\n\r\n'));
  await expect(fetchPage()).rejects.toThrow('the response is not valid HTTP');
});

test('repeats a request if the server closes the reused connection', async () => {
  const usedSockets = new Set();
  const fetchPage = await serveRaw((socket) => {
    if (usedSockets.has(socket)) return socket.destroy();
    usedSockets.add(socket);
    socket.write('HTTP/1.1 200 OK\r\nContent-Length: 2\r\n\r\nok');
  });
  await fetchPage();
  expect((await fetchPage()).status).toBe(200);
});

test('reuses the connection after a 304', async () => {
  const usedSockets = new Set();
  const fetchPage = await serveRaw((socket) => {
    usedSockets.add(socket);
    socket.write('HTTP/1.1 304 Not Modified\r\n\r\n');
  });
  await fetchPage();
  await fetchPage();
  expect(usedSockets.size).toBe(1);
});
