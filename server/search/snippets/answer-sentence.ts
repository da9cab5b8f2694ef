import type { AnswerType } from '../../language';
import type { TextMatcher } from './text-matcher';

export interface Question {
  matcher: TextMatcher;
  answerType: AnswerType;
}

/** A full stop ends a sentence only before a capital or another script, and not after initials or a short title. */
const SENTENCE_BOUNDARY =
  /(?<=[।॥۔。！？\n]\s*)(?=\S)|(?<=[!?]["”’)]?\s+|(?<!\b[A-Z][a-z]?)\.["”’)]?\s+)(?=[^\sa-z\d])/u;
const NUMBER = /\p{Nd}+/gu;
const NUMBER_GAIN = 1.8;
/** A heading such as "What is the fee?" is answered by the sentence after it. */
const IS_QUESTION = /[?؟]\s*$/;
/** A shorter line is a heading or a menu item. */
const MIN_SENTENCE_LENGTH = 30;
const FRAGMENT_FACTOR = 0.5;

/**
 * Returns the text of one of `passages` from the sentence that most likely answers the question: the one with the
 * most query weight, preferably with a number that the question does not have, if it asks for one.
 */
export function findAnswerSentence(
  passages: string[],
  { matcher, answerType }: Question,
): { passageIndex: number; text: string; matchOffset: number } | undefined {
  let best;
  let bestScore = 0;
  for (const [passageIndex, passage] of passages.entries()) {
    const sentences = passage.split(SENTENCE_BOUNDARY);
    for (const [index, sentence] of sentences.entries()) {
      const text = IS_QUESTION.test(sentence) ? sentence + (sentences.at(index + 1) ?? '') : sentence;
      const tokens = matcher.findTokens(text);
      const clauseWeights = matcher.clauses.map(() => 0);
      for (const { clauseIndex, weight } of tokens.flatMap(({ uses }) => uses)) {
        clauseWeights[clauseIndex] = Math.max(clauseWeights[clauseIndex], weight * matcher.clauses[clauseIndex].weight);
      }
      const hasNewNumber = [...text.matchAll(NUMBER)].some(
        (number) => !tokens.some(({ start, end }) => start <= number.index && number.index < end),
      );
      let score = clauseWeights.reduce((sum, weight) => sum + weight);
      if (answerType === 'number' && hasNewNumber) score *= NUMBER_GAIN;
      else if (text.length < MIN_SENTENCE_LENGTH) score *= FRAGMENT_FACTOR;
      if (score <= bestScore) continue;
      bestScore = score;
      best = { passageIndex, text: sentences.slice(index).join(''), matchOffset: tokens[0].start };
    }
  }
  return best;
}
