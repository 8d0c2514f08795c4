import type { AttendanceStatus } from '../attendance/attendance'
import type { LessonSummary } from '../class/lesson-summary'
import type { LineSummary } from '../order/order-types'
import type { RefundStatus } from '../refund/refund-types'
import type { WaitlistEntry } from '../waitlist/waitlist'

export const BOOKING_PERIODS = ['upcoming', 'past', 'canceled'] as const
export type BookingPeriod = (typeof BOOKING_PERIODS)[number]

export interface BookingSummary extends Omit<LessonSummary, 'id'> {
  id: number
  orderId: number
  orderLineId: number
  lessonId: number
  paidAmount: number
  pointAmount: number
  /** The ticket that paid, and whether a cancellation undid its charge. */
  ticket: { title: string; isReturned: boolean } | null
  /** Set when the booking is part of a course, whose amounts these are. */
  courseTitle: string | null
  attendanceStatus: AttendanceStatus | null
  isCancelable: boolean
  isExchangeable: boolean
  isLessonCanceled: boolean
  /** The latest refund of a canceled booking's line. Null for a course. */
  refund: { status: RefundStatus; amount: number; pointAmount: number } | null
}

export interface TicketOption {
  id: number
  title: string
  /** Before this lesson. Null for an unlimited ticket. */
  remainingCreditCount: number | null
  /** Null when the deadline has passed. */
  freeCancellationUntil: string | null
}

/** How one customer can book one lesson. */
export interface BookingOption {
  lessonId: number
  title: string
  startsAt: string
  price: number
  isBooked: boolean
  waitlistEntry: WaitlistEntry | null
  /** Names the age limit that excludes the customer from the lesson. */
  ageRefusal: string | null
  /** Names a booking at the same time. */
  warning: string | null
  ticket: TicketOption | null
  /** Why none of the customer's tickets can pay. */
  ticketRefusal: string | null
}

export interface ExchangeLesson {
  id: number
  title: string
  description: string
  imageUrl: string
  refusal: string | null
  warning: string | null
}

export interface ExchangeOptions {
  current: LineSummary
  date: string
  lessons: ExchangeLesson[]
}
