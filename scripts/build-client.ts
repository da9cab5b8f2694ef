import { spawnSync } from 'node:child_process';
import { parseArgs } from 'node:util';
import { addFontLicences, buildFonts } from './build-fonts';
import { joinChunks } from './join-chunks';
import { precompress } from './precompress';
import { writeShell } from './write-shell';

const OUTPUT = 'dist/client';

const { values: mode } = parseArgs({ options: { serve: { type: 'boolean' } } });

await buildFonts();
if (mode.serve) {
  ng('serve');
} else {
  ng('build --configuration production');
  await writeShell(OUTPUT, await joinChunks(OUTPUT));
  await addFontLicences(`${OUTPUT}/3rdpartylicenses.txt`);
  await precompress(OUTPUT);
}

function ng(command: string): void {
  const { status } = spawnSync(`npx ng ${command}`, { shell: true, stdio: 'inherit' });
  if (status !== 0) process.exit(status ?? 1);
}
