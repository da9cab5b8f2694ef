import { readdirSync } from 'node:fs';
import { constants, getPriority, setPriority } from 'node:os';

/** Lets searches on the same machine come first. A priority that is already lower stays, as raising it is refused. */
export function giveWayToSearches(): void {
  // On Linux a priority belongs to one thread, and V8's garbage collection and compiler threads already exist.
  const threadIds = process.platform === 'linux' ? readdirSync('/proc/self/task').map(Number) : [process.pid];
  for (const id of threadIds) setPriority(id, Math.max(getPriority(id), constants.priority.PRIORITY_BELOW_NORMAL));
}
