import { Timer } from 'lucide-react'
import type { ReactNode } from 'react'
import { useTranslation } from 'react-i18next'

import { readLastCheckout, useReloadOnRestore } from '@/entities/order'
import { BOOKINGS_PATH, DeskHoldOffer } from '@/features/hold-at-desk'
import { formatCountdown, useCountdown } from '@/shared/lib/use-countdown'
import { Redirect, useNavigation } from '@/shared/navigation'
import { Button } from '@/shared/ui/button'
import { ButtonLink } from '@/shared/ui/button-link'
import { Callout } from '@/shared/ui/callout'
import { Card } from '@/shared/ui/card'
import { StatusMessage } from '@/shared/ui/status-message'
import type { PaymentResult } from '@contracts/payment/payment-types'

import { useRetryPaymentMutation } from '../api/payment-api'

interface PaymentFailureProps {
  result: PaymentResult
}

export const PaymentFailure = ({ result }: PaymentFailureProps): ReactNode => {
  const { t } = useTranslation(['payment', 'order', 'common'])
  const [retryPayment, { isLoading }] = useRetryPaymentMutation()
  const { leaveApp, isNavigating } = useNavigation()
  useReloadOnRestore()
  const remainingSeconds = useCountdown(result.holdRemainingSeconds ?? 0)
  const canRetry = remainingSeconds > 0
  const checkout = readLastCheckout()
  const checkoutUrl =
    checkout?.orderId === result.orderId ? checkout.url : undefined
  // The back button can reach this page after a newer order was paid.
  const hasNewerOrder = checkout !== null && checkout.orderId > result.orderId

  const openNewWindow = async (): Promise<void> => {
    const { data: order } = await retryPayment(result.orderId)
    if (order?.paymentUrl) leaveApp(order.paymentUrl)
  }

  if (result.isHeldAtDesk) return <Redirect href={BOOKINGS_PATH} />
  return (
    <Card className='mx-auto max-w-xl'>
      <StatusMessage
        illustration='error'
        title={t('failure.title')}
        description={t(
          `failure.reasons.${result.failureReason ?? 'not_completed'}`,
        )}
        className='px-0 py-6'
      />
      <Callout tone={canRetry ? 'primary' : 'neutral'} icon={Timer}>
        {canRetry
          ? t('order:holdRemaining', {
              time: formatCountdown(remainingSeconds),
            })
          : t(hasNewerOrder ? 'failure.newerOrder' : 'failure.released')}
      </Callout>
      <div className='my-4 grid gap-2 last:mb-0 tab:grid-cols-2'>
        {canRetry && (
          <Button isLoading={isLoading || isNavigating} onClick={openNewWindow}>
            {t('failure.retry')}
          </Button>
        )}
        {checkoutUrl && (
          <ButtonLink
            href={checkoutUrl}
            replace
            variant={canRetry ? 'secondary' : 'primary'}
          >
            {t(canRetry ? 'failure.changeOrder' : 'failure.orderAgain')}
          </ButtonLink>
        )}
        {!checkoutUrl && (
          <ButtonLink href='/cs/qna/add?addType=service' variant='secondary'>
            {t('failure.contact')}
          </ButtonLink>
        )}
        {!canRetry && (
          <ButtonLink
            href={hasNewerOrder ? '/myPage' : '/'}
            variant='secondary'
          >
            {t(
              hasNewerOrder
                ? 'order:confirmation.viewInMyPage'
                : 'common:actions.goHome',
            )}
          </ButtonLink>
        )}
      </div>
      {canRetry && result.deskHoldDeadline && (
        <DeskHoldOffer
          order={{ orderId: result.orderId }}
          deadline={result.deskHoldDeadline}
        />
      )}
    </Card>
  )
}
