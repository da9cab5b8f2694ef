import { describe, expect, test } from 'vitest';
import { filler, openEngine } from '../../../test/support/engine';

describe('missing_terms', () => {
  const findMissingTerms = (title, query) => openEngine([{ title }]).search(query).results[0].missing_terms;

  test('names the absent key words as typed, and no stop words', () => {
    expect(findMissingTerms('Land records', 'land records of Bihar')).toEqual(['Bihar']);
  });

  test('omits a word that the page has in translation', () => {
    expect(findMissingTerms('Farmer loans', 'किसान loans')).toEqual([]);
  });

  test('names an amount whole', () => {
    expect(findMissingTerms('Farmer loans', 'loans 2 lakh')).toEqual(['2 lakh']);
  });
});

test('result_languages lists the languages with good results, best first', () => {
  const { search } = openEngine([
    { title: 'செய்திகள்', text: `${filler(300)} ஓய்வூதியம்`, language: 'ta' },
    { title: 'विधवा पेंशन', language: 'hi' },
    { title: 'Widow pension', language: 'en' },
  ]);
  expect(search('widow pension').result_languages).toEqual(['en', 'hi']);
});

describe('the snippet for a question', () => {
  const getSnippet = (sentences, query) =>
    openEngine([{ title: 'Guide', text: sentences.join(` Also ${filler(60)}. `) }]).search(query).results[0]
      .site_data_description;

  test('is a sentence with a number if it asks when', () => {
    const sentences = ['The Hirakud dam was opened with pomp.', 'Nehru opened the Hirakud dam in 1957.'];
    expect(getSnippet(sentences, 'when was the hirakud dam opened')).toBe(sentences[1]);
  });

  test('is a sentence with a number if it asks how much, across scripts', () => {
    const sentences = ['पासपोर्ट की फीस ऑनलाइन भरें।', 'नए पासपोर्ट की फीस 1500 रुपये है।'];
    expect(getSnippet(sentences, 'passport ki fees kitni hai')).toBe(sentences[1]);
  });

  test("does not count the question's own number as an answer", () => {
    const sentences = ['Section 185 sets a fine for this offence.', 'The fine under section 185 is 10,000 rupees.'];
    expect(getSnippet(sentences, 'how much is the section 185 fine')).toBe(sentences[1]);
  });
});
