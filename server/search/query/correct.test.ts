import { expect, test } from 'vitest';
import { openEngine } from '../../../test/support/engine';

const copies = (count, title, fields = {}) =>
  Array.from({ length: count }, (_, at) => ({ title: `${title} n${at}`, ...fields }));

test('a query that finds nothing shows the results of its correction, spelt as the pages spell it', () => {
  const slips = {
    crikcet: 'cricket',
    goverment: 'government',
    monsson: 'monsoon',
    छात्रवृक्ति: 'छात्रवृत्ति',
    দার্জিনিং: 'দার্জিলিং',
    গুৱাহাপী: 'গুৱাহাটী',
    പർക്കാർ: 'സർക്കാർ',
    திருக்குபள்: 'திருக்குறள்',
    حیدرآبان: 'حیدرآباد',
    datsavez: 'दस्तावेज़',
  };
  const { search } = openEngine([...new Set(Object.values(slips))].map((title) => ({ title })));
  for (const [typed, meant] of Object.entries(slips))
    expect.soft(search(typed), typed).toMatchObject({ corrected_query: meant, total: 1 });
});

test('a query that finds little keeps its results and is offered a commoner spelling', () => {
  const { search } = openEngine([
    { title: 'scolarship' },
    { title: 'unbroken scholarship' },
    ...copies(12, 'scholarship'),
  ]);
  expect(search('scolarship')).toMatchObject({ total: 1, did_you_mean: 'scholarship', corrected_query: undefined });
  expect(search('unbroken scholarshop').did_you_mean).toBe('unbroken scholarship');
});

test('nothing is offered that finds nothing, or for a real word, a number or a quoted word', () => {
  const { search } = openEngine([...copies(12, 'cricket house 2026 on', { language: 'en' }), { title: 'horse' }]);
  const offers = [['crikcet', { language: 'hi' }], ['horse'], ['2025'], ['"crikcet"'], ['onam']].map(
    ([typed, filters]) => {
      const { did_you_mean, corrected_query } = search(typed, filters);
      return did_you_mean ?? corrected_query;
    },
  );
  expect(offers.filter(Boolean)).toEqual([]);
});
