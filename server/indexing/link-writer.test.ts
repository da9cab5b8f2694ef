import fc from 'fast-check';
import { expect, test } from 'vitest';
import { openEngine } from '../../test/support/engine';

const url = fc.tuple(fc.nat(2), fc.nat(1)).map(([site, page]) => `https://site${site}.example/${page}`);
const page = fc.record({
  url,
  title: fc.constant('Page'),
  links: fc.array(fc.record({ url, text: fc.constantFrom('mango', 'ripe mango', 'आम') }), { maxLength: 3 }),
});
const operation = fc.oneof(
  fc.record({ name: fc.constantFrom('store', 'storeInBulk', 'storeInBulk'), pages: fc.array(page, { maxLength: 4 }) }),
  fc.record({ name: fc.constant('remove'), url }),
);

async function readLinkTables(operations) {
  const engine = openEngine();
  for (const { name, pages, url } of operations) {
    if (name === 'remove') engine.writer.write(() => engine.writer.remove(url));
    else engine[name](pages);
  }
  await engine.writer.runMaintenance();
  return ['links', 'site_links', 'link_queue', 'cancelled_links'].map((table) =>
    engine.db.prepare(`SELECT * FROM ${table}`).all(),
  );
}

test('queued links end in the same tables as links that are added at once', async () => {
  const property = fc.asyncProperty(fc.array(operation, { minLength: 8, maxLength: 12 }), async (operations) => {
    const unqueued = operations.map((each) => (each.name === 'storeInBulk' ? { ...each, name: 'store' } : each));
    expect(await readLinkTables(operations)).toEqual(await readLinkTables(unqueued));
  });
  await fc.assert(property, { seed: 1, numRuns: 15, endOnFailure: true });
});

test('a page is found by the text of a link that was queued before the page was stored', async () => {
  const { storeInBulk, titles, writer } = openEngine();
  storeInBulk([{ title: 'Portal', links: [{ url: 'https://forms.example/7', text: 'scholarship' }] }]);
  storeInBulk([{ url: 'https://forms.example/7', title: 'Form' }]);
  await writer.runMaintenance();
  expect(titles('scholarship')).toEqual(['Form']);
});

test('maintenance does nothing once its signal has aborted', async () => {
  const { db, storeInBulk, writer } = openEngine();
  storeInBulk([{ title: 'Portal', links: ['https://forms.example/7'] }]);
  await writer.runMaintenance({ signal: AbortSignal.abort() });
  expect(db.prepare('SELECT count(*) FROM links').pluck().get()).toBe(0);
});
