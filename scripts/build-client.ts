import { spawnSync } from 'node:child_process';
import { rename, rm } from 'node:fs/promises';
import { parseArgs } from 'node:util';
import { addFontLicences, buildFonts } from './build-fonts';
import { joinChunks } from './join-chunks';
import { precompress } from './precompress';
import { writeShell } from './write-shell';

const ANGULAR_OUTPUT = 'dist/angular';
const OUTPUT = 'dist/client';
const RENDERER_OUTPUT = 'dist/renderer';

const { values: mode } = parseArgs({ options: { serve: { type: 'boolean' } } });

await buildFonts();
if (mode.serve) {
  ng('serve');
} else {
  ng('build --configuration production');
  await moveAngularOutput();
  await writeShell(OUTPUT, await joinChunks(OUTPUT));
  await addFontLicences(`${OUTPUT}/3rdpartylicenses.txt`);
  await precompress(OUTPUT);
}

function ng(command: string): void {
  const { status } = spawnSync(`npx ng ${command}`, { shell: true, stdio: 'inherit' });
  if (status !== 0) process.exit(status ?? 1);
}

async function moveAngularOutput(): Promise<void> {
  for (const directory of [OUTPUT, RENDERER_OUTPUT]) await rm(directory, { recursive: true, force: true });
  await rename(`${ANGULAR_OUTPUT}/browser`, OUTPUT);
  await rename(`${ANGULAR_OUTPUT}/server`, RENDERER_OUTPUT);
  await rename(`${ANGULAR_OUTPUT}/3rdpartylicenses.txt`, `${OUTPUT}/3rdpartylicenses.txt`);
  await rm(ANGULAR_OUTPUT, { recursive: true });
}
