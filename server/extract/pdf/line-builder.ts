import { mergeBoxes, type Box } from '../files/text-line';
import { RTL_LETTER, UNMAPPED_CHARACTER, type Cluster, type TextStyle } from './page-content';

/** Neighbouring text in one font and size. */
export interface TextRun {
  text: string;
  style: TextStyle;
}

export interface StyledLine {
  /** In reading order. */
  runs: TextRun[];
  box: Box;
}

// Distances are in font sizes.
const MAX_BASELINE_SHIFT = 0.6;
/** Nastaliq stacks the letters of a word diagonally, and vowel signs are drawn above and below their consonant. */
const MAX_STACKING_DISTANCE = 1.5;
const MIN_INK_HEIGHT = 0.15;
const MIN_WORD_GAP = 0.35;
/** A narrower gap is enough where PDFium inferred a space, or where a line has no space characters. */
const MIN_INFERRED_GAP = 0.2;

const INDIC_CHARACTER = /[\u0900-\u0d7f]/;
const LTR_CHARACTER = /[\p{N}\p{sc=Latin}\u0900-\u0dff]/u;

/** Groups a page's clusters into lines, with spaces between words and right-to-left text in logical order. */
export function buildLines(clusters: Cluster[]): StyledLine[] {
  const lines: Cluster[][] = [];
  let previous: Cluster | undefined;
  for (const cluster of clusters) {
    if (!isSpace(cluster)) {
      if (!previous || startsLine(previous, cluster)) lines.push([]);
      previous = cluster;
    }
    lines.at(-1)?.push(cluster);
  }
  return lines.map((line) => ({
    runs: mergeIntoRuns(line.some(({ text }) => RTL_LETTER.test(text)) ? orderBidirectional(line) : insertSpaces(line)),
    box: line
      .filter((cluster) => !isSpace(cluster))
      .map(({ box }) => box)
      .reduce(mergeBoxes),
  }));
}

const isSpace = ({ text }: TextRun): boolean => !text.trim();

/** Word maps some of the glyphs of Indic conjuncts to the space character. */
const isVisibleSpace = ({ text, style, box, isActualText }: Cluster): boolean =>
  text === ' ' && !isActualText && !style.isInvisible && box.bottom - box.top > MIN_INK_HEIGHT * style.fontSize;

const getGap = (a: Cluster, b: Cluster): number =>
  Math.max(b.box.left - a.box.right, a.box.left - b.box.right) / b.style.fontSize;

function startsLine(previous: Cluster, next: Cluster): boolean {
  const shift = Math.abs(next.origin.y - previous.origin.y) / Math.max(previous.style.fontSize, next.style.fontSize);
  if (shift <= MAX_BASELINE_SHIFT) return false;
  const mayBeStacked = [previous, next].some(({ text }) => RTL_LETTER.test(text) || /^\p{M}+$/u.test(text));
  return !mayBeStacked || shift > MAX_STACKING_DISTANCE || getGap(previous, next) > MAX_STACKING_DISTANCE;
}

/** PDFium infers false spaces after `/ActualText` spans and Indic conjuncts, so the gap is measured there. */
function insertSpaces(line: Cluster[]): TextRun[] {
  return line.flatMap((cluster, index) => {
    const previous = line[index - 1] as Cluster | undefined;
    if (!previous) return cluster;
    if (isVisibleSpace(cluster) && INDIC_CHARACTER.test(previous.text)) return { ...cluster, text: UNMAPPED_CHARACTER };
    const isInferenceReliable = [previous, cluster].every(
      ({ text, isActualText }) => !isActualText && !INDIC_CHARACTER.test(text),
    );
    const minGap = cluster.followsGap ? MIN_INFERRED_GAP : MIN_WORD_GAP;
    // A vowel sign may end left of its consonant's right edge, so the gap is measured from several clusters.
    const hasSpace = isInferenceReliable
      ? cluster.followsGap
      : line.slice(Math.max(0, index - 4), index).every((before) => getGap(before, cluster) > minGap);
    return hasSpace ? [{ text: ' ', style: previous.style }, cluster] : cluster;
  });
}

/** Producers draw the words of right-to-left text in either order, so they are sorted by position. */
function toVisualOrder(line: Cluster[]): TextRun[] {
  const minWordGap = line.some(isSpace) ? MIN_WORD_GAP : MIN_INFERRED_GAP;
  const words: Cluster[][] = [];
  line.forEach((cluster, index) => {
    if (isSpace(cluster)) return;
    if (!index || isSpace(line[index - 1]) || getGap(line[index - 1], cluster) > minWordGap) words.push([]);
    words.at(-1)!.push(cluster);
  });
  const getCentre = (word: Cluster[]): number => (word[0].box.left + word.at(-1)!.box.right) / 2;
  const isDrawnLeftwards = words.reduce((sum, word) => sum + word.at(-1)!.origin.x - word[0].origin.x, 0) < 0;
  return words
    .sort((a, b) => getCentre(a) - getCentre(b))
    .flatMap((word) => [...(isDrawnLeftwards ? word.reverse() : word), { text: ' ', style: word[0].style }]);
}

function orderBidirectional(line: Cluster[]): TextRun[] {
  const visual = toVisualOrder(line);
  const count = (pattern: RegExp): number => line.filter(({ text }) => pattern.test(text)).length;
  return count(RTL_LETTER) >= count(/\p{L}/u) / 2
    ? reverseSpans(visual.toReversed(), LTR_CHARACTER, RTL_LETTER)
    : reverseSpans(visual, RTL_LETTER, LTR_CHARACTER);
}

/** Reverses each longest span that starts and ends with a match of `inner`, and holds no match of `outer`. */
function reverseSpans(runs: TextRun[], inner: RegExp, outer: RegExp): TextRun[] {
  const classes = runs.map(({ text }) => (outer.test(text) ? 'o' : inner.test(text) ? 'i' : '-')).join('');
  const result = [...runs];
  for (const { 0: span, index: start } of classes.matchAll(/i(?:-*i)*/g)) {
    for (let offset = 0; offset < span.length; offset++)
      result[start + offset] = runs[start + span.length - 1 - offset];
  }
  return result;
}

function mergeIntoRuns(parts: TextRun[]): TextRun[] {
  const runs: TextRun[] = [];
  for (const part of parts) {
    const run = runs.at(-1);
    const isSameFont = run?.style.fontId === part.style.fontId && run.style.fontSize === part.style.fontSize;
    if (run && (isSameFont || isSpace(part))) run.text += part.text;
    else runs.push({ text: part.text, style: part.style });
  }
  return runs;
}
