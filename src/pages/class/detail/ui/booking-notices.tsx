import { CalendarCheck, Ticket } from 'lucide-react'
import type { ReactNode } from 'react'
import { useTranslation } from 'react-i18next'

import { TicketOptionText } from '@/entities/booking'
import { Callout } from '@/shared/ui/callout'
import type { BookingOption } from '@contracts/booking/booking-types'

interface BookingNoticesProps {
  option: BookingOption
  isLessonOpen: boolean
}

export const BookingNotices = ({
  option,
  isLessonOpen,
}: BookingNoticesProps): ReactNode => {
  const { t } = useTranslation('booking')
  if (option.isBooked) {
    return (
      <Callout tone='success' icon={CalendarCheck}>
        {t('booked')}
      </Callout>
    )
  }
  if (option.ageRefusal)
    return <Callout tone='warning'>{option.ageRefusal}</Callout>
  if (!isLessonOpen && option.waitlistEntry?.status !== 'offered') return null
  return (
    <>
      {option.ticket && (
        <Callout icon={Ticket}>
          <TicketOptionText ticket={option.ticket} />
        </Callout>
      )}
      {option.ticketRefusal && (
        <Callout icon={Ticket}>{option.ticketRefusal}</Callout>
      )}
      {option.warning && <Callout tone='warning'>{option.warning}</Callout>}
    </>
  )
}
