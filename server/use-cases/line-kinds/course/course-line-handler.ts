import { max } from 'date-fns'

import type { SelectionOf } from '@contracts/order/line-selection-schema'
import { ApiError } from '@server/infrastructure/api-error'
import { listActiveBookings } from '@server/modules/booking/active-bookings'
import { confirmLineBookings } from '@server/modules/booking/booking-status'
import { isCancelable } from '@server/modules/booking/free-cancellation'
import { removeLineFromClassCart } from '@server/modules/class-cart/class-cart-rows'
import { listCourseLessonIds } from '@server/modules/course/course-rows'
import type { OrderLine } from '@server/modules/order/order-rows'

import { reserveLineBooking } from '../../booking/seat-allocation'
import { releaseBooking } from '../lesson/release-booking'
import type { LineHandler } from '../line-handler'
import { checkCourseSelection, quoteCourseLine } from './quote-course-line'
import { getLessonCount, quoteCourseRefund } from './quote-course-refund'

/** A lesson may start or be canceled after the line was priced. */
function assertLessonCount(line: OrderLine, lessonCount: number): void {
  if (lessonCount !== getLessonCount(line))
    throw new ApiError(409, 'order:errors.lineUnavailable')
}

export const courseLineHandler: LineHandler<SelectionOf<'course'>> = {
  quoteLine: quoteCourseLine,
  quoteRefund: quoteCourseRefund,
  getDetailPath: () => '/myPage/class/list',
  canceledListPath: '/myPage/class/list?tab=canceled',

  async listLockTargets(context, { courseId }) {
    const lessonIds = await listCourseLessonIds(context, courseId)
    return lessonIds.map(id => ({ table: 'lesson', id }))
  },

  async reserveLine(context, buyer, line) {
    const { lessons } = await checkCourseSelection(
      context,
      buyer,
      line.selection,
    )
    assertLessonCount(line, lessons.length)
    for (const lesson of lessons) {
      await reserveLineBooking(context, {
        lessonId: lesson.id,
        customerId: line.customerId,
        orderLineId: line.id,
      })
    }
  },

  async confirmLine(context, line) {
    const lessons = await confirmLineBookings(context, line.id)
    assertLessonCount(line, lessons.length)
    await removeLineFromClassCart(context, line)
    return { cancelableUntil: max(lessons.map(lesson => lesson.startsAt)) }
  },

  /** The lessons already taken stay in the customer's history. */
  async releaseLine(context, line, cause) {
    for (const booking of await listActiveBookings(context, {
      'booking.orderLineId': line.id,
    })) {
      if (
        cause === 'unpaid' ||
        isCancelable(booking, context.clock.getCurrentTime())
      )
        await releaseBooking(context, booking, cause)
    }
  },
}
