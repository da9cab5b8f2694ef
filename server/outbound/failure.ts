export type FailureReason =
  'bad-address' | 'private-address' | 'too-large' | 'time-out' | 'redirect-loop' | 'unknown-host' | 'tls' | 'network';

/**
 * A request that produced no usable response. An HTTP error status is a response, not one of these. Operators see
 * `message`; the underlying error is in `cause`.
 */
export class OutboundError extends Error {
  constructor(
    readonly reason: FailureReason,
    message: string,
    cause?: unknown,
  ) {
    super(message, { cause });
  }
}

/** The first row whose pattern matches the error code applies. */
const FAILURES_BY_CODE: [RegExp, FailureReason, string][] = [
  [/TIMEOUT|TIMEDOUT/, 'time-out', 'the server did not accept a connection'],
  [/^CERT_HAS_EXPIRED$/, 'tls', 'the certificate has expired'],
  [/^CERT_NOT_YET_VALID$/, 'tls', 'the certificate is not valid yet'],
  [/^ERR_TLS_CERT_ALTNAME/, 'tls', 'the certificate is for another host name'],
  [/^DEPTH_ZERO_SELF_SIGNED_CERT$/, 'tls', 'the certificate is self-signed'],
  [/^SELF_SIGNED_CERT_IN_CHAIN$|^UNABLE_TO_/, 'tls', 'the certificate is not from a trusted authority'],
  [/^ERR_SSL_(WRONG_VERSION_NUMBER|PACKET_LENGTH_TOO_LONG)$/, 'tls', 'the port does not serve HTTPS'],
  [/^ERR_SSL_.*(UNSUPPORTED_PROTOCOL|PROTOCOL_VERSION)$/, 'tls', 'the server offers nothing newer than TLS 1.1'],
  [/^ERR_(TLS|SSL)_|^EPROTO$/, 'tls', 'no secure connection could be agreed'],
  [/CERT|^INVALID_(CA|PURPOSE)$|^PATH_LENGTH_EXCEEDED$|^UNSPECIFIED$/, 'tls', 'the certificate is not valid'],
  [/^ECONNREFUSED$/, 'network', 'the server refused the connection'],
  [/^(ENETUNREACH|EHOSTUNREACH|EADDRNOTAVAIL)$/, 'network', 'there is no route to the server'],
  [/^HPE_/, 'network', 'the response is not valid HTTP'],
];

export const getErrorCode = (error: unknown): string => String((error as NodeJS.ErrnoException).code ?? '');

export function toOutboundError(error: unknown): OutboundError {
  if (error instanceof OutboundError) return error;
  const [, reason = 'network', message = 'the connection was closed too early'] =
    FAILURES_BY_CODE.find(([pattern]) => pattern.test(getErrorCode(error))) ?? [];
  return new OutboundError(reason, message, error);
}
