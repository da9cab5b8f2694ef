import { expect, test } from 'vitest';
import { openEngine } from '../../../test/support/engine';
import { DEFAULT_WEIGHTS } from '../ranking/weights';

const PAGES = [
  { title: 'Ration card status | Food Office', text: 'Check it online.' },
  { title: 'Ration card status by district', text: 'Lists for each district.' },
  { title: 'Ration card for migrants', text: 'Portability explained.' },
  { title: 'Ration shops', text: 'Timings. Kerosene is sold on Mondays.' },
];

test('completes the last word and goes on as titles do, the commonest first', () => {
  const { suggest } = openEngine(PAGES);
  expect(suggest('ration ca')).toEqual(['ration card', 'ration card status', 'ration card for migrants']);
  expect(suggest('porta')).toContain('portability');
});

test('completes words that occur in one page without being adjacent, and no others', () => {
  const { suggest } = openEngine(PAGES);
  expect([suggest('ration kero'), suggest('migrants kero'), suggest('  ')]).toEqual([['ration kerosene'], [], []]);
});

test('related searches come from the titles of the first page', () => {
  expect(openEngine(PAGES).search('ration').related).toEqual(['ration card', 'ration card status', 'ration shops']);
});

test('a short ending is completed from its context, across scripts and past commoner words', () => {
  const commoner = 'young youth york yoga yolk yonder yoke yours yodel yogurt yoyo yore yorker yogi';
  const crowd = [1, 2, 3].map((at) => ({ title: `Words ${at}`, text: commoner }));
  const { suggest } = openEngine([
    ...crowd,
    { title: 'किसान योजना', text: 'आवेदन' },
    { title: 'Kisan yojana', text: 'Apply' },
  ]);
  expect(suggest('kisan yo')).toEqual(['kisan yojana', 'किसान योजना']);
});

const AS_LARGE_COLLECTION = { weights: { ...DEFAULT_WEIGHTS, narrowSearchMinDocuments: 1 } };

test('in a large collection, English words are continued in English', () => {
  const { suggest } = openEngine([{ title: 'Credit card' }, { title: 'क्रेडिट कार्ड' }], AS_LARGE_COLLECTION);
  expect(suggest('credit ca')).toEqual(['credit card']);
});

test('in a large collection, English words are continued in another script if no English page has them', () => {
  const { suggest } = openEngine([{ title: 'Credit score' }, { title: 'क्रेडिट कार्ड' }], AS_LARGE_COLLECTION);
  expect(suggest('credit card')).toEqual(['क्रेडिट कार्ड']);
});

test('a completion does not end in the middle of a name', () => {
  const { suggest } = openEngine([{ title: 'Bihar Student Credit Card' }]);
  expect(suggest('biha')).toEqual(['bihar', 'bihar student credit card']);
});

test('no suggestion repeats a word', () => {
  const { suggest, search } = openEngine([{ title: 'Bihar Bihar' }, { title: 'Bihar Tourism' }]);
  expect(suggest('biha')).toEqual(['bihar', 'bihar tourism']);
  expect(search('bihar').related).toEqual(['bihar tourism']);
});

test('a query whose words are apart in every title still gets related searches', () => {
  const { search } = openEngine([{ title: 'Kerala: Widow Pension Scheme' }]);
  expect(search('pension kerala widow').related).toEqual(['widow pension scheme']);
});

test('a completion keeps the typed stop words', () => {
  expect(openEngine([{ title: 'Apply online' }]).suggest('how to app')).toEqual([
    'how to apply',
    'how to apply online',
  ]);
});
