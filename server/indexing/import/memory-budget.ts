import { totalmem } from 'node:os';

/** More would let the prepared batches of many cores outgrow the main thread's heap. */
const MAX_BUDGET_BYTES = 6e9;
const MEMORY_SHARE = 0.25;

/** Returns about how many bytes a large import may use. It respects a container's limit. */
export const getMemoryBudget = (): number =>
  Math.min(MAX_BUDGET_BYTES, MEMORY_SHARE * Math.min(totalmem(), process.constrainedMemory() || Infinity));
