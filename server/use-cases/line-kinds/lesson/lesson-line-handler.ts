import type { SelectionOf } from '@contracts/order/line-selection-schema'
import { ApiError } from '@server/infrastructure/api-error'
import { listActiveBookings } from '@server/modules/booking/active-bookings'
import { confirmLineBookings } from '@server/modules/booking/booking-status'
import { removeLineFromClassCart } from '@server/modules/class-cart/class-cart-rows'
import { chargeTicket } from '@server/modules/ticket/ticket-usage'

import { reserveLineBooking } from '../../booking/seat-allocation'
import type { LineHandler } from '../line-handler'
import { checkLessonSelection } from './check-lesson-selection'
import { quoteLessonLine } from './quote-lesson-line'
import { quoteLessonRefund } from './quote-lesson-refund'
import { releaseBooking } from './release-booking'

export const lessonLineHandler: LineHandler<SelectionOf<'lesson'>> = {
  quoteLine: quoteLessonLine,
  quoteRefund: quoteLessonRefund,
  getDetailPath: () => '/myPage/class/list',
  canceledListPath: '/myPage/class/list?tab=canceled',

  async listLockTargets(_context, { lessonId }) {
    return [{ table: 'lesson', id: lessonId }]
  },

  async reserveLine(
    context,
    buyer,
    { id: orderLineId, customerId, selection },
  ) {
    const { lesson, ticket } = await checkLessonSelection(
      context,
      buyer,
      selection,
    )
    const booking = await reserveLineBooking(context, {
      lessonId: lesson.id,
      customerId,
      orderLineId,
    })
    if (ticket) await chargeTicket(context, ticket.id, booking.id)
  },

  async confirmLine(context, line) {
    const [lesson] = await confirmLineBookings(context, line.id)
    if (!lesson) throw new ApiError(409, 'order:errors.lineUnavailable')
    await removeLineFromClassCart(context, line)
    return { cancelableUntil: lesson.startsAt }
  },

  async releaseLine(context, line, cause) {
    for (const booking of await listActiveBookings(context, {
      'booking.orderLineId': line.id,
    }))
      await releaseBooking(context, booking, cause)
  },
}
