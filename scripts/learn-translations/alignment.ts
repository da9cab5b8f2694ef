/**
 * Word alignment by agreement (Liang, Taskar and Klein 2006): IBM Model 1 is trained in both directions over stems,
 * and a link counts as much as the geometric mean of its two posterior probabilities.
 */
import { getStem } from '../../server/language/forms/stems';

export interface ParallelText {
  native: string[];
  english: string[];
  /** Less than 1 if the same native text has several translations. */
  weight: number;
}

const ITERATIONS = 6;
/** The probability that a word translates nothing. */
const NULL_PROBABILITY = 0.002;
/** Added to each stem's count, so that a rare stem does not attract all the unexplained words of its sentence. */
const SMOOTHING_COUNT = 1;
const MIN_LINK_PROBABILITY = 0.35;

class Interner<Key> extends Map<Key, number> {
  getId(key: Key): number {
    if (!this.has(key)) this.set(key, this.size);
    return this.get(key)!;
  }
}

/** Calls `onLink` with each pair of words that likely translate each other, and its expected count. */
export function alignWords(
  texts: ParallelText[],
  onLink: (native: string, english: string, count: number) => void,
): void {
  const stemIds = new Interner<string>();
  const pairIds = new Interner<number>();
  const encodedTexts = texts.map((text) => {
    const [rows, columns] = [text.native, text.english].map((words) =>
      words.map((word) => stemIds.getId(getStem(word))),
    );
    const cells = rows.flatMap((row) => columns.map((column) => pairIds.getId(row * 2 ** 24 + column)));
    return { text, rows, columns, cells };
  });

  let pairCounts = new Float64Array(pairIds.size).fill(1);
  let stemCounts = new Float64Array(stemIds.size);
  for (let iteration = 1; iteration <= ITERATIONS; iteration++) {
    const nextPairCounts = new Float64Array(pairIds.size);
    const nextStemCounts = new Float64Array(stemIds.size);
    for (const { text, rows, columns, cells } of encodedTexts) {
      const rowTotals = rows.map(() => NULL_PROBABILITY);
      const columnTotals = columns.map(() => NULL_PROBABILITY);
      const links = cells.map((pairId, cell) => {
        const [row, column] = [Math.floor(cell / columns.length), cell % columns.length];
        const englishGivenNative = pairCounts[pairId] / (stemCounts[rows[row]] + SMOOTHING_COUNT);
        const nativeGivenEnglish = pairCounts[pairId] / (stemCounts[columns[column]] + SMOOTHING_COUNT);
        columnTotals[column] += englishGivenNative;
        rowTotals[row] += nativeGivenEnglish;
        return { pairId, row, column, likelihood: englishGivenNative * nativeGivenEnglish };
      });
      for (const { pairId, row, column, likelihood } of links) {
        const probability = Math.sqrt(likelihood / (rowTotals[row] * columnTotals[column]));
        const count = text.weight * probability;
        nextPairCounts[pairId] += count;
        nextStemCounts[rows[row]] += count;
        nextStemCounts[columns[column]] += count;
        if (iteration === ITERATIONS && probability >= MIN_LINK_PROBABILITY) {
          onLink(text.native[row], text.english[column], count);
        }
      }
    }
    [pairCounts, stemCounts] = [nextPairCounts, nextStemCounts];
  }
}
