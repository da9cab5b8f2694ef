export { archivedResponses, archiveFiles } from './archives';
export { html, robotsDirectives, sitemaps, textAnalysis, wikitext } from './extraction';
export { postings } from './postings';
export { dates, pageRecords, siteLists, urls } from './records';
export { pagingTokens, queries } from './search';
