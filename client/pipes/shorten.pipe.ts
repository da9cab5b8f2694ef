import { Pipe, type PipeTransform } from '@angular/core';

const VIRAMA = String.raw`[\u094d\u09cd\u0a4d\u0acd\u0b4d\u0bcd\u0c4d\u0ccd\u0d4d]`;
const CONJUNCT_PART = String.raw`${VIRAMA}\u200d?\p{L}`;
const EMOJI_PART = String.raw`\u200d\p{Extended_Pictographic}|\p{Emoji_Modifier}`;
/** A flag, or a character and all that attaches to it. `Intl.Segmenter` splits Tamil conjuncts, and some browsers lack it. */
const GRAPHEME = new RegExp(String.raw`\p{RI}{2}|.(?:${CONJUNCT_PART}|${EMOJI_PART}|\p{M}|\p{Join_Control})*`, 'gsu');

/** Keeps the first `limit` graphemes of `text`. */
@Pipe({ name: 'shorten' })
export class ShortenPipe implements PipeTransform {
  transform(text: string, limit: number): string {
    const graphemes = text.match(GRAPHEME) ?? [];
    return graphemes.length <= limit ? text : `${graphemes.slice(0, limit).join('').trimEnd()}…`;
  }
}
