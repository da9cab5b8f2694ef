import { Field } from '../../index/format';
import { findCheckpointRange } from '../../index/token-offsets';
import type { ResultPage } from '../../storage/result-pages';
import type { Clause } from '../query/query-tree';
import { findDensestWindow } from '../ranking/densest-window';
import type { DocumentHits, Hit } from '../scoring/hits';
import { findTokenStart, scanTokens } from '../tokens';
import { findAnswerSentence, type Question } from './answer-sentence';
import { joinLines, limitQuotation, readOpening, truncateText } from './excerpts';

export interface Snippet {
  text: string;
  /** The position of the best match in the body, if the body has one. */
  bodyPosition?: number;
}

/** In UTF-16 code units. */
const SNIPPET_LENGTH = 200;
/** A passage starts with its sentence if that begins within this share of its length before the match. */
const MAX_LEAD_SHARE = 0.35;
/** Holds a character that a byte range cuts, and shows `cutPassage` that the text starts earlier. */
const LEAD_MARGIN = 3;
const UP_TO_LAST_SENTENCE_START = /^.*(?:[।॥۔。！？\n]\s*|[.!?]["”’)]?\s+)/s;

const MAX_ANSWER_PASSAGES = 3;
const ANSWER_PASSAGE_LENGTH = 500;
/** Hits this close after the start of an answer passage are in it. */
const ANSWER_PASSAGE_TOKENS = 30;

/**
 * Returns the passage of a page's text, or else of its description, that holds the most query weight. For a
 * `question`, it starts with the sentence that most likely answers it.
 */
export function createSnippet(page: ResultPage, hits: DocumentHits, clauses: Clause[], question?: Question): Snippet {
  const { title, description, text, attributes } = page;
  const length = Math.min(SNIPPET_LENGTH, attributes.maxSnippet ?? Infinity);
  // A text often opens with its title, which the result shows already.
  const bodyStart = text.measureFirstLine(title);
  const firstToken = bodyStart && scanTokens(title).length;
  const bodyHits = firstToken ? hits[Field.Body].filter(({ position }) => position >= firstToken) : hits[Field.Body];
  const inBody = findDensestWindow(bodyHits, clauses);
  const inDescription = findDensestWindow(hits[Field.Description], clauses);

  if (question && inBody.weight) {
    const positions = findAnswerPositions(bodyHits, clauses);
    const passages = positions.map((position) =>
      readBodyPassage(page, position, bodyStart, firstToken, ANSWER_PASSAGE_LENGTH),
    );
    const answer = findAnswerSentence([...passages, truncateText(description ?? '', ANSWER_PASSAGE_LENGTH)], question);
    if (answer) {
      const passage =
        answer.matchOffset < length / 2
          ? truncateText(answer.text, length)
          : cutPassage(answer.text, answer.matchOffset, length);
      return {
        text: limitQuotation(joinLines(passage), attributes.maxSnippet),
        bodyPosition: positions.at(answer.passageIndex) ?? inBody.start,
      };
    }
  }

  const selectPassage = (): string => {
    if (description && inDescription.weight >= inBody.weight)
      return description.length <= length
        ? description
        : cutPassage(description, findTokenStart(description, inDescription.start), length);
    if (!inBody.weight) return readOpening(text, bodyStart, length);
    if (text.isShorterThan(bodyStart + length * text.maxBytesPerUnit)) {
      const body = text.decode(bodyStart, Infinity);
      if (body.length <= length) return body;
    }
    return readBodyPassage(page, inBody.start, bodyStart, firstToken, length);
  };
  return {
    text: limitQuotation(joinLines(selectPassage()), attributes.maxSnippet),
    bodyPosition: inBody.weight ? inBody.start : undefined,
  };
}

/** Returns the starts of the densest windows that lie in different passages, the densest first. */
function findAnswerPositions(hits: Hit[], clauses: Clause[]): number[] {
  const positions: number[] = [];
  for (let remaining = hits; remaining.length && positions.length < MAX_ANSWER_PASSAGES;) {
    const { start } = findDensestWindow(remaining, clauses);
    positions.push(start);
    remaining = remaining.filter(({ position }) => position < start || position >= start + ANSWER_PASSAGE_TOKENS);
  }
  return positions;
}

/** Decodes only the bytes around token `position`. The passage starts no earlier than `bodyStart`, at `firstToken`. */
function readBodyPassage(
  { text, tokenOffsets, wordCount }: ResultPage,
  position: number,
  bodyStart: number,
  firstToken: number,
  length: number,
): string {
  const range = findCheckpointRange(tokenOffsets, wordCount, position);
  const start = Math.max(bodyStart, range.start);
  const middle = text.decode(start, range.end);
  const matchOffset = findTokenStart(middle, position - Math.max(firstToken, range.firstToken));
  const missingLead = Math.ceil(length * MAX_LEAD_SHARE) + LEAD_MARGIN - matchOffset;
  const missingTail = matchOffset + length + 1 - middle.length;
  const before =
    missingLead > 0 ? text.decode(Math.max(bodyStart, start - missingLead * text.maxBytesPerUnit), start) : '';
  const after =
    missingTail > 0 && range.end < Infinity
      ? text.decode(range.end, range.end + missingTail * text.maxBytesPerUnit)
      : '';
  return cutPassage(before + middle + after, before.length + matchOffset, length);
}

function cutPassage(text: string, matchOffset: number, length: number): string {
  const maxLead = Math.round(length * MAX_LEAD_SHARE);
  const earliest = Math.max(0, matchOffset - maxLead);
  const skippedLength = UP_TO_LAST_SENTENCE_START.exec(text.slice(earliest, matchOffset))?.[0].length ?? 0;
  if (skippedLength || !earliest) return truncateText(text.slice(earliest + skippedLength), length);
  const start = Math.min(matchOffset, text.indexOf(' ', matchOffset - maxLead / 2) + 1 || matchOffset);
  return `… ${truncateText(text.slice(start), length)}`;
}
