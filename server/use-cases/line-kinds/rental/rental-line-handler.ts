import type { SelectionOf } from '@contracts/order/line-selection-schema'
import { getRentalPeriod } from '@contracts/rental/rental-slots'
import { ApiError } from '@server/infrastructure/api-error'
import { confirmRental } from '@server/modules/studio/rental-status'

import { cancelRental, reserveRental } from '../../rental/rental-reservation'
import type { LineHandler } from '../line-handler'
import { quoteRentalLine } from './quote-rental-line'
import { quoteRentalRefund } from './quote-rental-refund'

export const rentalLineHandler: LineHandler<SelectionOf<'rental'>> = {
  quoteLine: quoteRentalLine,
  quoteRefund: quoteRentalRefund,
  getDetailPath: () => '/myPage/rental/list',
  canceledListPath: '/myPage/rental/list?tab=canceled',
  releaseLine: (context, line) => cancelRental(context, line.id),

  async listLockTargets(_context, { studioId }) {
    return [{ table: 'studio', id: studioId }]
  },

  reserveLine(context, { customerId }, { id: orderLineId, selection }) {
    const { studioId, headcount } = selection
    return reserveRental(context, {
      studioId,
      customerId,
      orderLineId,
      headcount,
      ...getRentalPeriod(selection),
    })
  },

  async confirmLine(context, line) {
    const rental = await confirmRental(context, line.id)
    if (!rental) throw new ApiError(409, 'order:errors.lineUnavailable')
    return { cancelableUntil: rental.startsAt }
  },
}
