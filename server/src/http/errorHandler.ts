import {
  ENTITLEMENT_HEADER,
  INSTALL_ID_HEADER,
  type ErrorResponse,
} from '@finfolio/contract';
import type { FastifyError, FastifyReply, FastifyRequest } from 'fastify';

import { ApiError, type ApiErrorCode } from '../apiError';

const CODE_BY_FASTIFY_CODE: Record<string, ApiErrorCode | undefined> = {
  FST_ERR_CTP_BODY_TOO_LARGE: 'body_too_large',
  FST_ERR_CTP_INVALID_MEDIA_TYPE: 'unsupported_media_type',
};

const CODE_BY_INVALID_FIELD: Record<string, ApiErrorCode | undefined> = {
  [`headers/${INSTALL_ID_HEADER}`]: 'invalid_install_id',
  [`headers/${ENTITLEMENT_HEADER}`]: 'invalid_entitlement',
  'params/installId': 'invalid_install_id',
  'body/': 'empty_body',
};

function getErrorCode(error: FastifyError): ApiErrorCode {
  const { validation, validationContext, statusCode = 500 } = error;
  const code = validation
    ? CODE_BY_INVALID_FIELD[
        `${validationContext}${validation[0]?.instancePath}`
      ]
    : CODE_BY_FASTIFY_CODE[error.code];
  return code ?? (statusCode < 500 ? 'malformed_request' : 'internal_error');
}

/** Answers every error as `{ code, message }`, with no internal detail. */
export function handleError(
  error: FastifyError,
  request: FastifyRequest,
  reply: FastifyReply
): void {
  const { statusCode, code, message, retryAfterSeconds, cause } =
    error instanceof ApiError
      ? error
      : new ApiError(getErrorCode(error), { cause: error });

  if (statusCode >= 500) {
    request.log.error({ code, err: cause }, message);
  }
  if (retryAfterSeconds) {
    reply.header('retry-after', retryAfterSeconds);
  }
  reply.code(statusCode).send({ code, message } satisfies ErrorResponse);
}
