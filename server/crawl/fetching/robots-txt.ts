import robotsParser from 'robots-parser';
import { ROBOT_NAME } from '../../outbound';

/** A `User-agent` line that names the product, `Doorbeen`, instead of the crawler. */
const PRODUCT_AGENT_LINE = /^[ \t]*user-agent[ \t]*:[ \t]*doorbeen(?![\w-])/gim;

export interface RobotsTxt {
  isAllowed(url: string): boolean;
  crawlDelaySeconds?: number;
  sitemapUrls: string[];
}

/** The rules of the robots.txt at `url` for this crawler. Groups for `Doorbeen` and `DoorbeenBot` are merged. */
export function parseRobotsTxt(url: string, text: string): RobotsTxt {
  const rules = robotsParser(url, text.replace(PRODUCT_AGENT_LINE, `User-agent: ${ROBOT_NAME}`));
  return {
    isAllowed: (target) => rules.isAllowed(target, ROBOT_NAME) === true,
    crawlDelaySeconds: rules.getCrawlDelay(ROBOT_NAME),
    sitemapUrls: rules.getSitemaps(),
  };
}
