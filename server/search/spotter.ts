import { TITLE } from '../indexing/terms';
import { WordSieve, type Term } from '../language';
import type { Plan } from './plan';
import type { Shelf } from './shelf';
import type { WrittenWord } from './written-words';

/** One of the query's words, met in a document. A term that stands for several of them makes a hit for each. */
export interface Hit {
  position: number;
  /** An index into the plan's words. */
  word: number;
  /** The variant's weight. */
  weight: number;
}

/** The query's words in one document. */
export interface Sighting {
  /** For each field, in order of position within that field. */
  hits: Hit[][];
  titleLength: number;
  landmarks: number[];
}

type Role = Omit<Hit, 'position'>;

const SIEVE_MASK = 4095;
const MAX_HITS = 1000;

/** Finds the words of one query in documents and texts. */
export class Spotter {
  readonly wordSieve = new WordSieve();
  /** Flags the low bits of the wanted term ids, which spares most terms a look-up in the Map. */
  private readonly sieve = new Uint8Array(SIEVE_MASK + 1);
  private readonly rolesByTerm = new Map<number, Role[]>();
  private readonly rolesByWord = new Map<string, Role[]>();
  private readonly sightings = new Map<number, Sighting>();

  constructor(
    readonly plan: Plan,
    private readonly shelf: Shelf,
  ) {
    plan.words.forEach(({ variants, splits = [] }, word) => {
      variants.forEach(({ known, weight }) => this.lookFor(known, { word, weight }));
      for (const { parts, weight } of splits) parts.forEach((known) => this.lookFor(known, { word, weight }));
    });
  }

  inDocument(slot: number): Sighting {
    let sighting = this.sightings.get(slot);
    if (!sighting) {
      const { ids, ends, landmarks } = this.shelf.termsAt(slot);
      const hits = ends.map((end, field) => this.inTerms(ids, field ? ends[field - 1] : 0, end));
      this.sightings.set(slot, (sighting = { hits, titleLength: ends[TITLE], landmarks }));
    }
    return sighting;
  }

  private inTerms(ids: Int32Array, start: number, end: number): Hit[] {
    const hits: Hit[] = [];
    const { sieve } = this;
    for (let at = start; at < end && hits.length < MAX_HITS; at++) {
      if (sieve[ids[at] & SIEVE_MASK]) addHits(hits, at - start, this.rolesByTerm.get(ids[at]));
    }
    return hits;
  }

  inWords(words: WrittenWord[]): Hit[] {
    const hits: Hit[] = [];
    words.forEach(({ word }, position) => addHits(hits, position, this.rolesOf(word)));
    return hits;
  }

  rolesOf(word: string): Role[] | undefined {
    return this.rolesByWord.get(word);
  }

  private lookFor({ id, text: word }: Term, role: Role): void {
    const roles = this.rolesByTerm.get(id) ?? [];
    if (!roles.some((other) => other.word === role.word)) roles.push(role);
    this.rolesByTerm.set(id, roles);
    this.rolesByWord.set(word, roles);
    this.wordSieve.add(word);
    this.sieve[id & SIEVE_MASK] = 1;
  }
}

function addHits(hits: Hit[], position: number, roles: Role[] | undefined): void {
  if (roles) for (const { word, weight } of roles) hits.push({ position, word, weight });
}
