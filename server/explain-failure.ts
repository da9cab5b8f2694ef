import { OperatorError } from './operator-error';

type SystemError = NodeJS.ErrnoException & { address?: string; hostname?: string; port?: number };

/** How better-sqlite3 fails if its native addon was not built. The error has no code. */
const MISSING_ADDON_MESSAGE = 'Could not locate the bindings file';

/** Plain words for a failure that the operator can mend, or undefined for a fault in Doorbeen itself. */
export function explainFailure(error: unknown): string | undefined {
  if (error instanceof OperatorError) return error.message;
  if (error instanceof Error && error.message.startsWith(MISSING_ADDON_MESSAGE)) {
    return 'npm did not run the install script of better-sqlite3. For a global install, run: npm rebuild --global --allow-scripts=better-sqlite3 better-sqlite3';
  }
  const { code, syscall, path, address, hostname, port } = (error ?? {}) as SystemError;
  switch (code) {
    case 'ENOSPC':
    case 'EDQUOT':
    case 'SQLITE_FULL':
      return 'The disk is full. What was stored before is safe. Free some space and try again.';
    case 'EFBIG':
    case 'SQLITE_IOERR':
    case 'SQLITE_IOERR_WRITE':
    case 'SQLITE_IOERR_SHMSIZE':
      return 'The disk refused a write; it may be full. What was stored before is safe. Free some space and try again.';
    case 'SQLITE_BUSY':
      return 'Another Doorbeen command is keeping the data locked. Try again when it has finished.';
    case 'SQLITE_NOTADB':
    case 'SQLITE_CORRUPT':
      return 'A database in DOORBEEN_DATA_DIR is damaged. Restore the folder from a backup.';
    case 'SQLITE_CANTOPEN':
    case 'SQLITE_READONLY':
    case 'SQLITE_READONLY_DIRECTORY':
      return 'This user may not write to the databases. Check who owns DOORBEEN_DATA_DIR.';
    case 'EADDRINUSE':
      return `Port ${port} is in use. Stop the program that holds it, or set PORT to another.`;
    case 'EADDRNOTAVAIL':
      return `HOST: ${address} is not an address of this machine.`;
    case 'ENOTFOUND':
    case 'EAI_AGAIN':
      return `HOST: the name ${hostname} was not found.`;
    case 'EISDIR':
      return 'Expected a file, but this is a folder.';
    case 'EACCES':
    case 'EROFS':
      return syscall === 'listen' ? `PORT: this user may not listen on port ${port}.` : `Permission denied: ${path}`;
    case 'ENOENT':
      return `No such file or folder: ${path}`;
    case 'EEXIST':
    case 'ENOTDIR':
      return `Not a folder: ${path}`;
    default:
      return undefined;
  }
}
