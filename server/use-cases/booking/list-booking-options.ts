import { subHours } from 'date-fns'

import type {
  BookingOption,
  TicketOption,
} from '@contracts/booking/booking-types'
import { localizeText } from '@contracts/i18n/localized-text'
import { isWaitlistOpen } from '@contracts/waitlist/waitlist'
import type { CustomerScope } from '@server/infrastructure/caller'
import { formatRefusal } from '@server/infrastructure/format-refusal'
import type { Context } from '@server/infrastructure/services'
import { findAgeRefusal } from '@server/modules/booking/assert-bookable'
import {
  listLessonsForBooking,
  type LessonForBooking,
} from '@server/modules/booking/get-lesson-for-booking'
import { listBookedLessons } from '@server/modules/booking/list-booked-lessons'
import { findUnpaidOnlineOrder } from '@server/modules/order/order-rows'
import { listOpenTickets } from '@server/modules/ticket/get-ticket-balance'
import {
  findEligibleTicket,
  findTicketRefusal,
  getTicketRules,
  type TicketRules,
} from '@server/modules/ticket/ticket-eligibility'
import type { Ticket } from '@server/modules/ticket/ticket-rows'
import {
  countRemainingCredits,
  omitUsages,
} from '@server/modules/ticket/ticket-state'
import {
  listActiveEntries,
  summarizeEntry,
} from '@server/modules/waitlist/active-entries'

import { findOverlapWarning } from '../line-kinds/lesson/describe-lesson'

function describeTicket(
  ticket: Ticket,
  lesson: LessonForBooking,
  rules: TicketRules,
): TicketOption {
  const deadline = subHours(lesson.startsAt, rules.creditReturnHours)
  return {
    id: ticket.id,
    title: localizeText(ticket.title, rules.language),
    remainingCreditCount: countRemainingCredits(ticket),
    freeCancellationUntil:
      deadline < rules.currentTime ? null : deadline.toISOString(),
  }
}

/** Charges the loaded copy only, so that the next lesson sees what would be left. */
function simulateCharge(
  ticket: Ticket,
  { id: lessonId, title, startsAt, endsAt }: LessonForBooking,
): void {
  ticket.usedCreditCount += 1
  ticket.usages.push({
    lessonId,
    title,
    startsAt,
    endsAt,
    bookingId: 0,
    orderId: null,
    bookingStatus: 'reserved',
    attendance: null,
  })
}

/** Tells, for lessons that are bought together, which ticket would pay for each. */
export async function listBookingOptions(
  context: Context,
  { customerId, language }: CustomerScope,
  lessonIds: number[],
): Promise<BookingOption[]> {
  const [lessons, bookedLessons, openTickets, unpaidOrder, rules, entries] =
    await Promise.all([
      listLessonsForBooking(context, customerId, lessonIds),
      listBookedLessons(context, customerId),
      listOpenTickets(context, customerId),
      findUnpaidOnlineOrder(context, customerId),
      getTicketRules(context, language),
      listActiveEntries(context, { customerId }),
    ])
  const tickets = openTickets.map(ticket =>
    omitUsages(ticket, usage => usage.orderId === unpaidOrder?.id),
  )

  return lessons.map(lesson => {
    const ticket = findEligibleTicket(tickets, lesson, rules)
    const closestTicket =
      ticket ??
      tickets.find(({ classIds }) => classIds.includes(lesson.classId)) ??
      tickets[0]
    const warning = findOverlapWarning(context, [lesson], bookedLessons)
    const entry = entries.find(({ lessonId }) => lessonId === lesson.id)
    const option = {
      lessonId: lesson.id,
      title: localizeText(lesson.title, language),
      startsAt: lesson.startsAt.toISOString(),
      price: lesson.price,
      isBooked: bookedLessons.some(({ id }) => id === lesson.id),
      waitlistEntry:
        entry && isWaitlistOpen(lesson.startsAt, rules.currentTime)
          ? summarizeEntry(entry, rules.currentTime)
          : null,
      ageRefusal: formatRefusal(
        context,
        findAgeRefusal(lesson, language),
        language,
      ),
      warning: warning ? localizeText(warning, language) : null,
      ticket: ticket ? describeTicket(ticket, lesson, rules) : null,
      ticketRefusal: formatRefusal(
        context,
        closestTicket && findTicketRefusal(closestTicket, lesson, rules),
        language,
      ),
    }
    if (ticket) simulateCharge(ticket, lesson)
    return option
  })
}
