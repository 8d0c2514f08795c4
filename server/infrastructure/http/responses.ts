import { ZodError } from 'zod'

import type {
  ApiEnvelope,
  FailureEnvelope,
  FieldErrors,
} from '@contracts/api/envelope'
import type { Translate } from '@contracts/i18n/translate'

import { ApiError, isApiError } from '../api-error'
import {
  isConstraintViolation,
  isDatabaseUnavailable,
} from '../database/database-errors'

const MAX_REPORTED_ISSUE_COUNT = 20

/** A smaller body fits TCP's initial window, so compression would save no round trip. */
const MIN_COMPRESSED_BYTE_COUNT = 12_000

function createEnvelopeResponse(
  status: number,
  envelope: ApiEnvelope<unknown>,
  headers?: Record<string, string>,
): Response {
  const body = JSON.stringify(envelope)
  const byteCount = Buffer.byteLength(body)
  return new Response(body, {
    status,
    headers: {
      'content-type': 'application/json',
      'content-length': String(byteCount),
      'cache-control':
        byteCount < MIN_COMPRESSED_BYTE_COUNT
          ? 'no-store, no-transform'
          : 'no-store',
      ...headers,
    },
  })
}

export function createSuccessResponse(
  body: unknown,
  headers?: Record<string, string>,
): Response {
  return createEnvelopeResponse(
    200,
    { status: 'S', body: body ?? null, messages: [] },
    headers,
  )
}

function createFailureResponse(
  status: number,
  failure: Omit<FailureEnvelope, 'status'>,
): Response {
  return createEnvelopeResponse(status, { status: 'F', ...failure })
}

function createValidationResponse(
  error: ZodError,
  translate: Translate,
): Response {
  const fieldErrors: FieldErrors = {}
  for (const issue of error.issues.slice(0, MAX_REPORTED_ISSUE_COUNT)) {
    fieldErrors[issue.path.join('.') || 'body'] ??= issue.message
  }
  return createFailureResponse(400, {
    body: { fieldErrors },
    messages: [
      translate('errors:invalidInput'),
      ...new Set(Object.values(fieldErrors)),
    ],
    code: 'invalidInput',
  })
}

function convertToApiError(error: unknown): ApiError {
  if (isApiError(error)) return error
  if (isConstraintViolation(error, 'customer_not_withdrawn'))
    return new ApiError(409, 'withdrawal:errors.accountWithdrawn')
  return isDatabaseUnavailable(error)
    ? new ApiError(503, 'errors:databaseUnavailable')
    : new ApiError(500, 'errors:internalError')
}

export function createErrorResponse(
  error: unknown,
  translate: Translate,
): Response {
  if (error instanceof ZodError)
    return createValidationResponse(error, translate)
  const { status, messageKey, code, options } = convertToApiError(error)
  const message = translate(messageKey, options.params)
  return createFailureResponse(status, {
    body: options.field ? { fieldErrors: { [options.field]: message } } : null,
    messages: [message],
    code,
  })
}
