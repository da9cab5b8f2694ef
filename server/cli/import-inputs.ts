import { createReadStream, type ReadStream } from 'node:fs';
import { access, constants, realpath, stat } from 'node:fs/promises';
import type { PageFilter } from '../indexing/import/page-filter';
import type { ImportInput } from '../indexing/import/pipeline';
import { OperatorError } from '../operator-error';

export interface MeasuredInput extends ImportInput {
  getBytesRead(): number;
}

/** Checks every path before anything is imported. `-` is standard input. */
export async function listImportInputs(paths: string[], filter: PageFilter): Promise<MeasuredInput[]> {
  const standardInput: MeasuredInput = {
    name: 'standard input',
    openStream: () => process.stdin,
    getBytesRead: () => 0,
  };
  const inputs: MeasuredInput[] = [];
  for (const path of new Set(paths)) inputs.push(path === '-' ? standardInput : await describeFile(path, filter));
  return inputs;
}

async function describeFile(path: string, filter: PageFilter): Promise<MeasuredInput> {
  await access(path, constants.R_OK);
  const stats = await stat(path);
  if (stats.isDirectory()) throw new OperatorError(`Expected a file, but ${path} is a directory.`);
  let stream: ReadStream | undefined;
  const input: MeasuredInput = {
    name: path,
    openStream: () => (stream = createReadStream(path, { highWaterMark: 2 ** 20 })),
    getBytesRead: () => stream?.bytesRead ?? 0,
  };
  if (!stats.isFile()) return input;
  // Another filter selects other records, so it cannot resume from this one's position.
  return { ...input, size: stats.size, key: JSON.stringify([await realpath(path), stats.size, stats.mtimeMs, filter]) };
}
