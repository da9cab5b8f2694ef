import { MAX_DEPTH, PAGE_SIZES } from './limits';
import type { Tab } from './options';
import type { PageRequest } from './search-address';

export type StartPosition = Pick<PageRequest, 'page' | 'around'>;

/** Returns where the list of a results URL starts: at the page of the result in `view`, at `page`, or at page 1. */
export function readStartPosition({ searchParams }: URL, tab: Tab): StartPosition {
  const page = Number(searchParams.get('page'));
  const isValidPage = Number.isInteger(page) && page >= 1 && (page - 1) * PAGE_SIZES[tab] < MAX_DEPTH;
  const viewedId = Number(searchParams.get('view'));
  const hasViewer = (tab === 'images' || tab === 'videos') && Number.isSafeInteger(viewedId) && viewedId > 0;
  return { page: isValidPage ? page : 1, ...(hasViewer && { around: viewedId }) };
}
