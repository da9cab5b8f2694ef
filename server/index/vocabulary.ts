import { getPhoneticKey, getStem } from '../language';
import { IntList } from './arrays';
import { CharBuffer, NOT_FOUND, StringTable } from './string-table';

/** The keys, besides its text, by which a term can be looked up. */
export const KEY_KINDS = ['stem', 'phonetic'] as const;
export type KeyKind = (typeof KEY_KINDS)[number];

const KEY_FUNCTIONS: Record<KeyKind, (term: string) => string> = { stem: getStem, phonetic: getPhoneticKey };

export interface TermKeys {
  table: StringTable;
  /** By term ID: the ID of the term's key in `table`, or `NOT_FOUND` if the term has none. */
  keyIds: IntList;
}

const createTermKeys = (): TermKeys => ({ table: StringTable.create(), keyIds: new IntList() });

/** The unsorted, growing term dictionary from which segments are built. Reusing it saves computing keys again. */
export class Vocabulary {
  readonly terms = StringTable.create();
  readonly keys: Record<KeyKind, TermKeys> = { stem: createTermKeys(), phonetic: createTermKeys() };

  /** Interns the strings of `source`. Returns their term IDs, indexed by their IDs in `source`. */
  addTerms(source: StringTable): Int32Array {
    const termIds = new Int32Array(source.size);
    for (let id = 0; id < source.size; id++) termIds[id] = this.terms.internFrom(source, id);
    return termIds;
  }

  /** Computes the keys of the terms that were added since the last call. */
  computeMissingKeys(): void {
    const key = new CharBuffer();
    for (let termId = this.keys.stem.keyIds.length; termId < this.terms.size; termId++) {
      const text = this.terms.getText(termId);
      for (const kind of KEY_KINDS) {
        const { table, keyIds } = this.keys[kind];
        key.assign(KEY_FUNCTIONS[kind](text));
        keyIds.push(key.length ? table.intern(key.chars, 0, key.length) : NOT_FOUND);
      }
    }
  }
}
