import { execFileSync } from 'node:child_process';
import { X509Certificate } from 'node:crypto';
import { once } from 'node:events';
import { mkdtempSync, readFileSync, rmSync, writeFileSync } from 'node:fs';
import { createServer } from 'node:https';
import { createServer as createTcpServer } from 'node:net';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { afterAll, expect, onTestFinished, test, vi } from 'vitest';
import { serveSite } from '../../test/support/site';
import { Outbound } from '.';

const directory = mkdtempSync(join(tmpdir(), 'doorbeen-tls-'));
const authorities = await serveSite();
afterAll(() => authorities.close().then(() => rmSync(directory, { recursive: true })));

const openssl = (command) => execFileSync('openssl', command.split(' '), { cwd: directory, stdio: 'pipe' });
const read = (file) => readFileSync(join(directory, file));
const AUTHORITY = 'basicConstraints=critical,CA:true';

function certify(name, extension, issuer?) {
  const access = issuer ? `authorityInfoAccess=caIssuers;URI:${authorities.url}/${issuer}.crt` : '';
  writeFileSync(join(directory, 'extensions'), `${extension}\n${access}\n`);
  openssl(`ecparam -genkey -name prime256v1 -out ${name}.key`);
  openssl(`req -new -key ${name}.key -subj /CN=${name} -out request`);
  const signer = issuer ? `-CA ${issuer}.pem -CAkey ${issuer}.key -CAcreateserial` : `-signkey ${name}.key`;
  openssl(`x509 -req -sha256 -in request ${signer} -extfile extensions -out ${name}.pem`);
  authorities.handlers[`/${name}.crt`] = new X509Certificate(read(`${name}.pem`)).raw;
}

certify('root', AUTHORITY);
certify('intermediate', AUTHORITY, 'root');
certify('lower-intermediate', AUTHORITY, 'intermediate');
certify('unknown-root', AUTHORITY);
certify('unknown-intermediate', AUTHORITY, 'unknown-root');
certify('no-authority', 'basicConstraints=CA:false', 'root');
vi.stubEnv('NODE_EXTRA_CA_CERTS', join(directory, 'root.pem'));

async function fetchOverTls(server) {
  await once(server.listen(0, '127.0.0.1'), 'listening');
  const outbound = new Outbound(['127.0.0.1']);
  onTestFinished(() => outbound.close().then(() => void server.close()));
  return outbound.fetch(`https://127.0.0.1:${server.address().port}/`, { maxBytes: 100, timeoutMs: 30_000 });
}

/** Fetches from a server that sends its own certificate and only `sentIntermediates`. */
function fetchFrom(issuer, { name = 'IP:127.0.0.1', sentIntermediates = [] } = {}) {
  certify('server', `subjectAltName=${name}`, issuer);
  const cert = ['server', ...sentIntermediates].map((subject) => read(`${subject}.pem`)).join('');
  return fetchOverTls(createServer({ key: read('server.key'), cert }, (_, response) => response.end('ok')));
}

test.each(['intermediate', 'lower-intermediate'])('completes a chain that lacks its %s', async (issuer) => {
  expect(String((await fetchFrom(issuer)).body)).toBe('ok');
});

test('completes a chain of which the server sends only the lowest intermediate', async () => {
  certify('lowest-intermediate', AUTHORITY, 'lower-intermediate');
  const response = await fetchFrom('lowest-intermediate', { sentIntermediates: ['lowest-intermediate'] });
  expect(String(response.body)).toBe('ok');
});

test('takes a missing intermediate from a PKCS #7 bundle', async () => {
  certify('bundled', AUTHORITY, 'root');
  authorities.handlers['/bundled.crt'] = openssl(
    'crl2pkcs7 -nocrl -certfile root.pem -certfile bundled.pem -outform DER',
  );
  expect(String((await fetchFrom('bundled')).body)).toBe('ok');
});

test.each(['unknown-root', 'unknown-intermediate', 'no-authority'])(
  'refuses a certificate whose issuer is %s',
  (issuer) =>
    expect(fetchFrom(issuer)).rejects.toMatchObject({
      reason: 'tls',
      message: 'the certificate is not from a trusted authority',
    }),
);

test('refuses a self-signed certificate', () =>
  expect(fetchFrom(undefined)).rejects.toMatchObject({ reason: 'tls', message: 'the certificate is self-signed' }));

test('still checks the name on a completed chain', () =>
  expect(fetchFrom('intermediate', { name: 'DNS:other.test' })).rejects.toMatchObject({
    reason: 'tls',
    message: 'the certificate is for another host name',
  }));

test('reports plain HTTP on an HTTPS port without OpenSSL text', () =>
  expect(
    fetchOverTls(createTcpServer((socket) => socket.resume().end('HTTP/1.1 400 Bad Request\r\n\r\n'))),
  ).rejects.toMatchObject({ reason: 'tls', message: 'the port does not serve HTTPS' }));

// Node's TLS server always sends the extension, so this one writes the first flight of TLS 1.2 itself (RFC 5246, 7.4).
test('continues a handshake with a server that lacks the renegotiation extension', async () => {
  const HANDSHAKE_RECORD_TYPE = 0x16;
  const prefixLength = (byteCount, hex) => (hex.length / 2).toString(16).padStart(byteCount * 2, '0') + hex;
  const certificate = openssl('req -x509 -newkey rsa:2048 -nodes -keyout rsa.key -subj /CN=old -outform DER');
  // Version, random, empty session ID, TLS_RSA_WITH_AES_128_GCM_SHA256, no compression, and no extensions.
  const serverHello = `02${prefixLength(3, `0303${'ab'.repeat(32)}00009c00`)}`;
  const certificateList = `0b${prefixLength(3, prefixLength(3, prefixLength(3, certificate.toString('hex'))))}`;
  const serverHelloDone = '0e000000';
  const flight = Buffer.from(`160303${prefixLength(2, serverHello + certificateList + serverHelloDone)}`, 'hex');
  let nextRecordType;
  const server = createTcpServer(async (socket) => {
    await once(socket, 'data');
    socket.write(flight);
    [[nextRecordType]] = await once(socket, 'data');
    socket.destroy();
  });

  await fetchOverTls(server).catch(() => undefined);

  expect(nextRecordType).toBe(HANDSHAKE_RECORD_TYPE);
});
