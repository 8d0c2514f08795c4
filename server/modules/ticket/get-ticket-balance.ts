import { sumBy } from '@contracts/money/money'
import type { TicketBalance } from '@contracts/ticket/ticket-types'
import type { Context } from '@server/infrastructure/services'

import { listCurrentTickets, type Ticket } from './ticket-rows'
import { countRemainingCredits, isTicketOpen } from './ticket-state'

export async function listOpenTickets(
  context: Context,
  customerId: number,
): Promise<Ticket[]> {
  const tickets = await listCurrentTickets(context, customerId)
  return tickets.filter(ticket =>
    isTicketOpen(ticket, context.clock.getCurrentTime()),
  )
}

export function sumTicketBalance(tickets: Ticket[]): TicketBalance {
  return {
    creditCount: sumBy(tickets, ticket => countRemainingCredits(ticket) ?? 0),
    hasUnlimitedTicket: tickets.some(ticket => ticket.creditCount === null),
  }
}

/** Includes suspended tickets, which the customer still owns. */
export async function getTicketBalance(
  context: Context,
  customerId: number,
): Promise<TicketBalance> {
  return sumTicketBalance(await listOpenTickets(context, customerId))
}
