import type { Selectable, SelectQueryBuilder, Updateable } from 'kysely'

import type { Address } from '@contracts/address/address'
import { CHANGEABLE_STATUSES } from '@contracts/fulfillment/fulfillment'
import { createNotFoundError } from '@server/infrastructure/api-error'
import type * as Schema from '@server/infrastructure/database/schema.generated'
import { generateScanCode } from '@server/infrastructure/random-codes'
import type { Context } from '@server/infrastructure/services'

export type Fulfillment = Selectable<Schema.Fulfillment>

export type Destination =
  { address: Address } | { pickupStoreId: number; pickupDate: string }

/** With `customerId`, another customer's record is not found. Staff leave it out. */
export interface RecordKey {
  id: number
  customerId?: number
}

/** A replacement is already paid for, so it skips `reserved`. A desk sale has no `destination`. */
export function insertFulfillment(
  { database }: Context,
  {
    orderId,
    customerId,
    isReplacement,
  }: Pick<Fulfillment, 'orderId' | 'customerId' | 'isReplacement'>,
  destination?: Destination,
): Promise<Fulfillment> {
  return database
    .insertInto('fulfillment')
    .values({
      ...destination,
      orderId,
      customerId,
      isReplacement,
      status: isReplacement ? 'preparing' : 'reserved',
      pickupCode:
        destination && 'pickupStoreId' in destination
          ? generateScanCode()
          : null,
    })
    .returningAll()
    .executeTakeFirstOrThrow()
}

export function getFulfillment(
  { database }: Context,
  { id, customerId }: RecordKey,
): Promise<Fulfillment> {
  return database
    .selectFrom('fulfillment')
    .selectAll()
    .where(({ and }) => and({ id, customerId }))
    .executeTakeFirstOrThrow(createNotFoundError)
}

/** Checkout creates at most one delivery and one pickup for an order. */
export function selectOriginalFulfillment(
  { database }: Context,
  orderId: number,
  { isPickup }: { isPickup: boolean },
): SelectQueryBuilder<Schema.DB, 'fulfillment', object> {
  return database
    .selectFrom('fulfillment')
    .where('orderId', '=', orderId)
    .where('isReplacement', '=', false)
    .where('address', isPickup ? 'is' : 'is not', null)
}

export function getOriginalFulfillment(
  context: Context,
  orderId: number,
  selection: { isPickup: boolean },
): Promise<Fulfillment> {
  return selectOriginalFulfillment(context, orderId, selection)
    .selectAll()
    .executeTakeFirstOrThrow()
}

export function listUncollectedPickups(
  { database }: Context,
  maxPickupDate: string,
): Promise<RecordKey[]> {
  return database
    .selectFrom('fulfillment')
    .select('id')
    .where('status', 'in', CHANGEABLE_STATUSES)
    .where('pickupDate', '<=', maxPickupDate)
    .execute()
}

export async function updateFulfillment(
  { database }: Context,
  fulfillmentId: number,
  changes: Pick<
    Updateable<Schema.Fulfillment>,
    'address' | 'carrier' | 'trackingNumber' | 'pickupDate' | 'remindedAt'
  >,
): Promise<void> {
  await database
    .updateTable('fulfillment')
    .set(changes)
    .where('id', '=', fulfillmentId)
    .execute()
}
