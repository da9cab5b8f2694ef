import { expect, test } from 'vitest';
import { openEngine } from '../../../test/support/engine';

const DEFINITION = { title: 'Glossary', text: 'The coastal weavers relief fund (CWRF) pays in March.' };

test('listed initials find their full name', () => {
  const { titles } = openEngine([{ title: 'Flight 420' }, { title: 'Section 420, Indian Penal Code' }]);
  expect(titles('ipc 420')[0]).toBe('Section 420, Indian Penal Code');
});

test('a full name finds its initials as another script spells them', () => {
  expect(openEngine([{ title: 'जीएसटी' }]).titles('goods and services tax')).toEqual(['जीएसटी']);
});

test("one page's definition lets the initials find the full name on another", () => {
  const { titles } = openEngine([DEFINITION, { title: 'Apply to the coastal weavers relief fund' }]);
  expect(titles('cwrf')).toContain('Apply to the coastal weavers relief fund');
});

test("one page's definition lets the full name find the initials on another", () => {
  expect(openEngine([DEFINITION, { title: 'CWRF form' }]).titles('coastal weavers relief fund')).toContain('CWRF form');
});

test('the initials of a title find it without any definition', () => {
  expect(openEngine([{ title: 'Hill Orchard Training Grant' }]).titles('hotg')).toEqual([
    'Hill Orchard Training Grant',
  ]);
});

test('well-known initials do not find a title that has them by chance', () => {
  const { titles } = openEngine([{ title: 'State Bank of India' }, { title: 'Small Boat Insurance' }]);
  expect(titles('sbi')).toEqual(['State Bank of India']);
});
