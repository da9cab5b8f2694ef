import { appendFile, mkdir, readdir, readFile, writeFile } from 'node:fs/promises';
import { join } from 'node:path';
import subsetFont from 'subset-font';
import { LANGUAGES } from '@contract/options';
import { devDependencies } from '../package.json';

const OUTPUT = 'client/generated';
/** Where the client names icons: in an `<app-icon>` tag, an `icon` attribute or an `icon:` property. */
const ICON_USE = /<app-icon\s(?:"[^"]*"|[^">])*>|\bicon\]?="[^"]*"|\bicon: .*/g;
const QUOTED_WORD = /(?<=["'])\w+(?=["'])/g;

/** Subsets large fonts to the glyphs of the icons, of our name in Devanagari, and of the languages' names. */
export async function buildFonts(): Promise<void> {
  await mkdir(OUTPUT, { recursive: true });
  await writeSubset('icons', 'material-icons/iconfont/material-icons.woff2', await iconCharacters(), {
    noLayoutClosure: true,
  });
  await writeSubset(
    'name',
    '@fontsource/noto-sans-devanagari/files/noto-sans-devanagari-devanagari-500-normal.woff2',
    'दूरबीन',
  );
  const languageNames = LANGUAGES.map(({ native }) => native).join('');
  const scripts = Object.keys(devDependencies).flatMap(
    (name) => /^@fontsource\/noto-sans-(\w+)$/.exec(name)?.[1] ?? [],
  );
  for (const script of scripts) {
    const source = `@fontsource/noto-sans-${script}/files/noto-sans-${script}-${script}-400-normal.woff2`;
    await writeSubset(`language-names-${script}`, source, languageNames);
  }
}

/** Angular lists the licences of the scripts that it bundles, but not those of fonts. */
export async function addFontLicences(file: string): Promise<void> {
  for (const name of Object.keys(devDependencies).filter((name) => /^@fontsource\/|^material-icons$/.test(name)))
    await appendFile(file, `\nPackage: ${name}\n\n${await readFile(join('node_modules', name, 'LICENSE'), 'utf8')}`);
}

async function writeSubset(name: string, source: string, characters: string, options = {}): Promise<void> {
  const font = await subsetFont(await readPackaged(source), characters, { targetFormat: 'woff2', ...options });
  await writeFile(join(OUTPUT, `${name}.woff2`), font);
}

/** A ligature survives only if both its letters and its own code point are kept. */
async function iconCharacters(): Promise<string> {
  const words = await wordsNearIcons();
  const table = String(await readPackaged('material-icons/css/_codepoints.scss'));
  return [...table.matchAll(/"(\w+)": (\w+)/g)]
    .filter(([, name]) => words.has(name))
    .map(([, name, codePoint]) => name + String.fromCodePoint(parseInt(codePoint, 16)))
    .join('');
}

async function wordsNearIcons(): Promise<Set<string>> {
  const files = (await readdir('client', { recursive: true })).filter((file) => /\.(html|ts)$/.test(file));
  const sources = await Promise.all(files.map((file) => readFile(join('client', file), 'utf8')));
  const uses = sources.flatMap((source) => source.match(ICON_USE) ?? []);
  return new Set(uses.flatMap((use) => use.match(QUOTED_WORD) ?? []));
}

function readPackaged(path: string): Promise<Buffer> {
  return readFile(new URL(import.meta.resolve(path)));
}
