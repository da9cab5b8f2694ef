import { spawnSync } from 'node:child_process';
import { existsSync } from 'node:fs';
import { delimiter, join } from 'node:path';

/** Returns the path of the first of `commands` on `PATH`, or else the first of `fallbackPaths` that exists. */
export function findExecutable(commands: string[], fallbackPaths: string[]): string | undefined {
  const directories = (process.env.PATH ?? '').split(delimiter);
  const commandPaths = commands.flatMap((command) => directories.map((directory) => join(directory, command)));
  return [...commandPaths, ...fallbackPaths].find((path) => existsSync(path));
}

export function runInstaller(command: string): void {
  console.error(`Installing a browser: ${command}`);
  spawnSync(command, { shell: true, stdio: 'inherit', env: { ...process.env, DEBIAN_FRONTEND: 'noninteractive' } });
}
