import { MAX_DEPTH, PAGE_SIZES } from './limits';
import type { Tab } from './options';
import type { PageRequest } from './search-address';

export type StartPosition = Pick<PageRequest, 'page' | 'around'>;

/** Returns where the list of a results URL starts: at its `page`, which links without scripts use, or else at 1. */
export function readStartPosition({ searchParams }: URL, tab: Tab): StartPosition {
  const page = Number(searchParams.get('page'));
  const isValid = Number.isInteger(page) && page >= 1 && (page - 1) * PAGE_SIZES[tab] < MAX_DEPTH;
  return { page: isValid ? page : 1 };
}
