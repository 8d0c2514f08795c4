import type { CheckInCode, CheckInResult } from '../attendance/attendance'
import type { FulfillmentDetail } from '../fulfillment/fulfillment'
import type { ReturnDetail } from '../return/return-request'
import type { TicketBalance } from '../ticket/ticket-types'
import type { DeskHold } from './desk-hold'

export type ScanResult =
  | { kind: 'checkIn'; checkIn: CheckInResult }
  | { kind: 'pickup'; fulfillment: FulfillmentDetail }
  | { kind: 'dropOff'; returnRequest: ReturnDetail }
  | { kind: 'membership'; customerId: number }
  | { kind: 'pointUse'; customerId: number; amount: number }

/** What the desk can do for one customer now. */
export interface DeskCustomer {
  id: number
  name: string
  phoneNumber: string | null
  isActive: boolean
  availablePoints: number
  /** Without suspended tickets, which cannot book. */
  ticketBalance: TicketBalance
  hasSuspendedTicket: boolean
  hold: DeskHold | null
  todayBookings: CheckInCode[]
  openPickups: FulfillmentDetail[]
}
