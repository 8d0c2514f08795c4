import { useEffect, useState } from 'react'

import type { QueryResult } from '@/shared/ui/query-boundary'
import type { QuoteOrderRequest } from '@contracts/order/order-schema'
import type { OrderQuote } from '@contracts/order/order-types'

import { useQuoteOrderQuery } from '../api/checkout-api'
import { readSavedBenefits, saveBenefits } from './saved-benefits'

export type CheckoutRequest = Omit<
  QuoteOrderRequest,
  'couponId' | 'pointAmount'
>

interface CheckoutQuote {
  quoteQuery: QueryResult<OrderQuote>
  /** False until the quote reflects the chosen coupon and points. */
  isQuoteCurrent: boolean
  couponId: number | null
  /** Undefined while the typed text is not a usable amount. */
  pointAmount: number | undefined
  setCouponId(couponId: number | null): void
  setPointAmount(pointAmount: number | undefined): void
}

/** Quotes `request` with the chosen coupon and points, which survive a reload and a return to `url`. */
export function useCheckoutQuote(
  request: CheckoutRequest,
  url: string,
): CheckoutQuote {
  const [savedBenefits] = useState(() => readSavedBenefits(url))
  const [couponId, setCouponId] = useState<number | null>(null)
  const [pointAmount, setPointAmount] = useState<number | undefined>(0)
  const [isRestored, setIsRestored] = useState(savedBenefits === null)
  const quoteQuery = useQuoteOrderQuery({ ...request, couponId, pointAmount })

  // The first quote tells whether the saved coupon and points are still usable.
  if (savedBenefits && quoteQuery.data && !isRestored) {
    const { coupons, availablePoints } = quoteQuery.data
    const coupon = coupons.find(({ id }) => id === savedBenefits.couponId)
    setIsRestored(true)
    setCouponId(coupon?.discountAmount ? coupon.id : null)
    setPointAmount(Math.min(savedBenefits.pointAmount, availablePoints))
  }

  // The coupon and point fields are hidden once tickets pay for every line.
  const hasBenefits = couponId !== null || pointAmount !== 0
  if (quoteQuery.currentData?.subtotalAmount === 0 && hasBenefits) {
    setCouponId(null)
    setPointAmount(0)
  }

  useEffect(() => {
    if (isRestored)
      saveBenefits({ url, couponId, pointAmount: pointAmount ?? 0 })
  }, [isRestored, url, couponId, pointAmount])

  return {
    quoteQuery,
    isQuoteCurrent:
      !quoteQuery.isFetching && quoteQuery.data?.pointAmount === pointAmount,
    couponId,
    pointAmount,
    setCouponId,
    setPointAmount,
  }
}
