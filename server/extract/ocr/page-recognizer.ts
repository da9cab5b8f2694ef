import type { Bbox, Line, Word } from 'tesseract.js';
import type { Box, TextLine } from '../files/text-line';
import { tidy } from '../text';
import { eraseBox, rotateImage, type GreyImage } from './grey-image';
import { recognizeLatinWords } from './latin-words';
import { buildLineSample, findLineFragments, type LineFragment } from './line-sample';
import { LANGUAGE_MARKERS, MODELS_BY_SCRIPT, type Script } from './models';
import { getMeanConfidence, type OcrEngine } from './ocr-engine';

/** Tesseract's confidences, from 0 to 100. */
const CONFIDENCE = {
  /** A script that reads a sample this well ends the search. */
  conclusive: 80,
  /** A line below this is not used as a heading. */
  reliable: 70,
  /** A script that an earlier page of the document has is kept if it reads a sample this well. */
  plausible: 60,
  /** Below this a line is noise: a stamp, a signature or a photograph. */
  legible: 35,
};
/** Bounds the time spent on a document of photographs, or in a script that has no model. */
const MAX_SEARCHES_PER_DOCUMENT = 4;
const MIN_LINE_FRAGMENTS = 2;
/** Two languages of one script are told apart by their words, which takes more lines. */
const SAMPLE_LINE_COUNT = { script: 5, language: 16 };
/** The lead in confidence with which a page counts as upside down, or as not English. */
const MIN_CONFIDENCE_LEAD = 15;
const INDIAN_SCRIPTS = (Object.keys(MODELS_BY_SCRIPT) as Script[]).filter((script) => script !== 'Latin');

interface ScriptMatch {
  script: Script;
  confidence: number;
}

interface PageLayout {
  image: GreyImage;
  fragments: LineFragment[];
}

/** Reads the page images of one document, detecting the orientation and script of each. */
export class PageRecognizer {
  private readonly modelsByScript = new Map<Script, string>();
  private searchCount = 0;

  /** The scripts that occur in `hintText`, such as the link to the document, are tried first. */
  constructor(
    private readonly engine: OcrEngine,
    private readonly hintText: string,
  ) {}

  /** Returns the page's lines, with positions in pixels. */
  async recognizePage(pageImage: GreyImage): Promise<TextLine[]> {
    let page = await turnLinesHorizontal(pageImage);
    if (page.fragments.length < MIN_LINE_FRAGMENTS) return [];
    const sample = buildLineSample(page.image, page.fragments, SAMPLE_LINE_COUNT.script);
    let match = await this.detectScript(sample);
    if (match.confidence < CONFIDENCE.plausible) {
      const invertedMatch = await this.detectScript(await rotateImage(sample, 180));
      if (invertedMatch.confidence >= match.confidence + MIN_CONFIDENCE_LEAD) {
        page = await analyzeLayout(page.image, 180);
        match = invertedMatch;
      }
    }
    if (match.confidence < CONFIDENCE.legible) return [];
    const model = await this.chooseModel(page, match.script);
    let lines = await this.engine.recognizeLines(page.image, model, 'page');
    // Reference numbers, dates and abbreviations are in Latin script on most Indian pages.
    if (match.script !== 'Latin') lines = await recognizeLatinWords(this.engine, page.image, lines);
    return lines.filter((line) => getMeanConfidence(line.words) >= CONFIDENCE.legible).map(toTextLine);
  }

  /** The words that English reads well are erased first, so that the Indian script of a bilingual page is found. */
  private async detectScript(sample: GreyImage): Promise<ScriptMatch> {
    const words = await this.recognizeWords(sample, 'eng');
    const latin: ScriptMatch = { script: 'Latin', confidence: getMeanConfidence(words) };
    if (latin.confidence >= CONFIDENCE[this.modelsByScript.has('Latin') ? 'reliable' : 'conclusive']) return latin;
    const remainder = { ...sample, pixels: new Uint8Array(sample.pixels) };
    const isEnglish = ({ confidence }: Word): boolean => confidence >= CONFIDENCE.conclusive;
    for (const { bbox } of words.filter(isEnglish)) eraseBox(remainder, toBox(bbox));
    const indian = await this.detectIndianScript(remainder);
    const minConfidence = getMeanConfidence(words.filter((word) => !isEnglish(word))) + MIN_CONFIDENCE_LEAD;
    return indian.confidence >= minConfidence
      ? { ...indian, confidence: Math.max(indian.confidence, latin.confidence) }
      : latin;
  }

  /** Reads `sample` with one model after another. Tesseract's own detector knows no Gujarati, Gurmukhi or Odia. */
  private async detectIndianScript(sample: GreyImage): Promise<ScriptMatch> {
    const knownScripts = [...this.modelsByScript.keys()];
    const knownMatch = await this.findBestScript(sample, knownScripts);
    if (knownMatch.confidence >= CONFIDENCE.plausible || ++this.searchCount > MAX_SEARCHES_PER_DOCUMENT)
      return knownMatch;
    const hinted = INDIAN_SCRIPTS.filter((script) => new RegExp(`\\p{sc=${script}}`, 'u').test(this.hintText));
    const others = [...new Set([...hinted, ...INDIAN_SCRIPTS])].filter((script) => !knownScripts.includes(script));
    const otherMatch = await this.findBestScript(sample, others);
    return otherMatch.confidence > knownMatch.confidence ? otherMatch : knownMatch;
  }

  private async findBestScript(sample: GreyImage, scripts: Script[]): Promise<ScriptMatch> {
    let best: ScriptMatch = { script: 'Latin', confidence: 0 };
    for (const script of scripts) {
      const confidence = getMeanConfidence(await this.recognizeWords(sample, MODELS_BY_SCRIPT[script][0]));
      if (confidence > best.confidence) best = { script, confidence };
      if (confidence >= CONFIDENCE.conclusive) break;
    }
    return best;
  }

  /** Chooses between the languages that share a script, once for each document. */
  private async chooseModel({ image, fragments }: PageLayout, script: Script): Promise<string> {
    const [first, second] = MODELS_BY_SCRIPT[script];
    let model = this.modelsByScript.get(script);
    if (!model && second && fragments.length) {
      const sample = buildLineSample(image, fragments, SAMPLE_LINE_COUNT.language);
      // Both models are about equally confident on either language, but only the second has all letters of both.
      const text = (await this.recognizeWords(sample, second)).map((word) => word.text).join(' ');
      const countMarkers = (candidate: string): number => text.match(LANGUAGE_MARKERS[candidate])?.length ?? 0;
      if (countMarkers(second) > countMarkers(first)) model = second;
    }
    this.modelsByScript.set(script, model ?? first);
    return model ?? first;
  }

  private async recognizeWords(sample: GreyImage, model: string): Promise<Word[]> {
    const lines = await this.engine.recognizeLines(sample, model, 'sample');
    return lines.flatMap((line) => line.words);
  }
}

async function analyzeLayout(pageImage: GreyImage, clockwiseDegrees: number): Promise<PageLayout> {
  const image = await rotateImage(pageImage, clockwiseDegrees);
  return { image, fragments: findLineFragments(image) };
}

/** Turns a page that was scanned sideways. It may end up upside down. */
async function turnLinesHorizontal(pageImage: GreyImage): Promise<PageLayout> {
  const upright = await analyzeLayout(pageImage, 0);
  const sideways = await analyzeLayout(pageImage, 90);
  return sideways.fragments.length > 2 * upright.fragments.length ? sideways : upright;
}

const toBox = ({ x0, y0, x1, y1 }: Bbox): Box => ({ left: x0, top: y0, right: x1, bottom: y1 });

function toTextLine(line: Line): TextLine {
  const text = line.words.map((word) => word.text).join(' ');
  return {
    // Tesseract writes a zero-width non-joiner after every final virama.
    text: tidy(text.replace(/\u200c(?!\p{L})/gu, '')).normalize(),
    box: toBox(line.bbox),
    fontSize: line.rowAttributes.rowHeight,
    isBold: false,
    isUncertain: getMeanConfidence(line.words) < CONFIDENCE.reliable,
  };
}
