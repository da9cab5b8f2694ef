/** The few kinds of word that go on across punctuation. Everywhere else, punctuation parts words. */
import { foldWritten } from './characters';
import { Script } from './scripts';

interface Shape {
  pattern: RegExp;
  dropped?: RegExp;
  /** Replaces each match of `dropped`. */
  replacement?: string;
}

const WORD_ENDS = String.raw`(?![\p{L}\p{M}\p{Nd}])`;
const shape = (source: string, dropped?: RegExp): Shape => ({ pattern: new RegExp(source, 'iuy'), dropped });

const GROUPED_NUMBER = String.raw`\p{Nd}{1,3}(?:,\p{Nd}{2,3}){0,7},\p{Nd}{3}(?:\.\p{Nd}+)?(?!\p{Nd})`;
// A second dot makes it a date or a version, whose parts stay apart.
const DECIMAL = String.raw`(?<!\p{Nd}\.)\p{Nd}+\.\p{Nd}+(?!\.?\p{Nd})`;
const DEGREE = String.raw`(?:[bm]\.(?:tech|sc|com|ed|phil|pharma?|arch|des|voc|lib)|ph\. ?d|ll\.[bm]|d\.(?:el\.)?ed)`;
const INITIALS = String.raw`[a-z](?:\. ?(?!${DEGREE})[a-z](?=\.)|\.[a-z]){1,7}`;

const NUMBER = shape(`${GROUPED_NUMBER}|${DECIMAL}`, /,/g);
const DOTTED = shape(`(?:${DEGREE}|${INITIALS})${WORD_ENDS}`, /[. ]/g);
const AMPERSAND = shape(`[a-z]{1,2}&[a-z]{1,2}${WORD_ENDS}`, /&/);
const SIGNED = shape(String.raw`[a-z]\+\+|[cf]#${WORD_ENDS}`);
const CONTRACTED = shape(String.raw`[\p{L}\p{M}\p{Nd}]+['’ʼ][st]${WORD_ENDS}`, /['’ʼ]s?/i);
const ASSAMESE_VOWEL = shape(String.raw`\p{Script=Bengali}+(?:(?<=[ক-হৰৱ])['’ʼ][ক-হৰৱ]\p{Script=Bengali}*)+`, /['’ʼ]/g);
/** A colon typed for a visarga, after the few prefixes that have one. After other words it ends a label. */
const COLON_FOR_VISARGA = shape(String.raw`(?:दु|नि|पुन|अंत|अन्त|प्रात|मन|अध|स्वत|छ):[क-ह][\u0900-\u0963]*`, /:/);
const BENGALI_COLON_FOR_VISARGA = shape(String.raw`(?:দু|নি|পুন|অন্ত|আন্ত|অত):[ক-হ][\u0980-\u09e3]*`, /:/);
/** The digit zero typed for the anusvara that it resembles. */
const createZeroShape = (script: string, zero: string, anusvara: string): Shape => ({
  ...shape(String.raw`(?:(?!\p{Nd})\p{Script=${script}}|${zero}(?!\p{Nd}))+`, new RegExp(zero, 'g')),
  replacement: anusvara,
});

const SHAPES: [script: number, marks: string, shape: Shape][] = [
  [Script.Digit, ',.', NUMBER],
  [Script.Latin, '.', DOTTED],
  [Script.Latin, '&', AMPERSAND],
  [Script.Latin, '+#', SIGNED],
  [Script.Latin, "'’ʼ", CONTRACTED],
  [Script.Bengali, "'’ʼ", ASSAMESE_VOWEL],
  [Script.Devanagari, ':', COLON_FOR_VISARGA],
  [Script.Bengali, ':', BENGALI_COLON_FOR_VISARGA],
  [Script.Telugu, '౦', createZeroShape('Telugu', '౦', 'ం')],
  [Script.Kannada, '೦', createZeroShape('Kannada', '೦', 'ಂ')],
  [Script.Malayalam, '൦', createZeroShape('Malayalam', '൦', 'ം')],
];

const keyOf = (script: number, mark: number): number => (mark << 5) | script;
const SHAPE_AFTER = new Map(
  SHAPES.flatMap(([script, marks, found]) => [...marks].map((mark) => [keyOf(script, mark.charCodeAt(0)), found])),
);

/** The longer word, if the letters from `start` to `end` begin `1,00,000`, `A.P.J`, `B.Tech`, `J&K`, `C++` or the like. */
export function readPunctuated(
  text: string,
  start: number,
  end: number,
  script: number,
): { word: string; end: number } | undefined {
  const found = SHAPE_AFTER.get(keyOf(script, text.charCodeAt(end)));
  if (!found) return undefined;
  found.pattern.lastIndex = start;
  if (!found.pattern.test(text)) return undefined;
  const written = text.slice(start, found.pattern.lastIndex);
  return {
    word: foldWritten(found.dropped ? written.replace(found.dropped, found.replacement ?? '') : written),
    end: start + written.length,
  };
}
