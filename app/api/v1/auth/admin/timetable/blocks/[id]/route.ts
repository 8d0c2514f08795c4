import { idParamsSchema } from '@contracts/validation/field-schemas'
import { createAuditedRouteHandler } from '@server/infrastructure/http/create-audited-route-handler'
import { findBlockSummary } from '@server/modules/timetable/find-block-summary'
import { removeBlock } from '@server/use-cases/timetable/remove-block'

export const DELETE = createAuditedRouteHandler({
  role: 'STAFF',
  auditKey: 'adminTimetable:audit.removeBlock',
  paramsSchema: idParamsSchema,
  loadAuditDetails: (context, { id }) => findBlockSummary(context, id),
  handleRequest: ({ services, params }) => removeBlock(services, params.id),
})
