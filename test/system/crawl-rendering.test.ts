import { createSocket } from 'node:dgram';
import { once } from 'node:events';
import { createServer } from 'node:net';
import { text as readText } from 'node:stream/consumers';
import { describe, expect, onTestFinished, test, vi } from 'vitest';
import { browserLaunchOptions } from '../../scripts/support/browser';
import { runDoorbeen } from '../../scripts/support/doorbeen';
import { answer, crawling, html, redirect } from '../support/crawling';

// Each crawl starts Chromium at a low priority.
vi.setConfig({ testTimeout: 180_000 });
const { doorbeen, site, crawl } = crawling({ CHROME_BIN: browserLaunchOptions().executablePath });

const createShell = (script) => `<title>Portal</title><div id="root"></div><script>${script}</script>`;
const SHOW_NOTICE = `fetch('/notice').then((response) => response.text()).then((text) => (root.innerHTML = text))`;
const crawlWith = (settings, served) =>
  runDoorbeen(['crawl', served.url, '--render'], { ...doorbeen.settings, ...settings });

/** An ASP.NET list of three pages, each with a link to one order. */
async function servePostbackList(request, response) {
  const argument = new URLSearchParams(await readText(request)).get('argument') ?? 'Page$1';
  const formatLink = (command, label) => `<a href="javascript:__doPostBack('grid','${command}')">${label}</a>`;
  const pager = ['Page$1', 'Page$2', 'Page$3'].filter((command) => command !== argument);
  const body = `<a href="/order-${argument.at(-1)}">Order</a> ${formatLink('Delete$0', 'Delete')}
    ${pager.map((command) => formatLink(command, command.at(-1))).join(' ')}
    <form method="post"><input type="hidden" name="argument"></form>
    <script>function __doPostBack(_, value) { document.forms[0].argument.value = value; document.forms[0].submit(); }</script>`;
  answer(200, {}, html('Orders', body))(request, response);
}
const createPostbackSite = () =>
  site({ '/': servePostbackList, '/order-1': html('Seeds'), '/order-2': html('Canals'), '/order-3': html('Roads') });

describe('without --render', async () => {
  const [shell, list] = await Promise.all([site({ '/': createShell(SHOW_NOTICE) }), createPostbackSite()]);
  await crawl([shell, list]);

  test('no script is run', () => expect(shell.asked('/notice')).toEqual([]));

  test('a site built by scripts is reported, with the setting', () => {
    expect(shell.status().problem).toMatch(/needs scripts.*--render/);
  });

  test('a list paged by postbacks is reported, with the setting', () => {
    expect(list.status().problem).toMatch(/postbacks.*--render/);
  });
});

describe('with --render', async () => {
  const appShell =
    '<title>Portal</title><div id="root"></div><img src="/banner.gif" width="1"><script src="/app.js"></script>';
  const app = await site({
    '/robots.txt': 'User-agent: *\nDisallow: /private',
    '/': `<script>addEventListener('load', () => location.replace('/ho' + 'me'))</script>`,
    '/home': appShell,
    '/schemes': appShell,
    '/app.js': `fetch('/private').catch(() => {});
      setTimeout(async () => {
        const response = await fetch('/api', { method: 'POST', body: location.pathname });
        root.attachShadow({ mode: 'open' }).innerHTML = await response.text();
      }, 2000);`,
    '/api': async (request, response) =>
      response.end(`<p>किसानों के लिए सूचना: ${await readText(request)}</p><a href="/schemes">योजनाएँ</a>`),
  });
  const list = await createPostbackSite();
  await crawl([app, list], '--render');

  test('follows the redirects and links that scripts make', () => expect(app.stored()).toEqual(['/home', '/schemes']));

  test('stores the text that scripts load', () => {
    expect(app.record('/schemes').text).toContain('किसानों के लिए सूचना: /schemes');
  });

  test("makes it the site's setting", () => expect(app.row().render).toBe(true));

  test('reports no problem', () => expect([app.status().problem, list.status().problem]).toEqual([null, null]));

  test("applies robots.txt to a script's requests", () => expect(app.asked('/private')).toEqual([]));

  test('fetches a shared script once', () => expect(app.asked('/app.js')).toHaveLength(1));

  test("sends a script's requests under the crawler's name", () => {
    expect(app.asked('/api')[0].headers['user-agent']).toContain('DoorbeenBot');
  });

  test('pages through a postback list', () => expect(list.stored()).toEqual(['/', '/order-1', '/order-2', '/order-3']));

  test('triggers only the postbacks of the pager', () => {
    expect(list.requests.filter(({ method }) => method === 'POST')).toHaveLength(2);
  });
});

test('scripts cannot reach an unlisted private address by any protocol', async () => {
  const contacts = [];
  const tcpServer = createServer((socket) => contacts.push('TCP') && socket.destroy()).listen(0, '127.0.0.1');
  const udpServer = createSocket('udp4', () => contacts.push('UDP')).bind(0, '127.0.0.1');
  await Promise.all([once(tcpServer, 'listening'), once(udpServer, 'listening')]);
  onTestFinished(() => [tcpServer, udpServer].forEach((server) => server.close()));
  const [tcpHost, udpHost] = [tcpServer, udpServer].map((server) => `127.0.0.1:${server.address().port}`);
  const served = await site({
    '/inward': redirect(`http://${tcpHost}/`),
    '/': createShell(`
      const target = 'http://${tcpHost}/';
      fetch(target); fetch('/inward'); navigator.sendBeacon(target); open(target);
      new WebSocket('ws://${tcpHost}/');
      new Worker(URL.createObjectURL(new Blob(['fetch("' + target + '")'])));
      const iceServers = [{ urls: 'stun:${udpHost}' }, { urls: 'turn:${tcpHost}?transport=tcp', username: 'a', credential: 'b' }];
      const peer = new RTCPeerConnection({ iceServers });
      peer.createDataChannel('a'); peer.setLocalDescription();
      root.innerHTML = '<p>All were tried</p><link rel="preconnect" href="' + target + '"><iframe src="' + target + '"></iframe>';
      fetch('/slow');`),
    '/slow': (_, response) => setTimeout(() => response.end(), 1000),
  });

  await crawlWith({ DOORBEEN_PRIVATE_HOSTS: served.host }, served);

  expect(served.record('/').text).toBe('All were tried');
  expect(contacts).toEqual([]);
});

describe('on a later crawl', () => {
  async function crawlTwice(laterNotice) {
    const serveShell = (request, response) =>
      answer(
        request.headers['if-none-match'] ? 304 : 200,
        { etag: '"1"' },
        createShell(SHOW_NOTICE),
      )(request, response);
    const served = await site({ '/': serveShell, '/notice': 'Offices are open' });
    await crawl([served], '--render');
    served.handlers['/notice'] = laterNotice;
    await crawl([served]);
    return served.record('/').text;
  }

  test('new data is stored although the HTML is unchanged', async () => {
    expect(await crawlTwice('Offices are closed')).toBe('Offices are closed');
  });

  test('the stored text stays if the data cannot be loaded', async () => {
    expect(await crawlTwice(answer(500))).toBe('Offices are open');
  });
});

test.runIf(process.platform === 'linux')(
  'a page that exceeds the memory limit is stored as it was fetched',
  async () => {
    const script = `<script>const buffers = [];
    while (buffers.length < 30) buffers.push(new Uint8Array(5e7).fill(1));
    fetch('/slow').then(() => (document.title = document.body.textContent = 'Not stopped'));</script>`;
    const served = await site({
      '/': html('Orders', script),
      '/slow': (_, response) => setTimeout(() => response.end(), 10_000).unref(),
    });
    await crawl([served], '--render');
    expect(served.record('/').title).toBe('Orders');
  },
);

test('a missing browser fails the crawl with advice', async () => {
  const served = await site({ '/': createShell(SHOW_NOTICE) });
  expect(await crawlWith({ CHROME_BIN: '/no/such/browser' }, served)).toMatchObject({
    status: 1,
    stdout: expect.stringContaining('Install Chromium'),
  });
});
