#!/usr/bin/env node
import { Command } from 'commander';
import { description, version } from '../../package.json';
import { explainFailure } from '../explain-failure';
import { unknownSettings } from '../settings';
import { backupCommand } from './backup';
import { checkCommand } from './check';
import { crawlCommand } from './crawl';
import { exportCommand } from './export';
import { importCommand } from './import';
import { operatorCommand } from './operator';
import { serveCommand } from './serve';
import { sitesCommand } from './sites';

// Each command imports its heavy modules inside its action, so that the others start quickly.
const program = new Command('doorbeen')
  .description(description)
  .version(version)
  .addCommand(serveCommand())
  .addCommand(crawlCommand())
  .addCommand(importCommand())
  .addCommand(exportCommand())
  .addCommand(sitesCommand())
  .addCommand(operatorCommand())
  .addCommand(backupCommand())
  .addCommand(checkCommand())
  .hook('preAction', () =>
    unknownSettings().forEach((name) => console.error(`${name} is not a setting. Is it misspelt?`)),
  );

try {
  await program.parseAsync();
} catch (error) {
  console.error(explainFailure(error) ?? error);
  // Worker threads that the command left behind would otherwise keep the process alive.
  process.exit(1);
}
