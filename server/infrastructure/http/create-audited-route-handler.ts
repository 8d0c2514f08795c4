import * as z from 'zod'

import { IDEMPOTENCY_KEY_HEADER } from '@contracts/admin/idempotency-header'
import type { Role } from '@contracts/auth/roles'
import type { MessageKey } from '@contracts/i18n/translate'
import { idempotencyKeySchema } from '@contracts/validation/field-schemas'

import { ApiError, isApiError } from '../api-error'
import type { Caller } from '../caller'
import { insertAuditEntry } from '../insert-audit-entry'
import type { Context } from '../services'
import {
  createRouteHandler,
  type Route,
  type RouteHandler,
} from './create-route-handler'

const createdRecordSchema = z.object({ id: z.number() })

interface AuditedRoute<Params, Query, Body> extends Route<
  Caller,
  Params,
  Query,
  Body
> {
  role: Role
  /** Names the change in the audit log. */
  auditKey: MessageKey
  /** Fills the `subject` parameter of `auditKey`. */
  auditSubjectKey?: MessageKey
  /** Defaults to the body. The log outlives a withdrawal, so leave personal data out. */
  getAuditDetails?(body: Body): unknown
  /** Reads the details before the change, for a record that the change deletes. */
  loadAuditDetails?(context: Context, params: Params): Promise<unknown>
  /** The result has the `id` of a new record, which is appended to the entry's path. */
  createsRecord?: boolean
}

function readIdempotencyKey({ headers }: Request): string | undefined {
  const key = headers.get(IDEMPOTENCY_KEY_HEADER) ?? undefined
  if (!idempotencyKeySchema.optional().safeParse(key).success)
    throw new ApiError(400, 'errors:invalidInput')
  return key
}

/**
 * Creates the handler of a staff change. The entry is written first and removed
 * if the change is refused, so a crash cannot leave a change without its entry.
 * A request that repeats the idempotency key of an entry is refused.
 */
export function createAuditedRouteHandler<
  Params = undefined,
  Query = undefined,
  Body = undefined,
>({
  auditKey,
  auditSubjectKey,
  getAuditDetails = body => body,
  loadAuditDetails,
  createsRecord,
  ...route
}: AuditedRoute<Params, Query, Body>): RouteHandler {
  return createRouteHandler<Params, Query, Body>({
    ...route,
    async handleRequest(input) {
      const { services, caller, request, params, body } = input
      const path = new URL(request.url).pathname
      const entry = await insertAuditEntry(services, {
        actorId: caller.customerId,
        actionKey: auditKey,
        subjectKey: auditSubjectKey,
        path,
        details: loadAuditDetails
          ? await loadAuditDetails(services, params)
          : getAuditDetails(body),
        idempotencyKey: readIdempotencyKey(request),
      })
      try {
        const result = await route.handleRequest(input)
        if (createsRecord)
          await services.database
            .updateTable('auditEntry')
            .set({ path: `${path}/${createdRecordSchema.parse(result).id}` })
            .where('id', '=', entry.id)
            .execute()
        return result
      } catch (error) {
        if (isApiError(error))
          await services.database
            .deleteFrom('auditEntry')
            .where('id', '=', entry.id)
            .execute()
        throw error
      }
    },
  })
}
