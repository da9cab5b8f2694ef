import { existsSync, readFileSync } from 'node:fs';
import { join } from 'node:path';
import { decodeBuffer } from 'encoding-sniffer';
import { OperatorError } from '../operator-error';
import { fieldName } from './fields';

export const SYNONYM_FILE_NAMES = ['synonyms.txt', 'synonyms.csv'];
const MAX_FILE_BYTES = 1_000_000;
const MAX_GROUP_SIZE = 20;
const MAX_PHRASE_LENGTH = 100;
const DELIMITER = /[,;\t|،]|=>?/;
const COMMENT = /(?:^"?|\s)#.*/;
const HEADER_CELL = /^(?:sep|(?:word|term|name|phrase|synonym|alias|alternative|othername)(?:s|es|\d+)?)$/;

/** Parses an operator's synonyms: one group of equivalent words or phrases on each line. */
export function parseSynonymList(file: Buffer): string[][] {
  if (file.length > MAX_FILE_BYTES) throw new OperatorError(`The file is larger than ${MAX_FILE_BYTES / 1e6} MB.`);
  const text = decodeBuffer(file, { defaultEncoding: 'utf-8' });
  if (/[\0\ufffd]/.test(text)) throw new OperatorError('The file is not UTF-8 text. Save it as "CSV UTF-8".');

  const groups: string[][] = [];
  let firstTitleLine: number | undefined;
  for (const [index, line] of text.split(/\r+\n?|\n/).entries()) {
    // A spreadsheet quotes a cell that lists several synonyms, so delimiters also count inside quotation marks.
    const cells = line
      .replace(COMMENT, '')
      .replaceAll('"', '')
      .split(DELIMITER)
      .map((cell) => cell.trim());
    const phrases = cells.filter((cell) => /[\p{L}\p{N}]/u.test(cell));
    const nonHeadings = phrases.filter((phrase) => !HEADER_CELL.test(fieldName(phrase)));
    if (!nonHeadings.length) continue;
    if (!groups.length && phrases.length - nonHeadings.length > 1) {
      throw new OperatorError(`Line ${index + 1}: every column is read as synonyms, so remove "${nonHeadings[0]}".`);
    }
    if (phrases.length > MAX_GROUP_SIZE || phrases.some((phrase) => phrase.length > MAX_PHRASE_LENGTH)) {
      throw new OperatorError(
        `Line ${index + 1}: a line may have ${MAX_GROUP_SIZE} phrases of ${MAX_PHRASE_LENGTH} characters at most.`,
      );
    }
    if (phrases.length > 1) groups.push(phrases);
    else if (groups.length) throw createSinglePhraseError(index + 1);
    else firstTitleLine ??= index + 1;
  }
  if (firstTitleLine && !groups.length) throw createSinglePhraseError(firstTitleLine);
  return groups;
}

const createSinglePhraseError = (lineNumber: number): OperatorError =>
  new OperatorError(`Line ${lineNumber} has only one phrase. Put commas between synonyms, or start a note with #.`);

/** Reads the operator's synonyms from the data directory, if it has any. */
export function readOperatorSynonyms(dataDir: string): string[][] {
  const paths = SYNONYM_FILE_NAMES.map((name) => join(dataDir, name)).filter(existsSync);
  return paths.flatMap((path) => {
    try {
      return parseSynonymList(readFileSync(path));
    } catch (error) {
      throw new OperatorError(`${path}: ${(error as Error).message}`);
    }
  });
}
