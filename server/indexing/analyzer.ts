import { toBytes } from '../index/array-codec';
import { IntList } from '../index/arrays';
import { StringListBuilder, type StringList } from '../index/string-list';
import { Vocabulary } from '../index/vocabulary';
import { scanWords, getScript } from '../language';
import { hashOf } from '../storage/hash';

const SCRIPT_COUNT = 32;
/** About 130 MB. */
const MAX_REUSED_TERMS = 1_500_000;

/** Turns the fields of one document at a time into term IDs. It needs no database, so it runs on any thread. */
export class Analyzer {
  vocabulary = new Vocabulary();
  /** By token of the current document: its UTF-16 offset in the text that it came from. */
  readonly tokenStarts = new IntList();
  /** The folded tokens of the current document. A position gap is an empty token. */
  private readonly tokens = new StringListBuilder();
  private readonly tokenCountByScript = new Int32Array(SCRIPT_COUNT);
  private fieldEnds: number[] = [];

  /** Bounds the memory of a long-lived analyzer. Call it only while no term ID is in use. */
  trimVocabulary(): void {
    if (this.vocabulary.terms.size > MAX_REUSED_TERMS) this.vocabulary = new Vocabulary();
  }

  beginDocument(): void {
    this.tokens.clear();
    this.tokenStarts.length = 0;
    this.tokenCountByScript.fill(0);
    this.fieldEnds = [];
  }

  /** Tokenises the distinct `texts` as the next field. Returns the field's length, gaps included. */
  addTextField(texts: (string | undefined)[]): number {
    const fieldStart = this.tokens.size;
    for (const text of texts.length > 1 ? new Set(texts) : texts) {
      if (!text) continue;
      if (this.tokens.size > fieldStart) this.appendToken('', 0);
      scanWords(text, this.appendWord);
    }
    this.fieldEnds.push(this.tokens.size);
    return this.tokens.size - fieldStart;
  }

  /** Adds ready-made terms as the next field. */
  addTermField(terms: string[]): void {
    for (const term of terms) this.appendToken(term, 0);
    this.fieldEnds.push(this.tokens.size);
  }

  /** Returns the first `tokenCount` tokens. The view is valid until the next field is added. */
  getTokens(tokenCount: number): StringList {
    return this.tokens.getView(tokenCount);
  }

  /** Returns a cryptographic hash, cut to 52 bits, of the first `tokenCount` tokens and their boundaries. */
  hashTokens(tokenCount: number): number {
    const { chars, offsets } = this.tokens.getView(tokenCount);
    return (hashOf(toBytes(chars)) + hashOf(toBytes(offsets))) % 2 ** 52;
  }

  /** Returns the script of most tokens in the text fields. */
  getMainScript(): number {
    const counts = this.tokenCountByScript;
    let mainScript = 0;
    for (let script = 1; script < SCRIPT_COUNT; script++) if (counts[script] > counts[mainScript]) mainScript = script;
    return mainScript;
  }

  finishDocument(): { termIds: Int32Array; fieldEnds: number[] } {
    return { termIds: this.vocabulary.terms.internAll(this.tokens.getView()), fieldEnds: this.fieldEnds };
  }

  private readonly appendWord = (word: string, start: number): void => {
    this.tokenCountByScript[getScript(word)]++;
    this.appendToken(word, start);
  };

  private appendToken(term: string, start: number): void {
    this.tokens.append(term);
    this.tokenStarts.push(start);
  }
}
