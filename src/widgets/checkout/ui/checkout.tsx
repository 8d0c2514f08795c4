'use client'

import type { ReactNode } from 'react'
import { useTranslation } from 'react-i18next'

import { saveLastCheckout } from '@/entities/order'
import { DeskHoldOffer } from '@/features/hold-at-desk'
import { useConfirmDialog } from '@/shared/dialog'
import { useLocation } from '@/shared/navigation'
import { QueryBoundary } from '@/shared/ui/query-boundary'
import { SummaryLayout } from '@/shared/ui/summary-layout'
import type { OrderQuote } from '@contracts/order/order-types'

import {
  useCheckoutQuote,
  type CheckoutRequest,
} from '../model/use-checkout-quote'
import { useLastCheckout } from '../model/use-last-checkout'
import { useOrderSubmission } from '../model/use-order-submission'
import { CheckoutLines } from './checkout-lines'
import { CouponPicker } from './coupon-picker'
import { PaidOrderNotice } from './paid-order-notice'
import { PaymentSummary } from './payment-summary'
import { PointField } from './point-field'

interface CheckoutProps {
  request: CheckoutRequest
  /** Opened with `?orderId=` after an order that owes nothing. */
  successPath?: string
  /** False keeps the pay button off, while `children` still need input. */
  isComplete?: boolean
  /** Names the missing input on the pay button. */
  missingInputLabel?: string
  /** Cards that are particular to the line kind, shown after the lines. */
  children?: ReactNode
}

/** The payment screen of every line kind. All amounts come from the server's quote. */
export const Checkout = ({
  request,
  successPath = '/payment/kicc/success',
  isComplete = true,
  missingInputLabel,
  children,
}: CheckoutProps): ReactNode => {
  const { t } = useTranslation('checkout')
  const { url } = useLocation()
  const openConfirmation = useConfirmDialog()
  const { paidOrder, isOrderLoading, fetchIsOrderPaid } = useLastCheckout(url)
  const {
    quoteQuery,
    isQuoteCurrent,
    couponId,
    pointAmount,
    setCouponId,
    setPointAmount,
  } = useCheckoutQuote(request, url)
  const { isSubmitting, submitOrder } = useOrderSubmission(
    successPath,
    quoteQuery.refetch,
  )
  const orderRequest = { ...request, couponId, pointAmount }
  const isReady = isComplete && isQuoteCurrent && !isOrderLoading

  async function submitCheckout(quote: OrderQuote): Promise<void> {
    const order = await submitOrder({
      ...orderRequest,
      expectedTotal: quote.totalAmount,
    })
    if (order) saveLastCheckout({ url, orderId: order.orderId })
  }

  // The back button restores the scroll position, which may hide PaidOrderNotice.
  function confirmRepeatedOrder(quote: OrderQuote): void {
    openConfirmation({
      title: t('repeatedOrder.title'),
      description: t('repeatedOrder.description'),
      confirmLabel: t('repeatedOrder.confirm'),
      onConfirm: () => submitCheckout(quote),
    })
  }

  async function handleSubmit(quote: OrderQuote): Promise<void> {
    if (paidOrder || (await fetchIsOrderPaid())) confirmRepeatedOrder(quote)
    else await submitCheckout(quote)
  }

  return (
    <>
      {paidOrder && <PaidOrderNotice order={paidOrder} />}
      <QueryBoundary query={quoteQuery}>
        {quote => (
          <SummaryLayout
            summary={
              <PaymentSummary
                quote={quote}
                isReady={isReady}
                missingInputLabel={missingInputLabel}
                isSubmitting={isSubmitting}
                onSubmit={() => handleSubmit(quote)}
              >
                {quote.deskHoldDeadline && (
                  <DeskHoldOffer
                    order={{
                      ...orderRequest,
                      expectedTotal: quote.totalAmount,
                    }}
                    deadline={quote.deskHoldDeadline}
                    isReady={isReady && !isSubmitting}
                    onFailure={quoteQuery.refetch}
                  />
                )}
              </PaymentSummary>
            }
          >
            <CheckoutLines lines={quote.lines} />
            {children}
            {quote.subtotalAmount > 0 && (
              <>
                <CouponPicker
                  coupons={quote.coupons}
                  couponId={couponId}
                  onChange={setCouponId}
                />
                <PointField
                  quote={quote}
                  initialAmount={pointAmount}
                  onChange={setPointAmount}
                />
              </>
            )}
          </SummaryLayout>
        )}
      </QueryBoundary>
    </>
  )
}
