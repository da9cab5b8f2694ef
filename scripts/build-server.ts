import { cp, readdir, rm } from 'node:fs/promises';
import { resolve } from 'node:path';
import { build } from 'rolldown';
import buildThesaurus from './build-thesaurus';
import { MODEL_DIRECTORY_NAME, MODELS_BY_SCRIPT } from '../server/extract/ocr/models';

const dir = 'dist/server';
await rm(dir, { recursive: true, force: true });

const workers = (await readdir('server', { recursive: true })).filter((file) => file.endsWith('.worker.ts'));
const PACKAGE = /^(?!@contract\/)[@a-z][\w-]/;

// V8 folds a constant or a function into a hot loop only if it is a `const` of the same file. So each thread gets
// a bundle of its own, from a bundler that keeps `const`; esbuild writes `var`.
// The output is flat, so any module finds a worker at `new URL('./NAME.worker.js', import.meta.url)`.
for (const entry of ['cli/doorbeen.ts', ...workers]) {
  await build({
    input: resolve('server', entry),
    platform: 'node',
    tsconfig: 'tsconfig.json',
    external: PACKAGE,
    output: { dir },
  });
}

// tesseract.js loads all models from one directory, while each is published as a package of its own.
for (const model of Object.values(MODELS_BY_SCRIPT).flat()) {
  const fileName = `${model}.traineddata.gz`;
  const source = new URL(import.meta.resolve(`@tesseract.js-data/${model}/4.0.0_best_int/${fileName}`));
  await cp(source, resolve(dir, MODEL_DIRECTORY_NAME, fileName));
}

await buildThesaurus();
