import { expect, test } from 'vitest';
import { openEngine } from '../../../test/support/engine';
import { inventedText } from '../../../test/support/pages';
import { addTakedown } from '../visibility/takedowns';

const STORY = inventedText(1, 25);
const getSiteName = (siteIndex) => `daily${String.fromCharCode(97 + siteIndex)}`;

/** A site's copy of `story`, with its own headline, dateline and footer. */
function createCopy(siteIndex, story = STORY, path = 'story') {
  const name = getSiteName(siteIndex);
  return {
    url: `https://${name}.example/${path}`,
    title: `Rain report from ${name}`,
    text: `By the ${name} desk. ${story}\nFollow ${name} for updates.`,
  };
}

const createCopies = (count, story?, path?) =>
  Array.from({ length: count }, (_, siteIndex) => createCopy(siteIndex, story, path));
const countResults = (pages) => openEngine(pages).search('monsoon').total;

test.each(['store', 'storeInBulk'])('one story on twenty sites is one result after %s', (method) => {
  const engine = openEngine();
  engine[method](createCopies(20));
  expect(engine.search('monsoon').total).toBe(1);
});

test('a copy with an edited word joins a story from an earlier commit', () => {
  const { search, store } = openEngine([createCopy(0)]);
  search('monsoon');
  store([createCopy(1, STORY.replace('is here', 'has arrived'))]);
  expect(search('monsoon').total).toBe(1);
});

test('stories that share half of their text are not duplicates', () => {
  expect(countResults([0, 1].map((index) => createCopy(index, `${STORY} ${inventedText(10 + index, 25)}`)))).toBe(2);
});

test('short pages are not near-duplicates', () => {
  expect(countResults(createCopies(3, inventedText(1, 6)))).toBe(3);
});

test.each([
  ['Gold costs 61,250.', 'Gold costs 61,300.'],
  ['The code is SBIN0001234.', 'The code is SBIN0001243.'],
  ['Roll 2411191 passed.', 'Roll 2413651 passed.'],
  ['कुल १२ पद।', 'कुल १३ पद।'],
  ['India 3, Spain 2.', 'India 2, Spain 3.'],
  ['Tender 14 is open.', 'The tender is open.'],
])('copies with "%s" and "%s" are not duplicates', (first, second) => {
  expect(countResults([createCopy(0, `${first} ${STORY}`), createCopy(1, `${second} ${STORY}`)])).toBe(2);
});

test('copies whose titles have different numbers are not duplicates', () => {
  const pages = createCopies(2).map((page, index) => ({ ...page, title: `Class ${10 + index} timetable` }));
  expect(countResults(pages)).toBe(2);
});

test('a headline may repeat a number of the story', () => {
  const [first, second] = createCopies(2, `${STORY} It closed 45 schools.`);
  expect(countResults([first, { ...second, title: '45 schools closed' }])).toBe(1);
});

test("digits in a site's own name are not a number", () => {
  const copy = { url: 'https://news18.example/story', title: 'Rain', text: `${STORY} Not edited by News18 staff.` };
  expect(countResults([createCopy(0), copy])).toBe(1);
});

test("one site's template pages on different subjects are not duplicates", () => {
  const pages = ['Akole', 'Bhose'].map((village) => ({
    url: `https://villages.example/${village}`,
    title: village,
    text: `${village} is a village. ${STORY}`,
  }));
  expect(countResults(pages)).toBe(2);
});

test('a search within a site finds its copy', () => {
  const { titles } = openEngine(createCopies(3));
  expect(titles('monsoon site:dailyc.example')).toEqual(['Rain report from dailyc']);
});

test('paging delivers each story once, and as many as the total', () => {
  const storyNames = ['a', 'b', 'c', 'd', 'e', 'f', 'g'];
  const { search } = openEngine(storyNames.flatMap((name, seed) => createCopies(4, inventedText(seed, 25), name)));
  const resultPages = [1, 2, 3].map((page) => search('monsoon', { page, per_page: 3 }));
  const shownNames = resultPages.flatMap(({ results }) => results.map((result) => result.site_data_link.at(-1)));
  expect(shownNames.sort()).toEqual(storyNames);
  expect(resultPages[0].total).toBe(storyNames.length);
});

test("a take-down leaves another site's copy", () => {
  const { db, writer, titles } = openEngine(createCopies(2));
  writer.write(() => addTakedown(db, writer, createCopy(0).url));
  expect(titles('monsoon')).toEqual(['Rain report from dailyb']);
});

test('a copy that is rewritten leaves its cluster', () => {
  const { search, store } = openEngine(createCopies(2));
  store([createCopy(1, inventedText(2, 25))]);
  expect(search('monsoon').total).toBe(2);
});

test('a copy that is reindexed for a new link stays in its cluster', async () => {
  const { search, store, writer } = openEngine(createCopies(2));
  store([{ title: 'Portal', links: [{ url: createCopy(0).url, text: 'weather' }] }]);
  await writer.runMaintenance();
  expect(search('monsoon').total).toBe(1);
});

test('a copy can be stored after the original is removed', () => {
  const { titles, store, writer } = openEngine([createCopy(0)]);
  writer.write(() => writer.remove(createCopy(0).url));
  store([createCopy(1)]);
  expect(titles('monsoon')).toEqual(['Rain report from dailyb']);
});
