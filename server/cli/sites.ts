import { readFile, stat } from 'node:fs/promises';
import { Command } from 'commander';
import { MAX_SITE_WEIGHT, MIN_SITE_WEIGHT } from '@contract/crawl-options';
import { addDomainRule } from '../crawl/domain-rules';
import { OperatorError } from '../operator-error';
import { siteHost, typedAddress } from '../records/address';
import type { SiteList } from '../records/site-list';
import { readSettings } from '../settings';
import { openCatalogue } from '../storage/database';
import { ensureSeedSite, siteByHost, updateSite } from '../storage/sites';
import { typedCommand } from './command-line';
import { counted } from './progress';

const MAX_FILE_MEGABYTES = 20;
const MAX_FAULTS_SHOWN = 1000;

export function sitesCommand(): Command {
  const importList = new Command('import')
    .description('add sites from a list, without crawling them')
    .argument(
      '<file>',
      'one address or domain rule to a line, or CSV with columns such as url, title, category, country and page_limit',
    )
    .action(importSites);
  const weigh = new Command('weight')
    .description("move a site's results up or down")
    .argument('<host>', 'the host of a listed site')
    .argument('<weight>', `multiplies its scores: from ${MIN_SITE_WEIGHT} to ${MAX_SITE_WEIGHT}, where 1 is neutral`)
    .action(setSiteWeight);
  return new Command('sites').description('manage the sites to crawl').addCommand(importList).addCommand(weigh);
}

function setSiteWeight(host: string, weightText: string): void {
  const weight = Number(weightText);
  if (!(weight >= MIN_SITE_WEIGHT && weight <= MAX_SITE_WEIGHT)) {
    throw new OperatorError(
      `The weight must be a number from ${MIN_SITE_WEIGHT} to ${MAX_SITE_WEIGHT}, not "${weightText}".`,
    );
  }
  const url = typedAddress(host);
  const db = openCatalogue(readSettings().dataDir);
  const updateWeight = db.transaction(() => {
    const site = url ? siteByHost(db, siteHost(url)) : undefined;
    return site && updateSite(db, site, { weight });
  });
  const site = updateWeight.immediate();
  db.close();
  if (!site) throw new OperatorError(`No listed site has the host ${host}.`);
  console.log(`The weight of ${site.host} is now ${weight}.`);
}

/** Stores all of the sites or none, and says how many were new. A known site keeps the settings that the list omits. */
function storeSites({ sites, rules }: SiteList): number {
  const db = openCatalogue(readSettings().dataDir);
  let added = 0;
  db.transaction(() => {
    for (const site of sites) {
      if (siteByHost(db, siteHost(site.url))?.documentsOnly !== false) added++;
      updateSite(db, ensureSeedSite(db, site.url), site);
    }
    for (const rule of rules) addDomainRule(db, rule);
  }).immediate();
  db.close();
  return added;
}

async function importSites(file: string): Promise<void> {
  if ((await stat(file)).size > MAX_FILE_MEGABYTES * 1e6) {
    throw new OperatorError(`${file} is larger than ${MAX_FILE_MEGABYTES} MB. Split it into several lists.`);
  }
  const { readSiteList } = await import('../records/site-list');
  const list = readSiteList(await readFile(file));
  const { sites, rules, faults, ignoredColumns } = list;
  if (!sites.length && !rules.length && !faults.length) throw new OperatorError(`${file} lists no sites.`);

  if (ignoredColumns.length) console.error(`These columns are not read: ${ignoredColumns.join(', ')}.`);
  for (const { line, cause } of faults.slice(0, MAX_FAULTS_SHOWN)) console.error(`line ${line}: ${cause}`);
  const added = storeSites(list);
  const summary = [`Added ${counted(added, 'site')}`];
  if (sites.length > added) summary.push(`updated ${counted(sites.length - added, 'known site')}`);
  if (rules.length) summary.push(`saved ${counted(rules.length, 'domain rule')}`);
  if (faults.length) summary.push(`skipped ${counted(faults.length, 'bad line')}`);
  console.log(`${summary.join(', ')}.`);
  if (added || rules.length) console.log(`Nothing is crawled until you run: ${typedCommand()} crawl`);
  if (faults.length) process.exitCode = 1;
}
