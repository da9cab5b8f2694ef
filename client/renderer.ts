// The entry point of `dist/renderer/server.mjs`, which the server's render threads import.
export { renderPage } from './main.server';
