import { spawn, spawnSync, type ChildProcess } from 'node:child_process';
import { existsSync, mkdirSync, readdirSync } from 'node:fs';
import { join } from 'node:path';
import { setTimeout as sleep } from 'node:timers/promises';
import { fileURLToPath, pathToFileURL } from 'node:url';
import { CATALOGUE_FILE } from '../../server/storage/database';
import { findExecutable } from './executables';

const INSTALL_PREFIX = fileURLToPath(new URL('../../node_modules/.cache/litestream', import.meta.url));
const POLL_INTERVAL_MS = 100;

/** Returns the path of Litestream. If there is none but micromamba is installed, it installs conda-forge's. */
export function findLitestream(): string | undefined {
  const findInstalled = (): string | undefined =>
    findExecutable(['litestream'], [join(INSTALL_PREFIX, 'bin/litestream')]);
  if (!findInstalled())
    spawnSync('micromamba', ['create', '-qy', '-p', INSTALL_PREFIX, '-c', 'conda-forge', 'litestream=0.5'], {
      stdio: 'inherit',
    });
  return findInstalled();
}

function launchLitestream(args: string[]): ChildProcess {
  const path = findLitestream();
  if (!path) throw new Error('Found neither litestream nor micromamba on PATH.');
  const child = spawn(path, args, { stdio: ['ignore', 'ignore', 'inherit'] });
  process.once('exit', () => child.kill('SIGKILL'));
  return child;
}

/** Replicates the catalogue in `dataDir` to `storeDirectory`, and waits for the first copy. */
export async function startReplication(dataDir: string, storeDirectory: string): Promise<ChildProcess> {
  const child = launchLitestream(['replicate', join(dataDir, CATALOGUE_FILE), pathToFileURL(storeDirectory).href]);
  const hasCopy = (): boolean =>
    existsSync(storeDirectory) &&
    readdirSync(storeDirectory, { recursive: true, encoding: 'utf8' }).some((name) => name.endsWith('.ltx'));
  while (!hasCopy()) {
    if (child.exitCode !== null) throw new Error(`litestream replicate exited with status ${child.exitCode}`);
    await sleep(POLL_INTERVAL_MS);
  }
  return child;
}

/** Restores the catalogue from `storeDirectory` into `dataDir`, and keeps applying its updates. */
export function startFollower(storeDirectory: string, dataDir: string): ChildProcess {
  mkdirSync(dataDir, { recursive: true });
  return launchLitestream(['restore', '-f', '-o', join(dataDir, CATALOGUE_FILE), pathToFileURL(storeDirectory).href]);
}
