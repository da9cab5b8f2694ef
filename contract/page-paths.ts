import { TAB_PATHS } from './search-address';

// The paths of the client's routes. The server answers any other with status 404.
export const SERVER_RENDERED_PATHS = ['/', '/web', ...Object.values(TAB_PATHS), '/about', '/contact'];
export const CLIENT_ONLY_PATHS = ['/admin', '/administrator', '/login'];
