import { PostingList } from '../indexing/postings';
import { correctWord, type Term } from '../language';
import { mediumById } from '../storage/media';
import { unpack } from '../storage/packing';
import { pageById } from '../storage/pages';
import type { Filters } from './filters';
import { findMatches, type Finding, type Scope } from './finder';
import { planQuery, type PlannedWord } from './plan';
import { parseQuery, type Query } from './query';
import type { Shelf } from './shelf';
import { SURE_VARIANT } from './weights';
import { wordsOf } from './written-words';

/** A word in fewer documents than this may be misspelt. */
const FEW = 3;
const MAX_CORRECTED_WORDS = 3;
const TRIED_CORRECTIONS = 3;
/** A word that the index holds is corrected only to one this many times commoner. */
const COMMONER_BY = 10;
const DOCUMENTS_READ = 3;

/**
 * Another spelling of a query that finds little, if it finds more under the same filters.
 * Trying one overwrites the finding's matches, and `tried` says so.
 */
export function betterSpelling(
  scope: Scope,
  { query, plan, unfiltered }: Finding,
  filters: Filters,
): { spelling?: string; tried: boolean } {
  const { shelf } = scope;
  // A sentence is seldom matched in full and often holds a rare name, so only its unknown words are doubted.
  const suspects = plan.words.filter((word) => word.key && !word.quoted && sureCount(word) < (plan.short ? FEW : 1));
  const choices = suspects.slice(0, MAX_CORRECTED_WORDS).flatMap((word) => {
    const meant = correctWord(word.typed, shelf.lexicon).filter(
      ({ id, docFrequency: count }) =>
        count > sureCount(word) * COMMONER_BY &&
        !word.variants.some(({ known, weight }) => known.id === id && weight >= SURE_VARIANT),
    );
    return meant.length ? [{ typed: word.typed, meant }] : [];
  });

  const rounds = Math.min(plan.short ? TRIED_CORRECTIONS : 1, Math.max(0, ...choices.map(({ meant }) => meant.length)));
  for (let round = 0; round < rounds; round++) {
    const corrections = new Map(choices.map(({ typed, meant }) => [typed, meant.at(round) ?? meant[0]]));
    const respelt = parseQuery(respell(query, corrections, ({ text }) => text));
    const { matches } = findMatches(scope, respelt, planQuery(respelt, shelf), filters);
    if (unfiltered.any ? matches.countFull() > unfiltered.full : matches.length)
      return { spelling: respell(query, corrections, (known) => asWritten(known, shelf)), tried: true };
  }
  return { tried: rounds > 0 };
}

const sureCount = ({ variants }: PlannedWord): number =>
  variants.reduce((sum, { known, weight }) => sum + (weight >= SURE_VARIANT ? known.docFrequency : 0), 0);

const respell = ({ text, words }: Query, corrections: Map<string, Term>, spell: (known: Term) => string): string =>
  words.reduceRight((respelt, { word, start, end }) => {
    const known = corrections.get(word);
    return known ? respelt.slice(0, start) + spell(known) + respelt.slice(end) : respelt;
  }, text);

const holders = new PostingList();

/** A folded word lacks dots and letters that its readers expect (`পড়া`, `സർക്കാർ`), so show it as a document has it. */
function asWritten({ id, text: word }: Term, shelf: Shelf): string {
  if (/^[a-z]+$/.test(word)) return word;
  holders.length = 0;
  shelf.readPostings(id, holders);
  const slots = holders.slots.subarray(0, holders.length).filter((slot) => !shelf.retired.has(slot));
  for (const slot of slots.subarray(0, DOCUMENTS_READ)) {
    const text = textAt(slot, shelf);
    const written = wordsOf(text).find((other) => other.word === word);
    if (written) return text.slice(written.start, written.end).toLowerCase();
  }
  return word;
}

function textAt(slot: number, { db, collection, columns }: Shelf): string {
  if (collection !== 'pages') {
    const medium = mediumById(db, columns.item[slot]);
    return medium ? `${medium.pageTitle} ${medium.details}` : '';
  }
  const page = pageById(db, columns.item[slot]);
  return page ? [page.title, page.description, unpack(page.packedText).toString()].join(' ') : '';
}
