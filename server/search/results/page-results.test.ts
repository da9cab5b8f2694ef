import { expect, test } from 'vitest';
import { filler, openEngine } from '../../../test/support/engine';

const STORY = {
  title: 'Harvest',
  kind: 'news',
  description: `Harvest news from every district. ${filler(60)}`,
  text: `${filler(100)} Wheat prices rose today. ${filler(100)}`,
  videos: [{ url: 'clip.mp4' }],
};

function listQuotations(maxSnippet) {
  const { search } = openEngine([{ ...STORY, max_snippet: maxSnippet }]);
  const getResult = (query, tab) => search(query, { tab }).results[0];
  return {
    bodySnippet: getResult('wheat', 'web').site_data_description,
    descriptionSnippet: getResult('district', 'web').site_data_description,
    description: getResult('wheat', 'web').site_data_meta_description,
    article: getResult('wheat', 'web').site_data_article,
    newsContent: getResult('wheat', 'news').site_data_content,
    videoDescription: getResult('harvest', 'videos').site_videos_description,
  };
}

test('max_snippet limits every quotation of a page', () => {
  const quotations = listQuotations(40);
  for (const [name, text] of Object.entries(quotations)) expect(text, name).toMatch(/^.{10,40}$/);
  expect(quotations.bodySnippet).toContain('Wheat');
});

test('a max_snippet of 0 leaves no quotation', () => {
  expect(new Set(Object.values(listQuotations(0)))).toEqual(new Set(['']));
});

test('unquotable text is searchable but never shown or suggested', () => {
  const { search, suggest } = openEngine([
    { title: 'Notice', text: 'Open to all.', unquotable_text: 'kerosene quota raised' },
  ]);
  const { results } = search('"kerosene quota"');
  expect(results).toMatchObject([{ site_data_description: 'Open to all.' }]);
  expect(JSON.stringify([results, suggest('kerosene q')])).not.toMatch(/quota/);
});

test('a document has its file type and size', () => {
  const { search } = openEngine([{ title: 'Circular', kind: 'document', file_type: 'docx', file_size: 52_000 }]);
  expect(search('circular').results).toMatchObject([{ file_type: 'docx', file_size: 52_000, match_page: undefined }]);
});

test('match_page is the page of a PDF that holds the match, counting empty pages', () => {
  const pageTexts = [`mango ${'किसान '.repeat(900)}\n`, '', `guava ${filler(50)} papaya\n`, 'lychee'];
  const pageOffsets = pageTexts.map((_, index) => pageTexts.slice(0, index).join('').length);
  const { search } = openEngine([
    { title: 'Gazette', kind: 'document', text: pageTexts.join(''), page_offsets: pageOffsets },
  ]);
  const matchPages = ['mango', 'guava', 'papaya', 'lychee', 'gazette'].map((word) => [
    word,
    search(word).results[0].match_page,
  ]);
  expect(Object.fromEntries(matchPages)).toEqual({ mango: 1, guava: 3, papaya: 3, lychee: 4, gazette: undefined });
});
