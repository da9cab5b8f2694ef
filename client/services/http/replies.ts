import { HttpErrorResponse, type HttpResponse, type HttpResponseBase } from '@angular/common/http';
import { parseRetryAfter } from '@contract/retry-after';
import { ApiFailure, NO_REPLY, NOT_HTTP } from '@models/api-failure.model';
import { TimeoutError } from 'rxjs';
import { messageOf } from '../classify-error';

const NO_REPLY_MESSAGE = 'Backend server not available - using demo data';

/** The reply's body in the success wrapper. Throws if the body tells of a failure, or is missing from a 200. */
export function successBody(reply: HttpResponse<unknown>): unknown {
  const { success, message } = fieldsOf(reply.body);
  if (success === false || (reply.body === null && reply.status === 200)) throw failureOfReply(reply, reply.body);
  return success ? reply.body : { success: true, data: reply.body, message };
}

export function toApiFailure(cause: unknown): ApiFailure {
  if (cause instanceof ApiFailure) return cause;
  if (cause instanceof TimeoutError) return new ApiFailure(NO_REPLY_MESSAGE, NO_REPLY, { timedOut: true });
  if (!(cause instanceof HttpErrorResponse)) return new ApiFailure(messageOf(cause), NOT_HTTP);
  return cause.status ? failureOfReply(cause, cause.error) : new ApiFailure(NO_REPLY_MESSAGE, NO_REPLY);
}

function failureOfReply({ status, headers }: HttpResponseBase, body: unknown): ApiFailure {
  const { message, error } = fieldsOf(body);
  const text = [message, error].find((field): field is string => typeof field === 'string' && field !== '');
  return new ApiFailure(text ?? 'Server error', status, { retryAfterMs: parseRetryAfter(headers.get('Retry-After')) });
}

const fieldsOf = (body: unknown): Record<string, unknown> => Object(body) as Record<string, unknown>;
