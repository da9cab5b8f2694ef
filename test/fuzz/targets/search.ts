import assert from 'node:assert/strict';
import { searchRequest } from '@contract/search-request';
import { PageWriter } from '../../../server/indexing/page-writer';
import { preparePages } from '../../../server/indexing/prepare';
import { parseRecordLine } from '../../../server/records/record-line';
import { Searcher } from '../../../server/search/searcher';
import { openCatalogue, openLedger } from '../../../server/storage/database';
import { splitTokens, type FuzzTarget } from '../target';

const TEXTS = ['The kisan yojana pays 6,000 rupees a year.', 'किसान योजना की किस्त', 'C++ in the U.S.A.', 'சென்னை மழை'];
const requestSchema = searchRequest('web');

/** Indexes a few pages under the working directory, which is a scratch directory. */
function createSearcher() {
  const catalogue = openCatalogue('data');
  const writer = new PageWriter(catalogue);
  const records = TEXTS.map((text, index) => {
    const page = { url: `a.example/${index}`, title: text, text, published: '2020-01-01', kind: 'news' };
    return parseRecordLine(JSON.stringify({ ...page, images: [{ url: `${index}.jpg`, alt: text }] }));
  });
  writer.write(() => writer.store(preparePages(records)));
  return new Searcher(catalogue, openLedger('data'));
}

let searcher;

/** Any request that passes validation must be answered, with a paging token that passes validation too. */
function checkRequest(parameters) {
  const { data: request } = requestSchema.safeParse(parameters);
  if (!request) return;
  searcher ??= createSearcher();
  searcher.suggest(request.q);
  for (const tab of ['web', 'images', 'news']) {
    const { snapshot, total, results } = searcher.search(tab, request);
    assert.equal(results.length, total, 'the total differs from the number of results');
    assert.ok(requestSchema.safeParse({ q: request.q, snapshot }).success, 'the paging token is not accepted');
  }
}

export const queries: FuzzTarget = {
  tokens: splitTokens(`site: filetype: OR “ ” + a.example pdf the kisan kisaan yojna किसान योजना சென்னை C++ U.S.A.
    6,000 aa h __proto__ constructor İ ﷺ`),
  maxLength: 400,
  checkInput: (input) => checkRequest({ q: input.toWellFormed() }),
};

export const pagingTokens: FuzzTarget = {
  tokens: splitTokens('-0 -1 -z -zzzz -zzzzzz -zzzzzzzz -0-0-0 -1-1-1'),
  templates: ['%s', 'z%s', 'z-1-1-0-%s', '%s-1-0-0-0', 'z-%s-0-0-0', 'z-1-%s-0-0'],
  maxLength: 400,
  // Other characters never pass validation.
  checkInput: (input) => checkRequest({ q: 'kisan yojana', snapshot: input.replace(/[^\da-z-]/g, '') }),
};
