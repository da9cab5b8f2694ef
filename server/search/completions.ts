import { completeAmong, completeWord, type Reading, type Variant } from '../language';
import { unpack } from '../storage/packing';
import { pageById } from '../storage/pages';
import { Continuations } from './continuations';
import { findMatches, type Scope } from './finder';
import { FULL } from './matches';
import { orderResults } from './order';
import { planQuery, readQuery } from './plan';
import { parseQuery, type Query } from './query';
import { snippetOf } from './snippet';
import { Spotter } from './spotter';
import { wordsOf } from './written-words';

const COMPLETIONS = 8;
const PAGES_READ = 25;

interface BestPages {
  spotter: Spotter;
  pages: { title: string; passage: string }[];
}

/** Searches for what has been typed so far and offers the words of the best pages, so every completion finds something. */
export function complete(scope: Scope, typed: string): string[] {
  const query = parseQuery(typed);
  const last = query.words.at(-1);
  if (!last) return [];
  const readings = readQuery(query, scope.shelf.lexicon);
  if (last.end === typed.length) {
    const variants = new Map(
      [...endingsOf(scope, query), ...readings.pop()!.variants].map((variant) => [variant.known.id, variant]),
    );
    readings.push({ variants: [...variants.values()], importance: 1 });
  }

  const { spotter, pages } = bestPages(scope, query, readings);
  const phrases = new Continuations(spotter);
  for (const { title, passage } of pages) {
    phrases.read(title, { bare: 3, longer: 2 });
    phrases.read(passage, { bare: 1, longer: 0 });
  }
  const offered = phrases.best(COMPLETIONS, { typed });
  if (offered.length) return offered;

  // The words share pages but never stand together, so only the last one is completed.
  for (const text of pages.map(({ title, passage }) => `${title}\n${passage}`)) {
    const isLast = ({ word }: { word: number }): boolean => spotter.plan.words[word].typed === last.word;
    const ending = wordsOf(text).find(({ word }) => spotter.rolesOf(word)?.some(isLast));
    if (ending) phrases.offer(typed.slice(0, last.start) + text.slice(ending.start, ending.end), 1);
  }
  return phrases.best(COMPLETIONS, { typed });
}

/** What the last word may become: the commonest words that start so, and those found near the earlier words. */
function endingsOf(scope: Scope, query: Query): Variant[] {
  const { lexicon } = scope.shelf;
  const prefix = query.words.at(-1)!.word;
  const { pages } = bestPages(scope, { ...query, words: query.words.slice(0, -1) });
  const nearby = pages.flatMap(({ title, passage }) => wordsOf(`${title}\n${passage}`).map(({ word }) => word));
  return [...completeWord(prefix, lexicon), ...completeAmong(prefix, lexicon.findTerms(nearby))];
}

function bestPages(scope: Scope, query: Query, readings?: Reading[]): BestPages {
  const { shelf } = scope;
  const plan = planQuery(query, shelf, undefined, readings);
  const finding = findMatches(scope, query, plan);
  finding.matches.keep((at) => (finding.matches.flags[at] & FULL) > 0);
  const spotter = new Spotter(plan, shelf);
  const pages = orderResults(scope, finding, spotter, 'relevance', 0, PAGES_READ).map((slot) => {
    const page = pageById(shelf.db, shelf.columns.item[slot])!;
    return {
      title: page.title,
      passage: snippetOf(page, unpack(page.packedText), spotter.inDocument(slot), plan.words),
    };
  });
  return { spotter, pages };
}
