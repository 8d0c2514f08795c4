import type { Shipment } from '@contracts/fulfillment/carriers'
import type { Context } from '@server/infrastructure/services'
import { updateFulfillment } from '@server/modules/fulfillment/fulfillment-rows'
import { createStatusError } from '@server/modules/fulfillment/fulfillment-status'

import { notifyFulfillment } from './notify-fulfillment'
import { runForFulfillment } from './run-for-fulfillment'

/** Replaces the shipment of a parcel in transit. Only a change notifies the customer. */
export function correctShipment(
  services: Context,
  id: number,
  shipment: Shipment,
): Promise<void> {
  return runForFulfillment(services, { id }, async (context, fulfillment) => {
    if (fulfillment.status !== 'shipped') throw createStatusError(fulfillment)
    if (
      fulfillment.carrier === shipment.carrier &&
      fulfillment.trackingNumber === shipment.trackingNumber
    )
      return

    await updateFulfillment(context, id, shipment)
    await notifyFulfillment(context, id, 'shipment_corrected')
  })
}
