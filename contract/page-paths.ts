import { TAB_PATHS } from './search-address';

/** The paths of the client's routes. The server answers any other with status 404. */
export const PAGE_PATHS = [
  '/',
  '/web',
  ...Object.values(TAB_PATHS),
  '/admin',
  '/administrator',
  '/login',
  '/about',
  '/contact',
];
