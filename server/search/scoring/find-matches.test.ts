import fc from 'fast-check';
import { expect, test } from 'vitest';
import { openEngine } from '../../../test/support/engine';
import { encodeLength, LENGTH_BITS } from '../../index/doc-value-codes';
import { FREQUENCY_MASK, IN_TITLE } from '../../index/format';
import { analyzeQuery } from '../query/analyze';
import { expandQuery } from '../query/expand';
import { parseQuery } from '../query/parse';
import { listScoredLeaves } from '../query/query-tree';
import { getItemId, RERANK_WINDOW } from '../ranking/relevance';
import { createSortKey, rankMatches } from '../ranking/sort-orders';
import { findMatches } from './find-matches';

// Numbers have no variants. The first terms are so frequent that their postings span several blocks.
const term = fc.oneof(
  ...Array.from({ length: 14 }, (_, index) => ({
    arbitrary: fc.constant(`${100 + index}`),
    weight: Math.ceil(2000 / 2 ** index),
  })),
);
const termSet = fc.uniqueArray(fc.integer({ min: 100, max: 114 }).map(String), { minLength: 1, maxLength: 2 });
const parts = fc.array(
  fc.oneof(
    termSet,
    term.map((text) => [text]),
  ),
  { minLength: 2, maxLength: 3 },
);
const leaf = fc.oneof(
  { weight: 3, arbitrary: termSet.map(([text]) => ({ kind: 'term', term: text })) },
  fc.record({ kind: fc.constant('phrase'), parts, slop: fc.nat(2) }),
  fc.record({ kind: fc.constant('conjunction'), parts }),
);
const clause = fc
  .record({
    alternatives: fc.array(fc.record({ query: leaf, weight: fc.constantFrom(1, 0.5, 1.5) }), {
      minLength: 1,
      maxLength: 3,
    }),
    weight: fc.constantFrom(1.01, 2.3, 7.7),
    role: fc.constantFrom('key', 'key', 'key', 'key', 'stop', 'required'),
  })
  .map(({ role, ...rest }) => ({ ...rest, text: '', isKey: role !== 'stop', isRequired: role === 'required' }));
const rareLeaves = fc.oneof({ weight: 3, arbitrary: fc.constant([]) }, fc.array(leaf, { maxLength: 2 }));
const queryTree = fc.record({
  clauses: fc.array(clause, { minLength: 1, maxLength: 4 }).filter((clauses) => clauses.some(({ isKey }) => isKey)),
  required: rareLeaves,
  excluded: rareLeaves,
  isShort: fc.boolean(),
});
const filters = fc.constantFrom({}, { language: ['hi'] }, { content_type: 'news' });

/** Builds a merged segment with dropped documents, a prebuilt one with deletions, and several small ones. */
function createCorpus(pageCount) {
  const page = fc.record({
    title: fc.array(term, { minLength: 1, maxLength: 3 }),
    body: fc.array(term, { maxLength: 80, size: 'max' }),
    language: fc.constantFrom('hi', 'en'),
    kind: fc.constantFrom('text', 'news'),
  });
  const pages = fc.sample(fc.noBias(page), { seed: 1, numRuns: pageCount }).map((fields, index) => ({
    ...fields,
    id: index + 1,
    url: `https://site${index % 70}.example/${index}`,
    // The unique last token keeps the pages from being duplicates.
    body: [...fields.body, `${1_000_000 + index}`],
  }));
  const engine = openEngine();
  const records = pages.map(({ title, body, ...fields }) => ({
    ...fields,
    title: title.join(' '),
    text: body.join(' '),
  }));
  const tenth = pageCount / 10;
  const removeEvery = (divisor) =>
    engine.writer.write(() => pages.forEach(({ id, url }) => id % divisor || engine.writer.remove(url)));
  engine.store(records.slice(0, 3 * tenth));
  engine.storeInBulk(records.slice(3 * tenth, 7 * tenth));
  removeEvery(14);
  while (engine.writer.compact());
  engine.storeInBulk(records.slice(7 * tenth, 8 * tenth));
  engine.store(records.slice(8 * tenth, 9 * tenth));
  engine.store(records.slice(9 * tenth));
  removeEvery(7);
  return { searcher: engine.searcher, pages: pages.filter(({ id }) => id % 7) };
}

function withQuery(searcher, tree, work) {
  return searcher.withContext('web', [], (context) => {
    const snapshot = { maxItemId: Infinity, meanLength: 40, hour: 0, visitRevision: 0, clauseChecksum: 0, idfs: [] };
    return work(context, { ...expandQuery(context, analyzeQuery(context, parseQuery('0')), snapshot), tree });
  });
}

function countOccurrences(query, tokens) {
  const countTerms = (terms) => tokens.filter((token) => terms.includes(token)).length;
  if (query.kind === 'term') return countTerms([query.term]);
  if (query.kind === 'conjunction') return Math.min(...query.parts.map(countTerms));
  const endsAt = (part, position) =>
    query.parts[part].includes(tokens[position]) &&
    (part === 0 || [1, 2, 3].some((distance) => distance <= query.slop + 1 && endsAt(part - 1, position - distance)));
  return tokens.filter((_, position) => endsAt(query.parts.length - 1, position)).length;
}

/** Returns the score of each matching page, by page ID. */
function evaluateNaively(context, pages, tree, { language, content_type }) {
  const { table } = context.resources.termScores.getScores(40);
  const candidates = pages.flatMap((page) => {
    const getPayload = (query) =>
      (countOccurrences(query, page.title) ? IN_TITLE : 0) +
      Math.min(FREQUENCY_MASK, countOccurrences(query, page.body));
    if ((language && !language.includes(page.language)) || (content_type && page.kind !== content_type)) return [];
    if (!tree.required.every(getPayload) || tree.excluded.some(getPayload)) return [];
    const lengthClass = encodeLength(page.title.length + page.body.length);
    const scoreClause = ({ alternatives, weight }) =>
      weight *
      Math.max(
        ...alternatives.map((each) => each.weight * table[(getPayload(each.query) << LENGTH_BITS) | lengthClass]),
      );
    const clauses = tree.clauses.map((each) => ({ ...each, score: scoreClause(each) }));
    const matched = clauses.filter(({ score }) => score > 0);
    if (clauses.some(({ isRequired, score }) => isRequired && !score) || !matched.some(({ isKey }) => isKey)) return [];
    const sum = (name) => matched.reduce((total, each) => total + each[name], 0);
    return { id: page.id, weight: sum('weight'), score: sum('score') };
  });
  const bestWeight = Math.max(...candidates.map(({ weight }) => weight));
  const minWeight = tree.clauses.some(({ isRequired }) => isRequired) ? 0 : bestWeight * context.weights.weakMatchShare;
  return new Map(candidates.filter(({ weight }) => weight >= minWeight).map(({ id, score }) => [id, score]));
}

test('any query tree matches and scores the same pages as a naive evaluator', () => {
  const { searcher, pages } = createCorpus(4000);
  const property = fc.property(queryTree, filters, (tree, chosenFilters) =>
    withQuery(searcher, tree, (context, query) => {
      const expected = evaluateNaively(context, pages, tree, chosenFilters);
      const { matches, rankKeys, total } = findMatches(context, query, chosenFilters);
      const actual = Array.from({ length: total }, (_, index) => ({
        id: getItemId(rankKeys.getAddress(index)),
        score: matches.scores[index],
      }));
      expect(actual.filter(({ id, score }) => !(Math.abs(score - expected.get(id)) < 0.001))).toEqual([]);
      expect(new Set(actual.map(({ id }) => id)).size).toBe(expected.size);
      expect(total).toBe(expected.size);
    }),
  );
  fc.assert(property, { seed: 2, numRuns: 120, endOnFailure: true });
});

test('pruning never changes the most relevant results', () => {
  const { searcher } = createCorpus(3000);
  let prunedRunCount = 0;
  const property = fc.property(queryTree, filters, fc.constantFrom(RERANK_WINDOW, 100), (tree, chosenFilters, topK) =>
    withQuery(searcher, tree, (context, query) => {
      const rankTop = (options) => {
        const matchSet = findMatches(context, query, chosenFilters, options);
        const ids = rankMatches(context, matchSet, listScoredLeaves(tree.clauses), 'relevance', 0, topK).map(getItemId);
        return { ids, collectedCount: matchSet.matches.length };
      };
      const [pruned, exhaustive] = [rankTop({ topK, exactCountLimit: topK }), rankTop({})];
      if (pruned.collectedCount < exhaustive.collectedCount) prunedRunCount++;
      expect(pruned.ids).toEqual(exhaustive.ids);
    }),
  );
  fc.assert(property, { seed: 3, numRuns: 400, endOnFailure: true });
  expect(prunedRunCount).toBeGreaterThan(100);
});

test('collecting only the first matches changes neither them nor the total, in any order', () => {
  const { searcher } = createCorpus(3000);
  let partialRunCount = 0;
  const property = fc.property(queryTree, fc.constantFrom('relevance', 'alphabetical'), (tree, order) =>
    withQuery(searcher, tree, (context, query) => {
      const getSortKey = order === 'relevance' ? undefined : createSortKey(context, order, query.snapshot);
      const rankTop = (topK) => {
        const matchSet = findMatches(context, query, {}, { topK, getSortKey });
        if (matchSet.matches.length < matchSet.total) partialRunCount++;
        const top = rankMatches(context, matchSet, listScoredLeaves(tree.clauses), order, 0, RERANK_WINDOW);
        return { ids: top.map(getItemId), total: matchSet.total };
      };
      expect(rankTop(RERANK_WINDOW)).toEqual(rankTop(undefined));
    }),
  );
  fc.assert(property, { seed: 4, numRuns: 300, endOnFailure: true });
  expect(partialRunCount).toBeGreaterThan(50);
});
