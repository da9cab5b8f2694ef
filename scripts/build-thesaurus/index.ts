import { createHash } from 'node:crypto';
import { copyFileSync, existsSync, mkdirSync, readFileSync, readdirSync, renameSync } from 'node:fs';
import { dirname, join } from 'node:path';

/** The target of `#thesaurus` in package.json. */
const OUTPUT_PATH = 'dist/language/thesaurus.sqlite';
const CACHE_DIRECTORY = 'node_modules/.cache/thesaurus';
const DATA_DIRECTORY = 'server/language/data';
const INPUT_DIRECTORIES = [DATA_DIRECTORY, 'server/language/thesaurus', 'scripts/build-thesaurus'];
/** The first has `ANALYSIS_VERSION`, which stands for the tokeniser, the stemmer and the phonetic keys. */
const INPUT_FILES = ['server/language/index.ts', 'server/language/stop-words.ts', 'server/storage/thesaurus.ts'];

function hashInputs(): string {
  const paths = INPUT_DIRECTORIES.flatMap((directory) =>
    readdirSync(directory, { recursive: true, withFileTypes: true }),
  )
    .filter((entry) => entry.isFile())
    .map((entry) => join(entry.parentPath, entry.name));
  const hash = createHash('sha256');
  for (const path of [...paths.sort(), ...INPUT_FILES]) hash.update(readFileSync(path));
  return hash.digest('hex');
}

/** A running server has the old file mapped, so the file is replaced, never overwritten. */
function replaceFile(path: string, write: (temporaryPath: string) => void): void {
  const temporaryPath = `${path}.${process.pid}`;
  mkdirSync(dirname(path), { recursive: true });
  write(temporaryPath);
  renameSync(temporaryPath, path);
}

/** Compiles the thesaurus, unless the cache has it for these inputs. Vitest also runs this as its global set-up. */
export default async function buildThesaurus(): Promise<void> {
  const cachedPath = join(CACHE_DIRECTORY, `${hashInputs()}.sqlite`);
  if (!existsSync(cachedPath)) {
    const { compileThesaurus } = await import('./compile');
    replaceFile(cachedPath, (path) => compileThesaurus(DATA_DIRECTORY, path));
  }
  replaceFile(OUTPUT_PATH, (path) => copyFileSync(cachedPath, path));
}
