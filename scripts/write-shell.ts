import { readdir, readFile, rm, writeFile } from 'node:fs/promises';
import { join } from 'node:path';

/** These fonts have no fallback, so their text is invisible until they load. */
const PRELOADED_FONTS = /^(icons|name)-/;
const STYLESHEET_LINK = /<link rel="stylesheet" href="(styles-\w+\.css)">/;

/** Writes `index.html`, which loads `mainScript`. The global styles are inlined, so the first paint needs one request. */
export async function writeShell(outputDirectory: string, mainScript: string): Promise<void> {
  const takeFile = async (fileName: string): Promise<string> => {
    const content = await readFile(join(outputDirectory, fileName), 'utf8');
    await rm(join(outputDirectory, fileName));
    return content;
  };
  const template = await takeFile('index.csr.html');
  const styles = await takeFile(STYLESHEET_LINK.exec(template)![1]);
  const fontLinks = (await readdir(join(outputDirectory, 'media')))
    .filter((name) => PRELOADED_FONTS.test(name))
    .map((name) => `<link rel="preload" as="font" crossorigin href="media/${name}">`);
  const shell = template
    .replace(/main-\w+\.js/, mainScript)
    .replace(STYLESHEET_LINK, () => `${fontLinks.join('')}<style>${styles}</style>`);
  await writeFile(join(outputDirectory, 'index.html'), shell);
}
