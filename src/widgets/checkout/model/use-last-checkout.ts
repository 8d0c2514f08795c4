import { skipToken } from '@reduxjs/toolkit/query'
import { useState } from 'react'

import {
  readLastCheckout,
  useGetOrderQuery,
  useReloadOnRestore,
} from '@/entities/order'
import type { OrderDetail } from '@contracts/order/order-types'

interface LastCheckoutState {
  /** The order, if it is paid and not wholly canceled. */
  paidOrder: OrderDetail | undefined
  isOrderLoading: boolean
  /** Reloads the order, whose approval may have finished since the page opened. */
  fetchIsOrderPaid(): Promise<boolean>
}

function isOrderPaid(order: OrderDetail | undefined): boolean {
  return order?.status === 'paid' && order.lines.some(line => !line.isCanceled)
}

/** Loads the order that this tab last submitted, if it did so from the checkout at `url`. */
export function useLastCheckout(url: string): LastCheckoutState {
  const [lastCheckout] = useState(() => {
    const checkout = readLastCheckout()
    return checkout?.url === url ? checkout : null
  })
  const {
    data: order,
    isFetching,
    refetch,
  } = useGetOrderQuery(lastCheckout?.orderId ?? skipToken)
  useReloadOnRestore()

  return {
    paidOrder: isOrderPaid(order) ? order : undefined,
    isOrderLoading: isFetching,
    fetchIsOrderPaid: async () =>
      lastCheckout !== null && isOrderPaid((await refetch()).data),
  }
}
