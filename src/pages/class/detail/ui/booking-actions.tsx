import { lazy, Suspense, type ReactNode } from 'react'
import { useTranslation } from 'react-i18next'

import { getClassCheckoutUrl } from '@/entities/booking'
import { AddToCartButton } from '@/features/add-to-class-cart'
import { BottomAction } from '@/shared/ui/bottom-action'
import { Button } from '@/shared/ui/button'
import { ButtonLink } from '@/shared/ui/button-link'
import { useOrderSubmission } from '@/widgets/checkout'
import type { BookingOption } from '@contracts/booking/booking-types'

import type { LessonOption } from '../model/lesson-option'
import { JoinWaitlistButton } from './join-waitlist-button'

const LeaveWaitlistButton = lazy(async () => ({
  default: (await import('@/entities/waitlist')).LeaveWaitlistButton,
}))

interface BookingActionsProps {
  lesson: LessonOption
  option: BookingOption | undefined
  /** Called after a change to the waitlist or a refused booking by ticket. */
  onChange(): unknown
}

export const BookingActions = ({
  lesson,
  option,
  onChange,
}: BookingActionsProps): ReactNode => {
  const { t } = useTranslation(['class', 'booking', 'waitlist'])
  const { isSubmitting, submitOrder } = useOrderSubmission(
    '/class/detail/payment/success',
    onChange,
  )

  if (option?.isBooked) {
    return (
      <BottomAction>
        <ButtonLink variant='outline' href='/myPage/class/list'>
          {t('booking:viewBooking')}
        </ButtonLink>
      </BottomAction>
    )
  }
  const entry = option?.waitlistEntry
  const leaveButton = entry && (
    <Suspense>
      <LeaveWaitlistButton entry={entry} onSettled={onChange} />
    </Suspense>
  )
  if (entry?.status === 'waiting')
    return <BottomAction>{leaveButton}</BottomAction>
  if (option?.ageRefusal) {
    return (
      <BottomAction>
        {leaveButton}
        <Button disabled>{t('booking:outsideAgeLimit')}</Button>
      </BottomAction>
    )
  }
  if (!entry && lesson.availability !== 'open') {
    return (
      <BottomAction>
        {lesson.availability === 'full' && lesson.isWaitlistOpen ? (
          <JoinWaitlistButton lesson={lesson} onSettled={onChange} />
        ) : (
          <Button disabled>{t(`availability.${lesson.availability}`)}</Button>
        )}
      </BottomAction>
    )
  }

  const selection = { kind: 'lesson', lessonId: lesson.id } as const
  const checkoutUrl = getClassCheckoutUrl([selection])
  const ticketId = option?.ticket?.id
  const bookWithTicket = (): Promise<unknown> =>
    submitOrder({ lines: [{ ...selection, ticketId }], expectedTotal: 0 })
  return (
    <>
      <BottomAction>
        {leaveButton ?? <AddToCartButton selection={selection} />}
        {ticketId ? (
          <Button isLoading={isSubmitting} onClick={bookWithTicket}>
            {t('booking:bookWithTicket')}
          </Button>
        ) : (
          <ButtonLink href={checkoutUrl}>{t('detail.book')}</ButtonLink>
        )}
      </BottomAction>
      {ticketId && (
        <ButtonLink
          variant='ghost'
          size='medium'
          href={`${checkoutUrl}&paidLessonId=${lesson.id}`}
          className='-mb-2 mt-2 w-full underline'
        >
          {t('booking:payInstead')}
        </ButtonLink>
      )}
    </>
  )
}
