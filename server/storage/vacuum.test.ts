import { expect, test } from 'vitest';
import { openEngine } from '../../test/support/engine';
import { needsVacuum, runVacuumStep } from './vacuum';

test('one step releases more free pages than an incremental step would', () => {
  const { db } = openEngine();
  db.exec('CREATE TABLE filler AS SELECT zeroblob(45000000); DROP TABLE filler');
  runVacuumStep(db);
  expect(db.pragma('freelist_count', { simple: true })).toBe(0);
});

test('a database left in FULL mode needs one more step', () => {
  const { db } = openEngine();
  db.pragma('auto_vacuum = FULL');
  expect(needsVacuum(db)).toBe(true);
  runVacuumStep(db);
  expect(needsVacuum(db)).toBe(false);
});
