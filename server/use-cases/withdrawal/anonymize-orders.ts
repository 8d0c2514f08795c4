import type { Context } from '@server/infrastructure/services'
import { deleteFiles } from '@server/modules/file/delete-files'

import { eraseOrderAuditDetails } from './erase-audit-details'

// Constraints tell a parcel from a pickup by its address, so the address cannot become NULL.
const BLANK_ADDRESS = {
  recipientName: '',
  phoneNumber: '',
  postalCode: '',
  addressType: 'J',
  address: '',
  bname: '',
  buildingName: '',
  detail: '',
} as const

async function anonymizeReturns(
  context: Context,
  orderIds: number[],
): Promise<void> {
  const { database } = context
  const requests = await database
    .selectFrom('returnRequest')
    .select(['id', 'fileKeys', 'address', 'rejectionReason'])
    .where('orderId', 'in', orderIds)
    .execute()
  for (const { id, fileKeys, address, rejectionReason } of requests) {
    await database
      .updateTable('returnRequest')
      .set({
        note: '',
        fileKeys: [],
        address: address && BLANK_ADDRESS,
        rejectionReason: rejectionReason && '',
      })
      .where('id', '=', id)
      .execute()
    await deleteFiles(context, fileKeys)
  }
}

/** Removes what identifies the buyer. The amounts stay for the accounts. */
export async function anonymizeOrders(
  context: Context,
  orderIds: number[],
): Promise<void> {
  if (orderIds.length === 0) return
  await context.database
    .updateTable('payment')
    .set({
      cardIssuerName: null,
      maskedCardNumber: null,
      approvalNumber: null,
      cashReceiptNumber: null,
    })
    .where('orderId', 'in', orderIds)
    .execute()
  await context.database
    .updateTable('fulfillment')
    .set({ address: BLANK_ADDRESS, trackingNumber: '' })
    .where('orderId', 'in', orderIds)
    .where('address', 'is not', null)
    .execute()
  await anonymizeReturns(context, orderIds)
  await eraseOrderAuditDetails(context, orderIds)
}
