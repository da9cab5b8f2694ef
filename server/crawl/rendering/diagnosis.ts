import type { Database } from '../../storage/database';
import { listReasons } from '../../storage/frontier-reports';
import type { Site } from '../../storage/sites';
import { ADVICE, RENDERING_PROBLEMS, type Problem } from '../problems';

/** On a site with fewer pages that need scripts than this, they are widgets rather than its content or its menu. */
const MIN_SCRIPTED_SHARE = 0.2;

/** Returns a warning if a crawl looks cut short by scripts. `scriptedShare` is the share of pages that need them. */
export function diagnoseScripts(db: Database, site: Site, scriptedShare: number): Problem | undefined {
  const reasons = listReasons(db, site.id, 'needs-scripts');
  // A single list can hide most of a site's documents behind its pager.
  const reason =
    scriptedShare >= MIN_SCRIPTED_SHARE
      ? reasons.at(0)
      : reasons.find((text) => text === RENDERING_PROBLEMS.postbacks.reason);
  return reason ? { reason, advice: site.render ? ADVICE.checkInBrowser : ADVICE.render } : undefined;
}
