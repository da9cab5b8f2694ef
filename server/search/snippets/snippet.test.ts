import { expect, test } from 'vitest';
import { filler, marked, openEngine } from '../../../test/support/engine';

function snippet(q, page) {
  const [{ site_data_description: text, description_marks: marks }] = openEngine([{ title: 'Notes', ...page }]).search(
    q,
  ).results;
  return { text, marked: marked(text, marks) };
}

test('shows the sentence that holds the most of the query, wherever it stands', () => {
  for (let before = 490; before < 510; before++) {
    const text = `Seeds 🌾 बीज are cheap. ${filler(before)}. Farmers get free wheat seeds in November. ${filler(300)}`;
    const shown = snippet('wheat seeds', { text });
    expect(shown.text).toMatch(/^Farmers get free wheat seeds in November\. .* …$/);
    expect(shown.marked).toEqual(['wheat seeds']);
  }
});

test('a passage from the middle of a sentence says so', () => {
  expect(snippet('wheat', { text: `${filler(40)} wheat.` }).text).toBe('… w0x35 w0x36 w0x37 w0x38 w0x39 wheat.');
});

test('a short text is shown whole, markup and all, as text', () => {
  const text = '<b>Wheat</b> & <script>alert("wheat")</script>';
  expect(snippet('wheat', { text })).toEqual({ text, marked: ['Wheat', 'wheat'] });
});

test('the description stands in when the text lacks the words', () => {
  expect(snippet('notes', { text: filler(90), description: 'All about wheat.' }).text).toBe('All about wheat.');
});

test('little words are marked only beside a word that counts', () => {
  expect(snippet('gateway of india', { text: 'Photos of boats near the Gateway of India.' }).marked).toEqual([
    'Gateway of India',
  ]);
});

test('a word is whole or absent wherever the length limit falls', () => {
  const word = 'अंतर्राष्ट्रीय';
  const pages = Array.from({ length: 60 }, (_, at) => ({
    title: `${at}`,
    text: `मेला ${'क '.repeat(45 + at)}${word} ${'ख '.repeat(99)}`,
  }));
  const texts = openEngine(pages)
    .search('मेला', { per_page: 100 })
    .results.flatMap((result) => [result.site_data_description, result.site_data_article]);
  expect(new Set(texts.flatMap((text) => text.split(' ')))).toEqual(new Set(['मेला', 'क', word, 'ख', '…']));
});

test('the title is not repeated, and lines stay apart', () => {
  const page = { title: 'Wheat prices', text: 'Wheat prices\n1 June 2025\nWheat rose today.\nRice fell.' };
  expect(snippet('wheat', page)).toEqual({ text: '1 June 2025 · Wheat rose today. Rice fell.', marked: ['Wheat'] });
});

test('the passage with both words is found after hundreds of occurrences of one of them', () => {
  const text = `Subsidy rules. ${filler(30)} ${'Wheat grows here. '.repeat(300)} ${filler(30)}. The wheat subsidy doubled.`;
  expect(snippet('wheat subsidy', { text }).text).toBe('The wheat subsidy doubled.');
});

test('for a quoted phrase, the snippet shows the phrase and not its words apart', () => {
  const text = `A card shows your ration. ${filler(60)}. Each card holder may renew a ration card.`;
  expect(snippet('"ration card"', { text })).toEqual({
    text: 'Each card holder may renew a ration card.',
    marked: ['ration card'],
  });
});
