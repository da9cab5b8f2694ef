import fc from 'fast-check';
import { expect, test } from 'vitest';
import { StringListBuilder } from './string-list';
import { findPrefixRange, sortByText } from './string-sort';
import { StringTable } from './string-table';

const text = fc.string({ unit: fc.constantFrom('\0', 'a', 'b', 'क', '\uffff'), maxLength: 6 });
const texts = fc.array(text, { maxLength: 400, size: 'max' });

function internTexts(table, values) {
  const builder = new StringListBuilder();
  for (const value of values) builder.append(value);
  return [...table.internAll(builder.getView())];
}

function createSortedTable(values) {
  const table = StringTable.create();
  return table.select(sortByText(table, new Int32Array(new Set(internTexts(table, values)))));
}

const listTexts = (table) => Array.from({ length: table.size }, (_, id) => table.getText(id));

test('strings get IDs in the order of their first occurrence', () => {
  const property = fc.property(texts, (values) => {
    const distinct = [...new Set(values)];
    expect(internTexts(StringTable.create(), values)).toEqual(values.map((value) => distinct.indexOf(value)));
  });
  fc.assert(property, { seed: 1 });
});

test('the radix sort agrees with the built-in string order', () => {
  const property = fc.property(texts, (values) => {
    expect(listTexts(createSortedTable(values))).toEqual([...new Set(values)].sort());
  });
  fc.assert(property, { seed: 2 });
});

test('a prefix range holds exactly the strings with the prefix', () => {
  const property = fc.property(texts, text, (values, prefix) => {
    const table = createSortedTable(values);
    const sorted = listTexts(table);
    expect(sorted.slice(...findPrefixRange(table, prefix))).toEqual(sorted.filter((value) => value.startsWith(prefix)));
  });
  fc.assert(property, { seed: 3 });
});
