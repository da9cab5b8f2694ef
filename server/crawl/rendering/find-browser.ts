import { existsSync } from 'node:fs';
import { delimiter, join } from 'node:path';

const COMMANDS = ['chromium', 'chromium-browser', 'google-chrome', 'google-chrome-stable', 'chrome', 'chrome.exe'];
const DEFAULT_PATHS = [
  '/Applications/Google Chrome.app/Contents/MacOS/Google Chrome',
  '/Applications/Chromium.app/Contents/MacOS/Chromium',
  'C:\\Program Files\\Google\\Chrome\\Application\\chrome.exe',
];

/** The path of the browser at `CHROME_BIN` if that is set, and else of an installed Chromium or Chrome. */
export function findBrowser(): string | undefined {
  const { CHROME_BIN: configuredPath, PATH: searchPath = '' } = process.env;
  const onPath = COMMANDS.flatMap((command) =>
    searchPath.split(delimiter).map((directory) => join(directory, command)),
  );
  return (configuredPath ? [configuredPath] : [...onPath, ...DEFAULT_PATHS]).find((path) => existsSync(path));
}
