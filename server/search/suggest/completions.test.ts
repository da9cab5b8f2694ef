import { expect, test } from 'vitest';
import { openEngine } from '../../../test/support/engine';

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

test('completes words that share a page without standing together, and no others', () => {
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
