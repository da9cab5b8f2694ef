import sites from './catalogue-001-sites';
import pages from './catalogue-002-pages';
import frontier from './catalogue-003-frontier';
import hiddenPages from './catalogue-004-hidden-pages';
import crawler from './catalogue-005-crawler';
import imports from './catalogue-006-imports';
import index from './catalogue-007-index';
import quality from './catalogue-008-quality';
import replicas from './catalogue-009-replicas';
import linkQueue from './catalogue-010-link-queue';
import visits from './ledger-001-visits';
import operators from './ledger-002-operators';
import reports from './ledger-003-reports';
import placeholders from './ledger-004-placeholders';
import visitLog from './ledger-005-visit-log';

// A file's `user_version` is the number of migrations it has had. A released migration never changes.
export const CATALOGUE_MIGRATIONS = [
  sites,
  pages,
  frontier,
  hiddenPages,
  crawler,
  imports,
  index,
  quality,
  replicas,
  linkQueue,
];
export const LEDGER_MIGRATIONS = [visits, operators, reports, placeholders, visitLog];
