import type { DeskCustomer } from '@contracts/point-of-sale/scan-result'
import type { CustomerScope } from '@server/infrastructure/caller'
import type { Context } from '@server/infrastructure/services'
import { listCheckInCodes } from '@server/modules/attendance/list-check-in-codes'
import { getCustomerRecord } from '@server/modules/customer/get-customer-record'
import { listOpenPickups } from '@server/modules/fulfillment/fulfillment-details'
import { listDeskHolds } from '@server/modules/order/desk-holds'
import { getPointSummary } from '@server/modules/point/get-point-summary'
import {
  listOpenTickets,
  sumTicketBalance,
} from '@server/modules/ticket/get-ticket-balance'

export async function getDeskCustomer(
  context: Context,
  scope: CustomerScope,
): Promise<DeskCustomer> {
  const { id, name, phoneNumber, status } = await getCustomerRecord(
    context,
    scope.customerId,
  )
  const [points, tickets, [hold], { todayCodes }, openPickups] =
    await Promise.all([
      getPointSummary(context, id),
      listOpenTickets(context, id),
      listDeskHolds(context, scope),
      listCheckInCodes(context, scope),
      listOpenPickups(context, scope),
    ])
  return {
    id,
    name,
    phoneNumber,
    isActive: status === 'active',
    availablePoints: points.sumAvailablePoints,
    ticketBalance: sumTicketBalance(
      tickets.filter(ticket => !ticket.suspensionDate),
    ),
    hasSuspendedTicket: tickets.some(ticket => ticket.suspensionDate),
    hold: hold ?? null,
    todayBookings: todayCodes,
    openPickups,
  }
}
