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
  for (const [typed, meant] of Object.entries(slips)) expect.soft(search(typed).corrected_query, typed).toBe(meant);
});

test('a rare spelling keeps its page first, followed by those of the suggested spelling', () => {
  const response = openEngine([...copies(12, 'scholarship'), { title: 'scolarship' }]).search('scolarship');
  expect(response).toMatchObject({ total: 13, did_you_mean: 'scholarship', corrected_query: undefined });
  expect(response.results[0].site_data_title).toBe('scolarship');
});

test('an exact search is offered the correction, but does not get its results', () => {
  const { search } = openEngine(copies(12, 'cricket'));
  expect(search('crikcet', { exact: 'true' })).toMatchObject({ total: 0, did_you_mean: 'cricket' });
});

test('a few phonetic matches do not turn correction off', () => {
  const { search } = openEngine([...copies(40, 'scholarship'), ...copies(4, 'स्कॉलरशिप')]);
  expect(search('scolarship')).toMatchObject({ total: 44, did_you_mean: 'scholarship' });
});

test('a misspelt English word ranks English pages before those with its loan word', () => {
  const { titles } = openEngine([{ title: 'स्कॉलरशिप n0' }, ...copies(12, 'scholarship')]);
  expect(titles('scolarship')[0]).toBe('scholarship n0');
});

test('the other query words choose between corrections', () => {
  const { search } = openEngine([...copies(20, 'election commission'), ...copies(2, 'electron microscope')]);
  expect(search('electon microscope').did_you_mean).toBe('electron microscope');
  expect(search('electon commission').did_you_mean).toBe('election commission');
});

test('a Roman spelling that fits the other words is not corrected to a frequent name', () => {
  const { search } = openEngine([...copies(30, 'Hrithik Roshan'), { title: 'Roshan card' }, ...copies(2, 'राशन कार्ड')]);
  expect(search('rashan card').did_you_mean).toBeUndefined();
});

test('a word that no page has does not empty the results', () => {
  const [result] = openEngine([{ title: 'Narmada dam' }]).search('Zzyxqv narmada').results;
  expect(result).toMatchObject({ site_data_title: 'Narmada dam', missing_terms: ['Zzyxqv'] });
});

test('stop words do not stand in for a word that no page has', () => {
  expect(openEngine([{ title: 'What is the time' }]).search('what is zzyxqv').total).toBe(0);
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
