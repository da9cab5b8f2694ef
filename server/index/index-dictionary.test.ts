import fc from 'fast-check';
import { expect, test, vi } from 'vitest';
import { openEngine } from '../../test/support/engine';
import { getStem } from '../language';

const withDictionary = ({ searcher }, work) => searcher.withContext('web', [], ({ reader }) => work(reader.dictionary));

test('a prefix look-up returns the most frequent terms over all segments', () => {
  const words = fc.uniqueArray(fc.string({ unit: fc.constantFrom('p', 'q', 'r'), minLength: 1, maxLength: 3 }), {
    minLength: 1,
    maxLength: 8,
  });
  const commits = fc.array(fc.array(words, { minLength: 1, maxLength: 12 }), { minLength: 2, maxLength: 4 });
  const property = fc.property(commits, fc.integer({ min: 1, max: 4 }), (pagesByCommit, limit) => {
    const engine = openEngine();
    for (const pages of pagesByCommit) engine.store(pages.map((pageWords) => ({ title: pageWords.join(' ') })));
    const allWords = pagesByCommit.flat(2);
    const expected = [...new Set(allWords)]
      .filter((text) => text.startsWith('q'))
      .sort()
      .map((text) => ({ text, docFrequency: allWords.filter((word) => word === text).length }))
      .sort((first, second) => second.docFrequency - first.docFrequency);
    expect(withDictionary(engine, (dictionary) => dictionary.findByPrefix('q', limit))).toEqual(
      expected.slice(0, limit),
    );
  });
  fc.assert(property, { seed: 1, numRuns: 25 });
});

test('a prefix completes to its most frequent word, however many words sort before it', () => {
  const rareWords = Array.from({ length: 25_000 }, (_, index) => `pra${index.toString(36)}`);
  const engine = openEngine([
    { title: 'Codes', text: rareWords.join(' ') },
    { title: 'Prime', text: 'one' },
    { title: 'Prime', text: 'two' },
  ]);
  expect(engine.suggest('pr')[0]).toBe('prime');
});

test('the terms of a deleted page leave the dictionary', async () => {
  const engine = openEngine([{ url: 'https://one.example/a', title: 'jackfruit' }, { title: 'mango' }]);
  engine.writer.write(() => engine.writer.remove('https://one.example/a'));
  await engine.writer.runMaintenance();
  expect(withDictionary(engine, (dictionary) => dictionary.findTerms(['jackfruit', 'mango']))).toMatchObject([
    { text: 'mango' },
  ]);
});

test('a term has the language of most of its documents', () => {
  const engine = openEngine(['hi', 'mr', 'mr'].map((language) => ({ title: 'शाळा', language })));
  expect(withDictionary(engine, (dictionary) => dictionary.findByPrefix('शा', 1))).toMatchObject([{ language: 'mr' }]);
});

test('a cached expansion is recomputed only after a commit that changes its look-ups', () => {
  const engine = openEngine([{ title: 'farmer' }]);
  const compute = vi.fn((dictionary) => dictionary.findByStems([getStem('farmer')]).map(({ text }) => text));
  const expand = () => withDictionary(engine, (dictionary) => dictionary.memoize('farmer', () => compute(dictionary)));
  expand();
  engine.store([{ title: 'mango' }]);
  expect(expand()).toEqual(['farmer']);
  expect(compute).toHaveBeenCalledTimes(1);
  engine.store([{ title: 'farmers' }]);
  expect(expand()).toEqual(['farmer', 'farmers']);
});
