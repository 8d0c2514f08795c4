import { isApiFailure } from '@/shared/api'
import { buildUrl } from '@/shared/lib/build-url'
import { useIdempotencyKey } from '@/shared/lib/use-idempotency-key'
import { useNavigation } from '@/shared/navigation'
import { useToast } from '@/shared/toast'
import type { CreateOrderRequest } from '@contracts/order/order-schema'
import type { CreatedOrder } from '@contracts/order/order-types'

import { useCreateOrderMutation } from '../api/create-order-api'

interface OrderSubmission {
  isSubmitting: boolean
  submitOrder(
    request: Omit<CreateOrderRequest, 'idempotencyKey'>,
  ): Promise<CreatedOrder | undefined>
}

/** Creates the order, then opens the gateway's window or, if nothing is due, `successPath`. */
export function useOrderSubmission(
  successPath: string,
  onRefusal: () => unknown,
): OrderSubmission {
  const [createOrder, { isLoading }] = useCreateOrderMutation()
  const { getKey, resetKey } = useIdempotencyKey()
  const { navigateTo, leaveApp, isNavigating } = useNavigation()
  const { clearToasts } = useToast()

  return {
    isSubmitting: isLoading || isNavigating,
    async submitOrder(request) {
      clearToasts()
      const { data: order, error } = await createOrder({
        ...request,
        idempotencyKey: getKey(request),
      })
      if (order) {
        resetKey()
        if (order.paymentUrl) leaveApp(order.paymentUrl)
        else
          navigateTo(buildUrl(successPath, { orderId: order.orderId }), {
            replace: true,
          })
      } else if (isApiFailure(error) && error.status === 409) {
        resetKey()
        onRefusal()
      }
      return order
    },
  }
}
