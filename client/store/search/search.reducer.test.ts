import '@angular/compiler';
import { expect, test } from 'vitest';
import { searchActions } from './search.action';
import { listingReducer } from './search.reducer';

const start = (tab) => searchActions.started({ tab, query: 'yoga', filters: {}, exact: false });
const more = (at) => ({ ...searchActions.moreWanted(), at });
const reply = (firstId, length, total, pages) =>
  searchActions.pageLoaded({
    hits: Array.from({ length }, (_, n) => ({ id: firstId + n })),
    total,
    pages,
    snapshot: 's1',
    findings: {},
  });
const after = (...actions) => actions.reduce(listingReducer, undefined).listing;

test('the next page carries the snapshot', () => {
  expect(after(start('web'), reply(1, 20, 40, 2)).next).toMatchObject({ page: 2, snapshot: 's1' });
});

test("a result that comes again is dropped, and the total stays the server's", () => {
  const listing = after(start('web'), reply(1, 20, 40, 2), more(0), reply(20, 20, 40, 2));
  expect(listing.results).toHaveLength(39);
  expect(listing).toMatchObject({ total: 40, next: undefined, cutShort: false });
});

test('a list whose total is a lower bound is cut short at its last page', () => {
  const lastPage = searchActions.pageLoaded({ ...reply(1, 20, 20, 1).page, findings: { totalIsLowerBound: true } });
  expect(after(start('web'), lastPage).cutShort).toBe(true);
});

test('images keep the latest 200 and count them all', () => {
  const pages = [0, 1, 2].flatMap((n) => [more(n * 1000), reply(n * 100 + 1, 100, 312, 4)]);
  const { results, offset } = after(start('images'), ...pages);
  expect({ count: results.length, firstId: results[0].id, offset }).toEqual({ count: 200, firstId: 101, offset: 100 });
});

test('more images are refused for a second after the last wish, more news are not', () => {
  const secondWish = (tab, at) =>
    after(start(tab), reply(1, 20, 900, 9), more(0), reply(21, 20, 900, 9), more(at)).request;
  expect(secondWish('images', 999)).toBeUndefined();
  expect(secondWish('images', 1000)).toBeDefined();
  expect(secondWish('news', 1)).toBeDefined();
});

const insertImagePage = (pageNumber) =>
  searchActions.pageInserted({ page: { ...reply((pageNumber - 1) * 100 + 1, 100, 900, 9).page, pageNumber } });

test('an inserted page that does not adjoin the results replaces them', () => {
  const listing = after(start('images'), reply(1, 100, 900, 9), insertImagePage(5));
  expect(listing.results).toHaveLength(100);
  expect(listing).toMatchObject({ offset: 400, next: { page: 6 } });
});

test('prepending a third page of images drops the last one, which becomes the next page', () => {
  const listing = after(start('images'), reply(1, 100, 900, 9), ...[5, 4, 3].map(insertImagePage));
  expect({ firstId: listing.results[0].id, lastId: listing.results.at(-1).id }).toEqual({ firstId: 201, lastId: 400 });
  expect(listing).toMatchObject({ offset: 200, next: { page: 5 } });
});
