export interface FuzzTarget {
  /** Fragments of the parser's syntax. Inputs mix them with arbitrary characters. */
  tokens: string[];
  /** Well-formed inputs in which `%s` marks where generated text goes. By default, the text is the whole input. */
  templates?: string[];
  /** About how long the inputs of the growth check are. */
  maxLength?: number;
  /** Throws if the parser fails unexpectedly or breaks an invariant. An `OperatorError` is an expected refusal. */
  checkInput(input: string): unknown;
}

/** Splits a list of tokens that is written with spaces. */
export const splitTokens = (list: string) => list.trim().split(/\s+/);

/** Characters that every text parser must cope with: Indic letters and marks, joiners, lone surrogates and controls. */
export const TEXT_TOKENS = [...' \n\r\taZ09.,:;-_/\\"\'()%&=?#*कि्१۔ب\u200d\u00a0\ufeff\0😀', '\ud800', 'word ', 'शब्द '];
