import { existsSync, readdirSync } from 'node:fs';
import { afterAll, beforeAll, expect, test } from 'vitest';
import { runDoorbeen } from '../../scripts/support/doorbeen';
import { startDoorbeen } from '../support/instance';

let doorbeen;
beforeAll(async () => {
  doorbeen = await startDoorbeen({ settings: { DOORBEEN_ANALYTICS_SCRIPT: 'https://stats.example/a.js?x="$&y' } });
});
afterAll(() => doorbeen.close());

const accepting = (encoding) => ({ headers: { 'accept-encoding': encoding } });

test('on an empty index, serve prints commands that work from here', () => {
  const { stdout } = doorbeen.server.output;
  expect(stdout).toContain('DOORBEEN_FEEDBACK_EMAIL is not set');
  const [, ...paths] = /DOORBEEN_DATA_DIR=(\S+) node (\S+) sites import (\S+)/.exec(stdout);
  expect(paths.filter((path) => !existsSync(path))).toEqual([]);
});

test.each(['/', '/index.html', '/images?q=taj.png', '/about/'])('%s is the app, with its settings', async (path) => {
  const { status, headers, body } = await doorbeen.call(path);
  expect([status, headers.get('cache-control')]).toEqual([200, 'private, no-cache']);
  expect(body).toContain('<meta name="doorbeen-analytics-script" content="https://stats.example/a.js?x=&quot;$&amp;y"');
  expect(body).not.toMatch(/doorbeen-(feedback-email|error-reports|monitoring)/);
});

test.each(['/no/such/route', '/search/more', '/wp-login.php'])('%s is the app, with status 404', async (path) => {
  const { status, body } = await doorbeen.call(path);
  expect(status).toBe(404);
  expect(body).toContain('<app-root');
});

test.each(['/chunk-GONE1234.js', '/media/gone.woff2', '/..%2fserver/doorbeen.js'])('%s is a real 404', async (path) => {
  const { status, headers } = await doorbeen.call(path);
  expect([status, headers.get('cache-control')]).toEqual([404, null]);
});

test("a page runs only our scripts and the operator's, and its referrer holds no query", async () => {
  expect(Object.fromEntries((await doorbeen.call('/')).headers)).toMatchObject({
    'content-security-policy': expect.stringMatching(
      /^default-src 'none'; script-src 'self' 'sha256-\S+' https:\/\/stats.example;/,
    ),
    'referrer-policy': 'strict-origin',
    'x-content-type-options': 'nosniff',
    'x-frame-options': 'DENY',
  });
});

test('every script and stylesheet is cached for a year', async () => {
  const names = readdirSync('dist/client').filter((name) => /\.(js|css)$/.test(name));
  const replies = await Promise.all(names.map((name) => doorbeen.call(`HEAD /${name}`)));
  const policies = new Set(replies.map(({ headers }) => headers.get('cache-control')));
  expect([...policies]).toEqual(['public, max-age=31536000, immutable']);
});

test.each(['br', 'gzip'])('scripts are sent in %s', async (encoding) => {
  const script = `/${/main-\w+\.js/.exec((await doorbeen.call('/')).body)}`;
  const [packed, plain] = await Promise.all(
    [encoding, 'identity'].map((each) => doorbeen.call(script, accepting(each))),
  );
  expect(Object.fromEntries(packed.headers)).toMatchObject({
    'content-encoding': encoding,
    vary: 'Accept-Encoding',
  });
  expect(packed.body).toBe(plain.body);
});

test.each([
  ['gzip, deflate, br', 'gzip'],
  ['identity', null],
  ['gzip;q=0', null],
])('with Accept-Encoding: %s, an API reply is encoded as %s', async (accepted, encoding) => {
  const { headers, body } = await doorbeen.call('/api/openapi.json', accepting(accepted));
  expect([headers.get('content-encoding'), body.openapi]).toEqual([encoding, '3.1.0']);
});

test('the OpenSearch description names the address that the browser used', async () => {
  const { body } = await doorbeen.call('/opensearch.xml', { headers: { 'x-forwarded-proto': 'https' } });
  expect(body).toContain(`template="${doorbeen.url.replace('http', 'https')}/search?q={searchTerms}"`);
});

test('a busy port and a wrong setting are explained in one line', async () => {
  const { port } = new URL(doorbeen.url);
  const serveOn = (PORT) => runDoorbeen(['serve'], { ...doorbeen.settings, PORT });
  expect(await serveOn(port)).toMatchObject({
    status: 1,
    stderr: expect.stringMatching(`^Port ${port} is in use.*\n$`),
  });
  expect(await serveOn('web')).toMatchObject({ status: 1, stderr: 'PORT: Expected a whole number\n' });
});

test("the log is JSON, and holds no query or visitor's address", async () => {
  const visitor = { headers: { 'x-forwarded-for': '203.0.113.9' } };
  for (const path of ['/search', '/api/search', '/api/nothing']) await doorbeen.call(`${path}?q=diabetes`, visitor);
  const { stderr } = await doorbeen.server.stop();
  const lines = stderr
    .trim()
    .split('\n')
    .map((line) => JSON.parse(line));
  expect(lines).toContainEqual(expect.objectContaining({ level: 'info', msg: 'traffic' }));
  expect(stderr).not.toMatch(/diabetes|203\.0\.113\.9/);
});
