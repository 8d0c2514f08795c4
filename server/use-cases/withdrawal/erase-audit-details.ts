import { sql } from 'kysely'

import type { Context } from '@server/infrastructure/services'

/** The audit details that staff type, which may identify the customer. */
const IDENTIFYING_FIELDS = ['reason', 'note', 'trackingNumber']

/** The table behind each staff API path whose entries concern one customer. */
const CUSTOMER_RESOURCES = {
  'crew-applications': 'crewApplication',
  rentals: 'rental',
  returns: 'returnRequest',
  tickets: 'ticket',
} as const

/** The same for the entries that are retained with an order. */
const ORDER_RESOURCES = {
  fulfillments: 'fulfillment',
  payments: 'payment',
  refunds: 'refund',
} as const

/** Removes the identifying details of the audit entries whose path contains `/{resourceName}/{id}`. */
async function eraseAuditDetails(
  { database }: Context,
  resourceName: string,
  ids: number[],
): Promise<void> {
  if (ids.length === 0) return
  await database
    .updateTable('auditEntry')
    .set({ details: sql`details - ${IDENTIFYING_FIELDS}::text[]` })
    .where(sql<boolean>`details ?| ${IDENTIFYING_FIELDS}::text[]`)
    .where('path', '~', `/${resourceName}/(${ids.join('|')})(/|$)`)
    .execute()
}

export async function eraseCustomerAuditDetails(
  context: Context,
  customerId: number,
): Promise<void> {
  await eraseAuditDetails(context, 'customers', [customerId])
  for (const [resourceName, table] of Object.entries(CUSTOMER_RESOURCES)) {
    const rows = await context.database
      .selectFrom(table)
      .select('id')
      .where('customerId', '=', customerId)
      .execute()
    await eraseAuditDetails(
      context,
      resourceName,
      rows.map(row => row.id),
    )
  }
}

export async function eraseOrderAuditDetails(
  context: Context,
  orderIds: number[],
): Promise<void> {
  await eraseAuditDetails(context, 'orders', orderIds)
  for (const [resourceName, table] of Object.entries(ORDER_RESOURCES)) {
    const rows = await context.database
      .selectFrom(table)
      .select('id')
      .where('orderId', 'in', orderIds)
      .execute()
    await eraseAuditDetails(
      context,
      resourceName,
      rows.map(row => row.id),
    )
  }
}
