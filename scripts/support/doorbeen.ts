import { spawn, type ChildProcessWithoutNullStreams } from 'node:child_process';
import { fileURLToPath } from 'node:url';

export const BUILT_COMMAND = fileURLToPath(new URL('../../dist/server/doorbeen.js', import.meta.url));

export type Environment = Record<string, string>;

export interface Outcome {
  /** The exit status, or null if a signal ended the command. */
  status: number | null;
  signal: NodeJS.Signals | null;
  stdout: string;
  stderr: string;
}

export interface Launched {
  process: ChildProcessWithoutNullStreams;
  /** What it has printed so far. */
  output: { stdout: string; stderr: string };
  ended: Promise<Outcome>;
  stop(signal?: NodeJS.Signals): Promise<Outcome>;
}

export interface Served extends Launched {
  url: string;
}

/** Starts the built `doorbeen` command. `settings` are its only settings: none come from this shell. */
export function launchDoorbeen(args: string[], settings: Environment, commandPath = BUILT_COMMAND): Launched {
  const inherited = Object.entries(process.env).filter(([name]) => !/^(DOORBEEN_.*|PORT|HOST)$/.test(name));
  const child = spawn(process.execPath, [commandPath, ...args], {
    env: { ...Object.fromEntries(inherited), ...settings },
  });
  const output = { stdout: '', stderr: '' };
  child.stdout.setEncoding('utf8').on('data', (text: string) => (output.stdout += text));
  child.stderr.setEncoding('utf8').on('data', (text: string) => (output.stderr += text));
  const endWithUs = (): boolean => child.kill();
  process.once('exit', endWithUs);
  const ended = new Promise<Outcome>((resolve) =>
    child.once('close', (status, signal) => {
      process.off('exit', endWithUs);
      resolve({ status, signal, ...output });
    }),
  );
  return {
    process: child,
    output,
    ended,
    stop(signal) {
      child.kill(signal);
      return ended;
    },
  };
}

/** Runs a command to its end, with `input` as its standard input. */
export function runDoorbeen(args: string[], settings: Environment, input?: string): Promise<Outcome> {
  const launched = launchDoorbeen(args, settings);
  launched.process.stdin.end(input);
  return launched.ended;
}

/** Like `runDoorbeen`, but throws what the command said if it fails. */
export async function mustRunDoorbeen(args: string[], settings: Environment, input?: string): Promise<Outcome> {
  const outcome = await runDoorbeen(args, settings, input);
  const { status, signal, stdout, stderr } = outcome;
  if (status !== 0) throw new Error(`doorbeen ${args[0]} ended with ${signal ?? status}:\n${stdout}${stderr}`);
  return outcome;
}

/** Starts `doorbeen serve`, on a free port unless `settings` name one, and waits until it listens. */
export function serveDoorbeen(
  settings: Environment,
  { args = [], commandPath }: { args?: string[]; commandPath?: string } = {},
): Promise<Served> {
  const launched = launchDoorbeen(['serve', ...args], { PORT: '0', ...settings }, commandPath);
  return new Promise((resolve, reject) => {
    launched.process.stdout.on('data', () => {
      const url = /listening on (\S+)\n/.exec(launched.output.stdout)?.[1];
      if (url) resolve({ ...launched, url });
    });
    void launched.ended.then(({ stderr }) => reject(new Error(`doorbeen serve ended:\n${stderr}`)));
  });
}
