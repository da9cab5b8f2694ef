import assert from 'node:assert/strict';
import { IntList } from '../../../server/index/arrays';
import { FIELD_COUNT, FIELD_SHIFT, MAX_SEGMENT_DOCS, NO_MORE_DOCS } from '../../../server/index/format';
import { PostingsCursor } from '../../../server/index/postings-cursor';
import { PostingsWriter } from '../../../server/index/postings-writer';
import { Stream } from '../../../server/storage/segments';
import type { FuzzTarget } from '../target';

const DOC_LANGUAGES = new Uint16Array(MAX_SEGMENT_DOCS);
/** So many that one group of such postings overflows a position block. */
const LONG_POSITION_COUNT = 300;

/** Each line is a term, and each character a posting whose code sets its doc ID gap, its field and its positions. */
function toPostingLists(input) {
  return input.split('\n').map((line) => {
    let docId = -1;
    const postings = line.split('').map((character) => {
      const code = character.charCodeAt(0);
      const fieldStart = (code % FIELD_COUNT) << FIELD_SHIFT;
      const length = character === '*' ? LONG_POSITION_COUNT : 1 + (code % 3);
      docId += 1 + (code >> 6);
      return { docId, positions: Array.from({ length }, (_, index) => fieldStart + index * (1 + code)) };
    });
    return postings.filter((posting) => posting.docId < MAX_SEGMENT_DOCS);
  });
}

/** Returns a function that opens a cursor on the term with a given ordinal. */
function encodeLists(lists) {
  const writer = new PostingsWriter(DOC_LANGUAGES);
  for (const list of lists) {
    for (const { docId, positions } of list) writer.addPosting(docId, Int32Array.from(positions), 0, positions.length);
    writer.endTerm();
  }
  const { postingStarts, blockFirstDocs } = writer.finish();
  const listBlocks = (stream) => writer.blocks.filter((block) => block.stream === stream).map(({ bytes }) => bytes);
  const [postingBlocks, positionBlocks] = [listBlocks(Stream.Postings), listBlocks(Stream.Positions)];
  const blockReader = {
    readPostings: (blockNumber) => new Int32Array(postingBlocks[blockNumber].buffer),
    readPositions: (blockNumber) => positionBlocks[blockNumber],
  };
  return (ordinal) =>
    new PostingsCursor(blockReader, blockFirstDocs, postingStarts[ordinal], postingStarts[ordinal + 1]);
}

function assertSeeksFind(cursor, expectedPostings) {
  const positions = new IntList();
  for (const expected of expectedPostings) {
    assert.equal(cursor.seek(expected.docId), expected.docId, 'wrong doc ID');
    positions.length = 0;
    cursor.readPositions(positions);
    assert.equal(positions.getView().join(), expected.positions.join(), 'wrong positions');
  }
}

export const postings: FuzzTarget = {
  tokens: ['a'.repeat(31), 'b'.repeat(1951), '*'.repeat(32)],
  maxLength: 12_000,
  checkInput(input) {
    const lists = toPostingLists(input).filter((list) => list.length);
    const openCursor = encodeLists(lists);
    for (const [ordinal, list] of lists.entries()) {
      // These strides read every posting, skip within a block, and skip whole blocks.
      for (const stride of [1, 45, 4001]) {
        const cursor = openCursor(ordinal);
        assertSeeksFind(
          cursor,
          list.filter((_, index) => index % stride === 0),
        );
        assert.equal(cursor.seek(list.at(-1).docId + 1), NO_MORE_DOCS, 'a posting follows the last');
      }
    }
  },
};
