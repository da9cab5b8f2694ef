import { openSync, writeSync } from 'node:fs';
import { setImmediate } from 'node:timers/promises';
import fc from 'fast-check';
import { OperatorError } from '../../server/operator-error';
import { TEXT_TOKENS, type FuzzTarget } from './target';
import * as targets from './targets';

// Fuzzes one target in a process of its own. The parent detects a hang by the age of the input file.

const DEFAULT_MAX_LENGTH = 100_000;
const GROWTH_FACTOR = 8;
/** Linear time gives a ratio of 8, and quadratic time gives 64. */
const MAX_TIME_RATIO = 30;
/** Shorter times are mostly noise. */
const MIN_SIGNIFICANT_MS = 50;

const [name, seconds, seed, inputPath, scratchDirectory] = process.argv.slice(2);
const target: FuzzTarget = targets[name];
const inputFile = openSync(inputPath, 'w');
process.chdir(scratchDirectory);

const token = fc.oneof(
  { weight: 6, arbitrary: fc.constantFrom(...target.tokens) },
  { weight: 4, arbitrary: fc.constantFrom(...TEXT_TOKENS) },
  { weight: 1, arbitrary: fc.string({ unit: 'binary', minLength: 1, maxLength: 2 }) },
);
const joinTokens = (minLength, maxLength) => fc.array(token, { minLength, maxLength }).map((tokens) => tokens.join(''));
const pattern = fc.record({
  template: fc.constantFrom(...(target.templates ?? ['%s'])),
  prefix: joinTokens(0, 10),
  unit: fc.oneof(token, joinTokens(2, 4)),
  suffix: joinTokens(0, 6),
});

const expandPattern = ({ template, prefix, unit, suffix }, repeatCount) =>
  template.replaceAll('%s', () => prefix + unit.repeat(repeatCount) + suffix);

/** Returns the processor time in milliseconds. */
async function runInput(input) {
  // The timer of the time limit fires only if the event loop turns.
  await setImmediate();
  writeSync(inputFile, `${JSON.stringify(input)}\n`, 0);
  const start = process.cpuUsage();
  try {
    await target.checkInput(input);
  } catch (error) {
    if (!(error instanceof OperatorError)) throw error;
  }
  const { user, system } = process.cpuUsage(start);
  return (user + system) / 1000;
}

/** Throws if three measurements in a row show that time grows faster than the input. */
async function checkGrowth(inputPattern) {
  const repeatCount = Math.ceil((target.maxLength ?? DEFAULT_MAX_LENGTH) / GROWTH_FACTOR / inputPattern.unit.length);
  let largeMs;
  for (let attempt = 0; attempt < 3; attempt++) {
    largeMs = await runInput(expandPattern(inputPattern, GROWTH_FACTOR * repeatCount));
    if (largeMs < MIN_SIGNIFICANT_MS) return;
    if (largeMs < MAX_TIME_RATIO * (await runInput(expandPattern(inputPattern, repeatCount)))) return;
  }
  throw new Error(`superlinear time: ${Math.round(largeMs)} ms for ${GROWTH_FACTOR * repeatCount} repeats of the unit`);
}

/** Reports the shrunken counterexample, if there is one. Returns the number of patterns tried. */
async function checkPatterns(check, timeLimitMs) {
  const options = { seed: Number(seed), numRuns: Infinity, interruptAfterTimeLimit: timeLimitMs };
  const { counterexample, errorInstance, numRuns } = await fc.check(fc.asyncProperty(pattern, check), options);
  if (counterexample) {
    console.error(`${name}: ${JSON.stringify(counterexample[0])}\n${errorInstance.stack.split('\n', 5).join('\n')}\n`);
    process.exitCode = 1;
  }
  return numRuns;
}

const halfTimeMs = 500 * Number(seconds);
const inputCount = await checkPatterns(async (each) => void (await runInput(expandPattern(each, 1))), halfTimeMs);
const growthCheckCount = await checkPatterns(checkGrowth, halfTimeMs);
console.log(`${name}: ${inputCount} inputs, ${growthCheckCount} growth checks`);
