import { entitlementStatusSchema } from '@finfolio/contract';

import { MAX_PHOTO_MEGABYTES, MAX_PHOTO_MEGAPIXELS } from './limits';

/** The HTTP status and the message of each error code. */
const API_ERRORS = {
  invalid_install_id: [400, 'installId is missing or is not a UUID.'],
  invalid_entitlement: [
    400,
    `X-Entitlement must be one of: ${entitlementStatusSchema.options.join(', ')}.`,
  ],
  empty_body: [400, 'The body is empty; expected a JPEG.'],
  not_jpeg: [400, 'The body is not a JPEG.'],
  corrupt_jpeg: [400, 'The JPEG is truncated or corrupt.'],
  malformed_request: [400, 'The URL is malformed or the body is incomplete.'],
  not_found: [404, 'No route matches the method and path.'],
  body_too_large: [413, `The body is over ${MAX_PHOTO_MEGABYTES} MB.`],
  too_many_pixels: [
    413,
    `The JPEG is over ${MAX_PHOTO_MEGAPIXELS} megapixels.`,
  ],
  unsupported_media_type: [
    415,
    'Content-Type is unsupported; POST /identify takes image/jpeg.',
  ],
  rate_limited: [429, 'Too many requests from this address.'],
  client_disconnected: [499, 'The client closed the connection.'],
  internal_error: [500, 'The server failed to handle the request.'],
  overloaded: [503, 'The identification queue is full.'],
  deadline_exceeded: [503, 'The identification missed its deadline.'],
  database_unavailable: [503, 'The database is unreachable.'],
  model_unavailable: [503, 'The model is not loaded.'],
} as const;

export type ApiErrorCode = keyof typeof API_ERRORS;

interface ApiErrorOptions extends ErrorOptions {
  retryAfterSeconds?: number;
}

export class ApiError extends Error {
  readonly name = 'ApiError';
  readonly code: ApiErrorCode;
  readonly statusCode: number;
  readonly retryAfterSeconds?: number;

  constructor(code: ApiErrorCode, options: ApiErrorOptions = {}) {
    const [statusCode, message] = API_ERRORS[code];
    super(message, options);
    this.code = code;
    this.statusCode = statusCode;
    this.retryAfterSeconds = options.retryAfterSeconds;
  }
}
