import { isLegacyText, isMisencoded } from '../files/garbled-text';
import type { TextLine } from '../files/text-line';
import { tidy } from '../text';
import { isInDrawingOrder, toLogicalOrder } from './drawing-order';
import { buildLines, type StyledLine, type TextRun } from './line-builder';
import type { PageContent } from './page-content';

export interface TextLayer {
  /** The lines that can be trusted. */
  lines: TextLine[];
  /** Whether the page seems to show much text that is not in `lines`. */
  needsOcr: boolean;
}

/** A page with more garbled characters than either of these needs OCR. A garbled letterhead stays below both. */
const MAX_GARBLED = { share: 0.25, length: 200 };
/** A page that is largely an image and has little text is a scan under a typed masthead or stamp. */
const SCAN = { minImageCoverage: 0.4, maxTextLength: 400 };
/** A page without text is blank unless it has this many images or paths. Outlined text is drawn as paths. */
const BLANK = { maxImageCoverage: 0.05, maxPathCount: 20 };
/** Less text than this, such as a column of units, does not show that a page uses legacy fonts. */
const MIN_LEGACY_LENGTH = 30;
/** Scanners spread their OCR over many fonts, which are judged as one. */
const INVISIBLE_FONT_ID = 0;

/** Reads a page's text layer. Each font is judged alone, so that a bilingual circular keeps its English half. */
export function readTextLayer({ clusters, imageCoverage, pathCount }: PageContent): TextLayer {
  const lines = buildLines(clusters);
  const runs = lines.flatMap((line) => line.runs);
  const runsByFont = groupByFont(runs);
  for (const fontRuns of runsByFont) {
    if (isInDrawingOrder(joinRuns(fontRuns))) fontRuns.forEach((run) => (run.text = toLogicalOrder(run.text)));
  }
  const garbledRuns = new Set(findGarbledFonts(runsByFont).flat());
  const totalLength = countCharacters(runs);
  const isGarbled = countCharacters([...garbledRuns]) > Math.min(MAX_GARBLED.share * totalLength, MAX_GARBLED.length);
  const isScan = totalLength
    ? imageCoverage > SCAN.minImageCoverage && totalLength < SCAN.maxTextLength
    : imageCoverage > BLANK.maxImageCoverage || pathCount > BLANK.maxPathCount;
  const isSound = (run: TextRun): boolean => !garbledRuns.has(run);
  return {
    lines: lines
      // OCR reads a partly garbled line as a whole.
      .filter((line) => !isGarbled || line.runs.every(isSound))
      .flatMap(
        (line) =>
          toTextLine({ ...line, runs: line.runs.map((run) => (isSound(run) ? run : { ...run, text: ' ' })) }) ?? [],
      ),
    needsOcr: isGarbled || isScan,
  };
}

const joinRuns = (runs: TextRun[]): string => runs.map(({ text }) => text).join(' ');

const countCharacters = (runs: TextRun[]): number => joinRuns(runs).replace(/\s+/g, '').length;

function groupByFont(runs: TextRun[]): TextRun[][] {
  const runsByFontId = new Map<number, TextRun[]>();
  for (const run of runs) {
    const fontId = run.style.isInvisible ? INVISIBLE_FONT_ID : run.style.fontId;
    if (!runsByFontId.has(fontId)) runsByFontId.set(fontId, []);
    runsByFontId.get(fontId)!.push(run);
  }
  return [...runsByFontId.values()];
}

function findGarbledFonts(runsByFont: TextRun[][]): TextRun[][] {
  const hasLegacyFont =
    isLegacyText(joinRuns(runsByFont.flat())) ||
    runsByFont.some((runs) => countCharacters(runs) >= MIN_LEGACY_LENGTH && isLegacyText(joinRuns(runs)));
  return runsByFont.filter((runs) => {
    const isSuspect = hasLegacyFont || runs[0].style.isInvisible;
    return (isSuspect && isLegacyText(joinRuns(runs), { strict: true })) || isMisencoded(joinRuns(runs));
  });
}

function toTextLine({ runs, box }: StyledLine): TextLine | undefined {
  const text = tidy(
    runs
      .map((run) => run.text)
      .join('')
      .replace(/[\ufffd\p{Co}\p{Cs}]/gu, ' ')
      // Ligatures and Arabic presentation forms.
      .replace(/[\ufb00-\ufdff\ufe70-\ufefc]+/g, (forms) => forms.normalize('NFKC'))
      .normalize(),
  );
  const { fontSize, isBold } = runs.reduce((a, b) => (b.text.length > a.text.length ? b : a)).style;
  return /[\p{L}\p{N}]/u.test(text) ? { text, box, fontSize, isBold } : undefined;
}
