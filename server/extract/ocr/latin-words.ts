import type { Line, Word } from 'tesseract.js';
import type { Box } from '../files/text-line';
import { stackBoxes, type GreyImage } from './grey-image';
import { getMeanConfidence, type OcrEngine } from './ocr-engine';

/** An Indian script's model reads Latin words with less confidence than this, or as digits and punctuation. */
const MAX_DOUBTFUL_CONFIDENCE = 70;
/** The English model needs this confidence, and this lead, for its reading to be taken. */
const MIN_ENGLISH = { confidence: 60, lead: 5 };
/** In pixels. */
const NEIGHBOUR_MARGIN = 3;

const isDoubtful = ({ text, confidence }: Word): boolean =>
  confidence < MAX_DOUBTFUL_CONFIDENCE || !/\p{L}/u.test(text);

/**
 * Reads the doubtful words of `lines` again in English, and returns the lines with the better reading. Giving Tesseract
 * both models would read most lines twice in full.
 */
export async function recognizeLatinWords(engine: OcrEngine, image: GreyImage, lines: Line[]): Promise<Line[]> {
  const spans = lines.flatMap((line) => findDoubtfulSpans(line).map((words) => ({ line, words })));
  if (!spans.length) return lines;
  const stack = stackBoxes(
    image,
    spans.map(({ line, words }) => getSpanBox(line, words)),
  );
  const englishWords = (await engine.recognizeLines(stack, 'eng', 'words')).flatMap((line) => line.words);

  const replacements = new Map<Word, Word[]>();
  spans.forEach(({ words }, index) => {
    const [top, nextTop = Infinity] = stack.boxTops.slice(index, index + 2);
    const reading = englishWords.filter(
      ({ bbox }) => (bbox.y0 + bbox.y1) / 2 >= top && (bbox.y0 + bbox.y1) / 2 < nextTop,
    );
    const minConfidence = Math.max(MIN_ENGLISH.confidence, getMeanConfidence(words) + MIN_ENGLISH.lead);
    if (getMeanConfidence(reading) < minConfidence) return;
    for (const word of words) replacements.set(word, word === words[0] ? reading : []);
  });
  return lines.map((line) => ({ ...line, words: line.words.flatMap((word) => replacements.get(word) ?? word) }));
}

function findDoubtfulSpans({ words }: Line): Word[][] {
  const spans: Word[][] = [];
  words.forEach((word, index) => {
    if (!isDoubtful(word)) return;
    if (!index || !isDoubtful(words[index - 1])) spans.push([]);
    spans.at(-1)!.push(word);
  });
  return spans;
}

/** Reaches to the neighbouring words, because a word's own box omits what the model has dropped, such as the digit 1. */
function getSpanBox({ bbox, words }: Line, span: Word[]): Box {
  const previous = words[words.indexOf(span[0]) - 1] as Word | undefined;
  const next = words.at(words.indexOf(span[0]) + span.length);
  return {
    left: Math.min(previous ? previous.bbox.x1 + NEIGHBOUR_MARGIN : bbox.x0, ...span.map((word) => word.bbox.x0)),
    right: Math.max(next ? next.bbox.x0 - NEIGHBOUR_MARGIN : bbox.x1, ...span.map((word) => word.bbox.x1)),
    top: bbox.y0,
    bottom: bbox.y1,
  };
}
