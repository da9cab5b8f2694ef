export { withDeadline } from './deadline';
export { OutboundError, type FailureReason } from './failure';
export { Outbound, ROBOT_NAME, USER_AGENT, type FetchOptions, type Reply } from './outbound';
export { followRedirects } from './redirects';
