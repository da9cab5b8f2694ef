import type { Line } from 'tesseract.js';
import type { TextLine } from '../files/text-line';
import { tidy } from '../text';
import { rotateImage, type GreyImage } from './grey-image';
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
/** The lead in confidence with which a page counts as upside down. */
const MIN_INVERSION_LEAD = 15;
const ALL_SCRIPTS = Object.keys(MODELS_BY_SCRIPT) as Script[];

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
      if (invertedMatch.confidence >= match.confidence + MIN_INVERSION_LEAD) {
        page = await analyzeLayout(page.image, 180);
        match = invertedMatch;
      }
    }
    if (match.confidence < CONFIDENCE.legible) return [];
    const model = await this.chooseModel(page, match.script);
    // Reference numbers, dates and abbreviations are in Latin script on most Indian pages.
    const lines = await this.engine.recognizeLines(page.image, [...new Set([model, 'eng'])], 'page');
    return lines.filter((line) => getMeanConfidence([line]) >= CONFIDENCE.legible).map(toTextLine);
  }

  /** Reads `sample` with one model after another. Tesseract's own detector knows no Gujarati, Gurmukhi or Odia. */
  private async detectScript(sample: GreyImage): Promise<ScriptMatch> {
    const knownScripts = [...this.modelsByScript.keys()];
    const knownMatch = await this.findBestScript(sample, knownScripts);
    if (knownMatch.confidence >= CONFIDENCE.plausible || ++this.searchCount > MAX_SEARCHES_PER_DOCUMENT)
      return knownMatch;
    const hinted = ALL_SCRIPTS.filter(
      (script) => script !== 'Latin' && new RegExp(`\\p{sc=${script}}`, 'u').test(this.hintText),
    );
    const others = [...new Set([...hinted, ...ALL_SCRIPTS])].filter((script) => !knownScripts.includes(script));
    const otherMatch = await this.findBestScript(sample, others);
    return otherMatch.confidence > knownMatch.confidence ? otherMatch : knownMatch;
  }

  private async findBestScript(sample: GreyImage, scripts: Script[]): Promise<ScriptMatch> {
    let best: ScriptMatch = { script: 'Latin', confidence: 0 };
    for (const script of scripts) {
      const confidence = await this.scoreModel(sample, MODELS_BY_SCRIPT[script][0]);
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
      const text = (await this.engine.recognizeLines(sample, [second], 'block')).map((line) => line.text).join(' ');
      const countMarkers = (candidate: string): number => text.match(LANGUAGE_MARKERS[candidate])?.length ?? 0;
      if (countMarkers(second) > countMarkers(first)) model = second;
    }
    this.modelsByScript.set(script, model ?? first);
    return model ?? first;
  }

  private async scoreModel(sample: GreyImage, model: string): Promise<number> {
    return getMeanConfidence(await this.engine.recognizeLines(sample, [model], 'block'));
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

function toTextLine(line: Line): TextLine {
  const { x0: left, y0: top, x1: right, y1: bottom } = line.bbox;
  return {
    // Tesseract writes a zero-width non-joiner after every final virama.
    text: tidy(line.text.replace(/\u200c(?!\p{L})/gu, '')).normalize(),
    box: { left, top, right, bottom },
    fontSize: line.rowAttributes.rowHeight,
    isBold: false,
    isUncertain: getMeanConfidence([line]) < CONFIDENCE.reliable,
  };
}
