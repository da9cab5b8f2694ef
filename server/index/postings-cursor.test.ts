import fc from 'fast-check';
import { expect, test } from 'vitest';
import { Stream } from '../storage/segments';
import { IntList } from './arrays';
import { FIELD_COUNT, FIELD_SHIFT, MAX_SEGMENT_DOCS, NO_MORE_DOCS, POSTINGS_PER_BLOCK } from './format';
import { PostingsCursor } from './postings-cursor';
import { PostingsWriter } from './postings-writer';

/** `terms` holds, for each term, its postings as `{ docId, positions }`. */
function encodePostings(terms) {
  const writer = new PostingsWriter(new Uint16Array(MAX_SEGMENT_DOCS));
  for (const postings of terms) {
    for (const { docId, positions } of postings)
      writer.addPosting(docId, Int32Array.from(positions), 0, positions.length);
    writer.endTerm();
  }
  const { postingStarts, blockFirstDocs } = writer.finish();
  const findBytes = (stream, number) =>
    writer.blocks.find((block) => block.stream === stream && block.number === number).bytes;
  const readBlockNumbers = [];
  const blocks = {
    readPostings: (number) => (
      readBlockNumbers.push(number),
      new Int32Array(findBytes(Stream.Postings, number).buffer)
    ),
    readPositions: (number) => findBytes(Stream.Positions, number),
  };
  const openCursor = (ordinal) =>
    new PostingsCursor(blocks, blockFirstDocs, postingStarts[ordinal], postingStarts[ordinal + 1]);
  return { openCursor, readBlockNumbers };
}

const createRange = (count, step, start = 0) => Array.from({ length: count }, (_, index) => start + index * step);

test('seeking to any ascending targets finds the postings and positions that were written', () => {
  // The counts cover a single posting, several blocks of postings, and a position group that exceeds a block.
  const term = fc
    .record({
      counts: fc.constantFrom([1, 1], [33, 3], [40, 2000], [POSTINGS_PER_BLOCK, 1], [5000, 7]),
      docStep: fc.integer({ min: 1, max: 400 }),
      positionStep: fc.constantFrom(1, 127, 128, 500),
      field: fc.nat(FIELD_COUNT - 1),
    })
    .map(({ counts: [docCount, maxPositionCount], docStep, positionStep, field }) =>
      createRange(docCount, docStep).map((docId) => ({
        docId,
        positions: createRange(1 + (docId % maxPositionCount), positionStep, field << FIELD_SHIFT),
      })),
    );
  const targets = fc.array(fc.oneof(fc.nat(5000), fc.nat(MAX_SEGMENT_DOCS - 1)), { minLength: 30, maxLength: 60 });
  const property = fc.property(fc.array(term, { minLength: 1, maxLength: 4 }), targets, (terms, docIds) => {
    const { openCursor } = encodePostings(terms);
    terms.forEach((postings, ordinal) => {
      const cursor = openCursor(ordinal);
      for (const target of docIds.toSorted((first, second) => first - second)) {
        const docId = cursor.seek(target);
        const positions = new IntList();
        if (docId !== NO_MORE_DOCS) cursor.readPositions(positions);
        const expected = postings.find((posting) => posting.docId >= target) ?? { docId: NO_MORE_DOCS, positions: [] };
        expect([docId, positions.getView().join()]).toEqual([expected.docId, expected.positions.join()]);
      }
    });
  });
  fc.assert(property, { seed: 1, numRuns: 60, endOnFailure: true });
});

test('a seek reads only the block that holds its target', () => {
  const postings = createRange(5 * POSTINGS_PER_BLOCK, 1).map((docId) => ({ docId, positions: [0] }));
  const { openCursor, readBlockNumbers } = encodePostings([postings]);
  openCursor(0).seek(3 * POSTINGS_PER_BLOCK + 5);
  expect(readBlockNumbers).toEqual([3]);
});
