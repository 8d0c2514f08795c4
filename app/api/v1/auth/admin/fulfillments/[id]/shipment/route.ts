import { shipmentSchema } from '@contracts/fulfillment/fulfillment-schema'
import { idParamsSchema } from '@contracts/validation/field-schemas'
import { createAuditedRouteHandler } from '@server/infrastructure/http/create-audited-route-handler'
import { correctShipment } from '@server/use-cases/fulfillment/correct-shipment'

export const PUT = createAuditedRouteHandler({
  role: 'STAFF',
  auditKey: 'fulfillment:audit.correctShipment',
  paramsSchema: idParamsSchema,
  bodySchema: shipmentSchema,
  handleRequest: ({ services, params, body }) =>
    correctShipment(services, params.id, body),
})
