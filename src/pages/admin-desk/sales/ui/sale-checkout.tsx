import { type ReactNode } from 'react'
import { useTranslation } from 'react-i18next'

import { OrderAmountRows } from '@/entities/order'
import { deleteCartState, DeskPaymentForm } from '@/features/point-of-sale'
import { useStaffChange, useStaffPreviewQuery } from '@/shared/admin'
import { isApiFailure } from '@/shared/api'
import { useNavigation } from '@/shared/navigation'
import { Button } from '@/shared/ui/button'
import { Callout } from '@/shared/ui/callout'
import { DescriptionList } from '@/shared/ui/description-list'
import { QueryBoundary } from '@/shared/ui/query-boundary'
import { Skeleton } from '@/shared/ui/skeleton'
import type { OrderQuote } from '@contracts/order/order-types'
import type { DeskPayment } from '@contracts/point-of-sale/desk-payment-schema'
import type { ResolvedDeskCode } from '@contracts/point/point-types'

import { POINT_CODE_LOOKUP_PATH } from '../api/point-code-path'
import type { Cart } from '../model/use-cart'
import { CouponSelect } from './coupon-select'
import { PointCodeButton } from './point-code-button'

interface SaleCheckoutProps {
  customerId: number
  cart: Cart
}

export const SaleCheckout = ({
  customerId,
  cart,
}: SaleCheckoutProps): ReactNode => {
  const { t } = useTranslation('adminDesk')
  const { lines, couponId, pointCode, idempotencyKey } = cart
  const pointCodeQuery = useStaffPreviewQuery<ResolvedDeskCode>(
    pointCode ? POINT_CODE_LOOKUP_PATH : null,
    { code: pointCode },
  )
  const quoteQuery = useStaffPreviewQuery<OrderQuote>('/desk/sales/quote', {
    customerId,
    lines,
    couponId,
    pointAmount: pointCodeQuery.currentData?.amount,
  })
  const { data: quote, error: quoteError } = quoteQuery
  const isFetching = quoteQuery.isFetching || pointCodeQuery.isFetching
  const [sendChange, { isLoading }] = useStaffChange<{ orderId: number }>()
  const { navigateTo, isNavigating } = useNavigation()
  // The quote leaves out a coupon that stopped applying when the lines changed.
  const appliedCouponId = quote?.couponAmount ? couponId : undefined

  const submitSale = async (payment?: DeskPayment): Promise<void> => {
    if (!quote) return
    const data = {
      customerId,
      lines,
      pointCode,
      payment,
      couponId: appliedCouponId,
      pointAmount: quote.pointAmount,
      expectedTotal: quote.totalAmount,
      idempotencyKey,
    }
    try {
      const { orderId } = await sendChange({ path: '/desk/sales', data })
      deleteCartState()
      navigateTo(`/admin/sales/${orderId}`)
    } catch (error) {
      if (!isApiFailure(error)) throw error
      if (error.status === 409) quoteQuery.refetch()
    }
  }

  if (isApiFailure(quoteError) && [400, 404, 409].includes(quoteError.status))
    return <Callout tone='warning'>{quoteError.messages.join('\n')}</Callout>
  return (
    <QueryBoundary query={quoteQuery} fallback={<Skeleton className='h-60' />}>
      {loadedQuote => (
        <div className='flex flex-col gap-3'>
          {loadedQuote.lines.map(
            ({ warning }, index) =>
              warning && (
                <Callout key={index} tone='warning'>
                  {warning}
                </Callout>
              ),
          )}
          <CouponSelect
            coupons={loadedQuote.coupons}
            couponId={couponId}
            onChange={cart.setCouponId}
          />
          {loadedQuote.maxPointAmount > 0 && (
            <PointCodeButton
              customerId={customerId}
              isApplied={Boolean(pointCode) && !pointCodeQuery.error}
              onChange={cart.setPointCode}
            />
          )}
          <DescriptionList aria-live='polite' className='my-1'>
            <OrderAmountRows amounts={loadedQuote} />
          </DescriptionList>
          {loadedQuote.totalAmount > 0 ? (
            <DeskPaymentForm
              amount={loadedQuote.totalAmount}
              isReady={!isFetching}
              initialValues={cart.paymentDraft}
              onChange={cart.setPaymentDraft}
              onSubmit={submitSale}
            />
          ) : (
            <Button
              disabled={isFetching}
              isLoading={isLoading || isNavigating}
              onClick={() => submitSale()}
            >
              {t('sale.complete')}
            </Button>
          )}
        </div>
      )}
    </QueryBoundary>
  )
}
