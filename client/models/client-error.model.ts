export type ErrorType =
  | 'network'
  | 'timeout'
  | 'server'
  | 'authentication'
  | 'authorization'
  | 'validation'
  | 'rate_limit'
  | 'client'
  | 'other';

export type Severity = 'medium' | 'high' | 'critical';

export type Recovery = 'retry' | 'signIn' | 'checkConnection' | 'contact' | 'home';

export interface ErrorAction {
  label: string;
  action: Recovery;
  variant: 'primary' | 'secondary';
}

export type ErrorContext = Record<string, string | number>;

/** Plain data, safe to keep in the store. `userMessage`, `detail`, `suggestions` and action labels are translation keys. */
export interface ClientError {
  id: string;
  type: ErrorType;
  message: string;
  userMessage: string;
  /** The cause in the visitor's terms, where it is known. */
  detail?: string;
  /** The `Retry-After` of a 503 response. */
  unavailableMs?: number;
  timestamp: string;
  statusCode?: number;
  /** Validation and rate-limit errors are not rated. */
  severity?: Severity;
  context: ErrorContext;
  retryable: boolean;
  actions: ErrorAction[];
  suggestions: string[];
  stack?: string;
}
