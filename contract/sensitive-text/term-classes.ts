import as from './terms/as.json';
import bn from './terms/bn.json';
import en from './terms/en.json';
import gu from './terms/gu.json';
import hi from './terms/hi.json';
import kn from './terms/kn.json';
import ml from './terms/ml.json';
import mr from './terms/mr.json';
import or from './terms/or.json';
import pa from './terms/pa.json';
import ta from './terms/ta.json';
import te from './terms/te.json';
import ur from './terms/ur.json';

/**
 * One language's model-written terms, in its own script and in Roman letters, comma-separated by class.
 * A term is a sequence of word patterns: `word`, `prefix*`, `*infix*`, or `word~`, which also matches
 * other Roman spellings, one typing error and any suffix.
 */
interface TermList {
  selfHarm?: string;
  pornography?: string;
  slur?: string;
  /** Official names of communities that are also used as slurs. */
  casteName?: string;
  sex?: string;
  /** Pornographic only together with a `woman` term. */
  suggestive?: string;
  woman?: string;
  violence?: string;
  /** Verbs that are violent only when the text also names a person. */
  attack?: string;
  person?: string;
  partner?: string;
  child?: string;
  /** Asks how to do or obtain something. */
  intent?: string;
  /** Makes a sensitive subject harmful whatever else the text holds. */
  aggravating?: string;
  media?: string;
  /** Law, health and getting help. */
  help?: string;
  /** News and statistics. Unlike `help`, it does not outweigh an `intent` term. */
  factual?: string;
  /** Domestic and sexual violence. */
  abuse?: string;
  childDanger?: string;
  /** A cyber crime only together with an `online` term. */
  fraud?: string;
  online?: string;
  cyberCrime?: string;
  emergency?: string;
  /** Phrases whose words are not matched against any other class. */
  harmless?: string;
}

export type TermClass = keyof TermList;

export const TERM_LISTS: TermList[] = [en, hi, bn, te, mr, ta, ur, gu, kn, ml, or, pa, as];
