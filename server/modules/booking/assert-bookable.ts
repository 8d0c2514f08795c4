import {
  getBookingOpeningTime,
  getLessonAvailability,
} from '@contracts/class/lesson-availability'
import { formatDayTime } from '@contracts/format/format-date'
import type { Language } from '@contracts/i18n/language'
import { localizeText } from '@contracts/i18n/localized-text'
import type { MessageKey } from '@contracts/i18n/translate'
import { calculateAge, getBusinessDate } from '@contracts/time/business-time'
import { ApiError } from '@server/infrastructure/api-error'
import type { OrderChannel } from '@server/infrastructure/database/schema.generated'
import type { Context } from '@server/infrastructure/services'

import type { LessonForBooking } from './get-lesson-for-booking'

export interface BookingCheck {
  language: Language
  /** A seat that this unpaid order holds counts as free. */
  replacedOrderId?: number
  /** The desk sells until a lesson ends, so that it can resell an absent customer's seat. */
  channel?: OrderChannel
}

const AVAILABILITY_REFUSALS = {
  open: undefined,
  full: 'booking:errors.soldOut',
  notYetOpen: 'booking:errors.notYetOpen',
  started: 'booking:errors.lessonStarted',
  canceled: 'booking:errors.lessonCanceled',
} as const

/** Staff check the age of a walk-in, whose record has no date of birth. */
function findAgeRefusalKey({
  customerBirthDate,
  startsAt,
  minAge,
  maxAge,
}: LessonForBooking): MessageKey | undefined {
  if (!customerBirthDate) return undefined
  const age = calculateAge(customerBirthDate, getBusinessDate(startsAt))
  if (minAge !== null && age < minAge) return 'booking:errors.belowMinAge'
  if (maxAge !== null && age > maxAge) return 'booking:errors.aboveMaxAge'
  return undefined
}

function hasValidOffer(
  { offerExpiresAt }: LessonForBooking,
  currentTime: Date,
): boolean {
  return offerExpiresAt !== null && currentTime < offerExpiresAt
}

/** The queue comes first, except for a seat that the customer's offer or hold still covers. */
function countAvailableSeats(
  lesson: LessonForBooking,
  { replacedOrderId }: BookingCheck,
  currentTime: Date,
): number {
  const seatCount = lesson.freeSeatCount + (lesson.ownBookingId ? 1 : 0)
  const hasPriority =
    hasValidOffer(lesson, currentTime) || lesson.holdOrderId === replacedOrderId
  return hasPriority ? seatCount : seatCount - lesson.waitingCount
}

function findRefusalKey(
  lesson: LessonForBooking,
  check: BookingCheck,
  currentTime: Date,
): MessageKey | undefined {
  const isSeatReplaced = lesson.ownOrderId === check.replacedOrderId
  const isSeatOffered = lesson.offerExpiresAt !== null && !lesson.ownOrderId
  if (isSeatOffered && !hasValidOffer(lesson, currentTime))
    return 'waitlist:errors.offerExpired'
  if (lesson.ownBookingId && !isSeatReplaced && !isSeatOffered) {
    if (lesson.ownBookingStatus !== 'reserved')
      return 'booking:errors.alreadyBooked'
    return lesson.ownOrderChannel === 'desk'
      ? 'deskHold:errors.alreadyHeld'
      : 'booking:errors.alreadyOrdered'
  }
  if (lesson.archivedAt) return 'booking:errors.classClosed'
  const remainingSeatCount = countAvailableSeats(lesson, check, currentTime)
  // Booking was open when the offer's customer joined the queue.
  const bookingLeadHours = lesson.offerExpiresAt
    ? null
    : lesson.bookingLeadHours
  const availability = getLessonAvailability(
    { ...lesson, remainingSeatCount, bookingLeadHours },
    currentTime,
    check.channel === 'desk' ? lesson.endsAt : lesson.startsAt,
  )
  return findAgeRefusalKey(lesson) ?? AVAILABILITY_REFUSALS[availability]
}

function buildRefusal(
  messageKey: MessageKey,
  lesson: LessonForBooking,
  language: Language,
): ApiError {
  return new ApiError(409, messageKey, {
    params: {
      title: localizeText(lesson.title, language),
      time: formatDayTime(lesson.startsAt, language),
      openingTime: formatDayTime(getBookingOpeningTime(lesson), language),
      minAge: lesson.minAge ?? '',
      maxAge: lesson.maxAge ?? '',
    },
  })
}

/** Returns a 409 that names the age limit that excludes the customer. */
export function findAgeRefusal(
  lesson: LessonForBooking,
  language: Language,
): ApiError | undefined {
  const messageKey = findAgeRefusalKey(lesson)
  return messageKey && buildRefusal(messageKey, lesson, language)
}

/** Returns a 409 that names the lesson and why the customer cannot book it. */
export function findBookingRefusal(
  { clock }: Context,
  lesson: LessonForBooking,
  check: BookingCheck,
): ApiError | undefined {
  const messageKey = findRefusalKey(lesson, check, clock.getCurrentTime())
  return messageKey && buildRefusal(messageKey, lesson, check.language)
}

export function assertBookable(
  context: Context,
  lesson: LessonForBooking,
  check: BookingCheck,
): void {
  const refusal = findBookingRefusal(context, lesson, check)
  if (refusal) throw refusal
}
