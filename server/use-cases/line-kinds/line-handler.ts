import type { LocalizedText } from '@contracts/i18n/localized-text'
import type { Share } from '@contracts/money/money'
import type { LineSelection } from '@contracts/order/line-selection-schema'
import type { CreditRefund } from '@contracts/ticket/ticket-types'
import type { CustomerScope } from '@server/infrastructure/caller'
import type { LockTarget } from '@server/infrastructure/database/lock-rows'
import type {
  OrderChannel,
  RefundCause,
  TaxCategory,
} from '@server/infrastructure/database/schema.generated'
import type { Context } from '@server/infrastructure/services'
import type { OrderLine } from '@server/modules/order/order-rows'

export interface Buyer extends CustomerScope {
  channel: OrderChannel
  /** The unpaid order that this checkout will release. What it holds counts as free. */
  replacedOrderId?: number
  /** True for an order that the server places, which must not interrupt a checkout. */
  keepsUnpaidOrder?: boolean
}

export interface LineQuote {
  title: LocalizedText
  description: LocalizedText
  imageKey: string | null
  price: number
  taxCategory: TaxCategory
  refundPolicy: LocalizedText
  /** The settings that `refundPolicy` states, which `quoteRefund` reads back. */
  refundTerms: Record<string, number>
  /** Shown at checkout. It does not stop the order. */
  warning?: LocalizedText
}

export interface LineRefundQuote {
  /** The part of the line that is refundable in total, earlier refunds included. */
  share: Share
  explanation: LocalizedText
  /** Set when a ticket paid for the line. */
  creditRefund?: CreditRefund
}

/**
 * What checkout and refunds need to know about one line kind. `reserveLine`,
 * `confirmLine` and `releaseLine` run with the customer and the lock targets
 * locked. A method refuses by throwing an ApiError.
 */
export interface LineHandler<Selection extends LineSelection = LineSelection> {
  /** Prices `selection`, one of `orderSelections`, without locking or writing. */
  quoteLine(
    context: Context,
    buyer: Buyer,
    selection: Selection,
    orderSelections: LineSelection[],
  ): Promise<LineQuote>
  listLockTargets(
    context: Context,
    selection: Selection,
    orderLineId: number,
  ): Promise<LockTarget[]>
  reserveLine(
    context: Context,
    buyer: Buyer,
    line: OrderLine<Selection>,
  ): Promise<void>
  /** Returns when the customer can no longer cancel, or null if not known yet. */
  confirmLine(
    context: Context,
    line: OrderLine<Selection>,
  ): Promise<{ cancelableUntil: Date | null }>
  /** Frees what an unpaid or a canceled line holds. */
  releaseLine(
    context: Context,
    line: OrderLine<Selection>,
    cause: RefundCause | 'unpaid',
  ): Promise<void>
  /** Applies the rule for a cancellation by the customer. */
  quoteRefund(
    context: Context,
    line: OrderLine<Selection>,
  ): Promise<LineRefundQuote>
  /** Returns the page on which the customer manages the line. */
  getDetailPath(line: OrderLine<Selection>): string
  /** The page that lists a canceled line, if that of `getDetailPath` does not. */
  canceledListPath?: string
}
