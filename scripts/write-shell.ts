import { readdir, readFile, writeFile } from 'node:fs/promises';
import { join } from 'node:path';

/** Roboto's other weights would delay the scripts. */
const PRELOADED_FONTS = /^(icons|name|roboto-latin-400)-/;

/** Rewrites `index.html` to load `mainScript` and to preload the fonts of every page. */
export async function writeShell(outputDirectory: string, mainScript: string): Promise<void> {
  const path = join(outputDirectory, 'index.html');
  const fontLinks = (await readdir(join(outputDirectory, 'media')))
    .filter((name) => PRELOADED_FONTS.test(name))
    .map((name) => `<link rel="preload" as="font" crossorigin fetchpriority="low" href="media/${name}">`);
  const shell = (await readFile(path, 'utf8'))
    .replace(/main-\w+\.js/, mainScript)
    .replace('</body>', `${fontLinks.join('')}</body>`);
  await writeFile(path, shell);
}
