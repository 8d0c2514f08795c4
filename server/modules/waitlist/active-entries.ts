import { differenceInSeconds } from 'date-fns'
import { sql } from 'kysely'

import type { WaitlistEntry } from '@contracts/waitlist/waitlist'
import type {
  CustomerStatus,
  LessonStatus,
  OrderChannel,
} from '@server/infrastructure/database/schema.generated'
import type { Context } from '@server/infrastructure/services'

/** A waiting or offered entry. */
export interface ActiveEntry extends Omit<
  WaitlistEntry,
  'offerRemainingSeconds'
> {
  customerId: number
  customerStatus: CustomerStatus
  lessonId: number
  lessonStatus: LessonStatus
  startsAt: Date
  freeSeatCount: number
  bookingId: number | null
  offerExpiresAt: Date | null
  /** The pending order that has taken over the offered seat. */
  orderId: number | null
  orderChannel: OrderChannel | null
}

type EntryFilter = Partial<
  Record<'id' | 'customerId' | 'lessonId' | 'bookingId', number>
>

const POSITION = sql<number>`(
  SELECT count(*) + 1 FROM waitlist_entry earlier
  WHERE earlier.lesson_id = entry.lesson_id AND earlier.status = 'waiting' AND earlier.id < entry.id
)`

/** Returns the matching entries by lesson start, then in queue order. */
export function listActiveEntries(
  { database }: Context,
  filter: EntryFilter,
): Promise<ActiveEntry[]> {
  const entries = database
    .selectFrom('waitlistEntry')
    .selectAll()
    .where(builder => builder.and(filter))
    .where('status', 'in', ['waiting', 'offered'])
  return database
    .selectFrom(entries.as('entry'))
    .innerJoin('lesson', 'lesson.id', 'entry.lessonId')
    .innerJoin('customer', 'customer.id', 'entry.customerId')
    .leftJoin('booking', 'booking.id', 'entry.bookingId')
    .leftJoin('orderLine', 'orderLine.id', 'booking.orderLineId')
    .leftJoin('customerOrder', 'customerOrder.id', 'orderLine.orderId')
    .selectAll('entry')
    .select(builder => [
      'customer.status as customerStatus',
      'lesson.status as lessonStatus',
      'lesson.startsAt',
      'orderLine.orderId',
      'customerOrder.channel as orderChannel',
      builder('capacity', '-', builder.ref('bookedSeatCount')).as(
        'freeSeatCount',
      ),
      POSITION.as('position'),
    ])
    .orderBy('lesson.startsAt')
    .orderBy('entry.id')
    .$narrowType<Pick<ActiveEntry, 'status'>>()
    .execute()
}

export function summarizeEntry(
  { id, status, position, isAutomatic, offerExpiresAt }: ActiveEntry,
  currentTime: Date,
): WaitlistEntry {
  const offerRemainingSeconds = offerExpiresAt
    ? Math.max(0, differenceInSeconds(offerExpiresAt, currentTime))
    : 0
  return { id, status, position, isAutomatic, offerRemainingSeconds }
}
