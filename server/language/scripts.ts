/** The index counts pages by these numbers. The nine Brahmic scripts keep the order of their Unicode blocks. */
export const Script = {
  None: 0,
  Digit: 1,
  Latin: 2,
  Devanagari: 3,
  Bengali: 4,
  Gurmukhi: 5,
  Gujarati: 6,
  Oriya: 7,
  Tamil: 8,
  Telugu: 9,
  Kannada: 10,
  Malayalam: 11,
  Arabic: 12,
  Cyrillic: 13,
  Hangul: 14,
  /** Chinese and Japanese. */
  Unspaced: 15,
  Other: 16,
} as const;

const RANGES: [script: number, first: number, last: number][] = [
  [Script.Latin, 0x41, 0x2af],
  [Script.Digit, 0x30, 0x39],
  [Script.Cyrillic, 0x400, 0x52f],
  [Script.Arabic, 0x600, 0x6ff],
  [Script.Arabic, 0x750, 0x77f],
  [Script.Hangul, 0x1100, 0x11ff],
  [Script.Hangul, 0xac00, 0xd7ff],
  [Script.Unspaced, 0x3005, 0x30ff],
  [Script.Unspaced, 0x3400, 0x9fff],
];

const BRAHMIC_BLOCK_SIZE = 0x80;

export function isBrahmic(script: number): boolean {
  return script >= Script.Devanagari && script <= Script.Malayalam;
}

export const BRAHMIC_SCRIPTS = Object.values(Script).filter(isBrahmic);

/** Where a Brahmic script's block starts. Like letters stand at the same place in every block. */
function blockOf(script: number): number {
  return 0x900 + (script - Script.Devanagari) * BRAHMIC_BLOCK_SIZE;
}

/** The like letter of another Brahmic script. */
export const moveTo = (script: number, letter: string): string =>
  String.fromCharCode(blockOf(script) + (letter.charCodeAt(0) % BRAHMIC_BLOCK_SIZE));

const SCRIPT_OF_CODE = new Uint8Array(0x10000).fill(Script.Other);
for (const [script, first, last] of RANGES) SCRIPT_OF_CODE.fill(script, first, last + 1);
for (const script of BRAHMIC_SCRIPTS) {
  SCRIPT_OF_CODE.fill(script, blockOf(script), blockOf(script) + BRAHMIC_BLOCK_SIZE);
}

/** V8 keeps strings in many shapes, and a hot `text.charCodeAt` that has met them all looks the method up each time. */
export const codeAt = (text: string, at: number): number => String.prototype.charCodeAt.call(text, at);

/** The script of a folded word. */
export function getScript(word: string): number {
  return word ? SCRIPT_OF_CODE[codeAt(word, 0)] : Script.None;
}
