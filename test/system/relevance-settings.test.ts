import { writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { afterAll, expect, test } from 'vitest';
import { createInstance } from '../support/importing';
import { Instance } from '../support/instance';

const doorbeen = new Instance();
afterAll(() => doorbeen.close());
await doorbeen.import([
  { url: 'https://agent.example/a', title: 'Voter card' },
  { url: 'https://office.example/a', title: 'Voter card and other election services' },
  { url: 'https://office.example/b', title: 'Namma Metro timings' },
  { url: 'https://hindi.example/a', title: 'आधार कार्ड', language: 'hi' },
  { url: 'https://punjabi.example/a', title: 'ਆਧਾਰ ਕਾਰਡ', language: 'pa' },
]);
writeFileSync(join(doorbeen.dataDir, 'synonyms.txt'), 'purple train, namma metro\n');
await doorbeen.serve();
const token = await doorbeen.signIn();

const getData = async (path) => (await doorbeen.call(path, { token })).body.data;
const getFirstUrl = async (query) => (await getData(`/api/search?q=${query}`)).results[0]?.site_data_link;

test("the operator's synonyms are searched", async () => {
  expect(await getFirstUrl('purple train')).toBe('https://office.example/b');
});

test('a malformed synonym file stops the server, with its name and line', async () => {
  const instance = createInstance({ PORT: '0' });
  await instance.import([{ url: 'https://office.example/a', title: 'Forms' }]);
  writeFileSync(join(instance.dataDir, 'synonyms.txt'), 'lift, elevator\nlorry truck\n');
  expect(await instance.run(['serve'])).toMatchObject({
    status: 1,
    stderr: expect.stringContaining('synonyms.txt: Line 2 has only one phrase'),
  });
});

test('the weight command reorders the results of a running server', async () => {
  expect(await getFirstUrl('voter card')).toBe('https://agent.example/a');
  await doorbeen.run(['sites', 'weight', 'www.agent.example', '0.3']);
  expect(await getFirstUrl('voter card')).toBe('https://office.example/a');
});

test.each([
  ['agent.example', 'heavy', 'must be a number from 0.1 to 5'],
  ['unknown.example', '2', 'No listed site has the host unknown.example'],
])('the weight command refuses %s %s', async (host, weight, message) => {
  expect(await doorbeen.run(['sites', 'weight', host, weight])).toMatchObject({
    status: 1,
    stderr: expect.stringContaining(message),
  });
});

test("the API stores a site's weight", async () => {
  await doorbeen.call('PUT /api/sites/3', { token, body: { weight: 1.5 } });
  expect((await getData('/api/sites/3')).weight).toBe(1.5);
});

test('the API refuses a weight of 0', async () => {
  expect((await doorbeen.call('PUT /api/sites/3', { token, body: { weight: 0 } })).status).toBe(422);
});

test('suggestions follow read_languages', async () => {
  expect((await getData('/api/search/suggestions?q=aadh&read_languages=hi')).suggestions).toEqual([
    'आधार',
    'आधार कार्ड',
  ]);
});
