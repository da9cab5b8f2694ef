import type { FileOutcome } from '../extract/files/file-content';
import type { FileToRead } from '../extract/files/read-file';

export interface ResourceLimits {
  /** The resident size of the whole process, including buffers and WebAssembly memory. */
  memoryBytes: number;
  /** Processor time, because a low-priority process may wait long for its turn on a busy machine. */
  cpuMs: number;
}

export interface ReadRequest {
  file: FileToRead;
  useOcr: boolean;
}

export const getLimits = ({ useOcr }: ReadRequest): ResourceLimits =>
  useOcr ? { memoryBytes: 1024e6, cpuMs: 600_000 } : { memoryBytes: 512e6, cpuMs: 60_000 };

export interface ReadResponse {
  outcome: FileOutcome;
  residentBytes: number;
}

/** The file descriptor to which the watchdog writes the failure reason before it kills its process. */
export const WATCHDOG_FD = 4;
