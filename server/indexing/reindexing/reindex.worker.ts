import { BulkPreparer, type PreparedPages } from '../prepare';
import type { StaleRecords } from './stale-batch';

const preparer = new BulkPreparer();

export default ({ records, reputations }: StaleRecords): PreparedPages => preparer.preparePages(records, reputations);
