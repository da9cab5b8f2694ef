import { getPhoneticKey, getStem } from '../language';
import { IntList } from './arrays';
import { StringListBuilder } from './string-list';
import { StringTable } from './string-table';

/** The keys, besides its text, by which a term can be looked up. */
export const KEY_KINDS = ['stem', 'phonetic'] as const;
export type KeyKind = (typeof KEY_KINDS)[number];

const KEY_FUNCTIONS: Record<KeyKind, (term: string) => string> = { stem: getStem, phonetic: getPhoneticKey };

export interface TermKeys {
  table: StringTable;
  /** By term ID: the ID of the term's key in `table`, or `EMPTY_ID` if the term has none. */
  keyIds: IntList;
}

/** The ID of the empty string in each table of a vocabulary. */
export const EMPTY_ID = 0;

const createTable = (): StringTable => StringTable.create({ chars: new Uint16Array(0), offsets: new Int32Array(2) });

const createTermKeys = (): TermKeys => ({ table: createTable(), keyIds: new IntList() });

/** The unsorted, growing term dictionary from which segments are built. Reusing it saves computing keys again. */
export class Vocabulary {
  readonly terms = createTable();
  readonly keys: Record<KeyKind, TermKeys> = { stem: createTermKeys(), phonetic: createTermKeys() };

  /** Computes the keys of the terms that were added since the last call. */
  computeMissingKeys(): void {
    for (const kind of KEY_KINDS) {
      const { table, keyIds } = this.keys[kind];
      const newKeys = new StringListBuilder();
      for (let termId = keyIds.length; termId < this.terms.size; termId++)
        newKeys.append(KEY_FUNCTIONS[kind](this.terms.getText(termId)));
      for (const keyId of table.internAll(newKeys.getView())) keyIds.push(keyId);
    }
  }
}
