// Answers every error in fixed words, because an error's own message may quote the request.
import { SUGGESTIONS_PATH } from '@life-calendar/suggestions-api/schemas';
import type { ErrorRequestHandler } from 'express';
import { z } from 'zod';
import { QueueFull } from '../services/recognise/deadlineQueue';

const FAILURES = {
  400: { code: 'bad_request', message: 'The body is not valid JSON.' },
  404: { code: 'not_found', message: `The only endpoint is POST ${SUGGESTIONS_PATH}.` },
  413: { code: 'too_large', message: 'The body is over 64 kB.' },
  429: { code: 'rate_limited', message: 'Too many requests. Try again in a minute.' },
  500: { code: 'internal', message: 'The suggestions could not be made.' },
  503: { code: 'busy', message: 'The service is busy. Try again shortly.' },
};
type Status = keyof typeof FAILURES;

export class HttpFailure extends Error {
  constructor(readonly status: Status) {
    super(FAILURES[status].code);
  }
}

const FIELD_FAULTS: Partial<Record<z.core.$ZodIssue['code'], string>> = {
  unrecognized_keys: 'has a key that is not allowed',
  invalid_type: 'is missing or of the wrong type',
  too_big: 'is too long or too large',
  too_small: 'is too short or too small',
};

/** An issue's path holds only the schema's own keys and array positions. */
function fieldFault({ code, path }: z.core.$ZodIssue) {
  const field = z.core.toDotPath(path) || 'body';
  return { field, message: `${field} ${FIELD_FAULTS[code] ?? 'is out of range'}.` };
}

function statusOf(error: unknown): Status {
  if (error instanceof HttpFailure) return error.status;
  if (error instanceof z.ZodError) return 400;
  if (error instanceof QueueFull) return 503;
  // The body parser's errors carry a status.
  const { status = 500 } = Object(error) as { status?: number };
  return status === 413 ? 413 : status < 500 ? 400 : 500;
}

export const answerFailure: ErrorRequestHandler = (error: unknown, _request, response, _next) => {
  const status = statusOf(error);
  const issue = error instanceof z.ZodError ? error.issues[0] : undefined;
  const detail = issue ? fieldFault(issue) : status === 400 && { field: 'body' };
  if (status === 500) console.error('A request failed on an internal error.');
  if (status === 503) response.set('Retry-After', '2');
  response.status(status).json({ error: { ...FAILURES[status], ...detail } });
};
