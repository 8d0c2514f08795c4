import { formatPoints, formatWon } from '@contracts/format/format-number'
import type { Language } from '@contracts/i18n/language'
import { localizeText } from '@contracts/i18n/localized-text'
import type { Translate } from '@contracts/i18n/translate'
import { appendQuantity, groupUnits } from '@contracts/order/group-units'
import type { Context } from '@server/infrastructure/services'
import type { Coupon } from '@server/modules/coupon/coupon-usage'
import {
  notifyCustomer,
  type NotificationContent,
} from '@server/modules/notification/notify-customer'
import { formatLinesTitle } from '@server/modules/order/describe-lines'
import type { Payment } from '@server/modules/payment/payment-rows'
import type { Refund } from '@server/modules/payment/refund-rows'

import { getLineHandler, getLinesDetailPath } from '../line-kinds/line-handlers'
import type { RefundPlan } from './refund-plan'

interface RefundNotice {
  plan: RefundPlan
  refund: Refund
  payment?: Payment
  coupon?: Coupon
}

function renderNotice(
  { plan, refund, payment, coupon }: RefundNotice,
  translate: Translate,
  language: Language,
): NotificationContent {
  const lines = plan.items.map(item => item.line)
  const amount = formatWon(refund.amount, language)
  const sentences = new Set(
    plan.items.map(item => localizeText(item.explanation, language)),
  )
  const details = [
    { label: translate('order:orderNumber'), value: plan.order.orderNumber },
    ...groupUnits(lines, line => [line.title, line.description]).map(line => ({
      label: localizeText(line.title, language),
      value: appendQuantity(
        localizeText(line.description, language),
        line.quantity,
      ),
    })),
    ...plan.deductions.map(deduction => ({
      label: localizeText(deduction.label, language),
      value: formatWon(-deduction.amount, language),
    })),
  ]
  if (payment) {
    sentences.add(
      translate(
        payment.method === 'card' ? 'refund:timing.card' : 'refund:timing.desk',
        { amount },
      ),
    )
    details.push({ label: translate('refund:amount'), value: amount })
  }
  if (refund.pointAmount > 0) {
    details.push({
      label: translate('refund:returnedPoints'),
      value: formatPoints(refund.pointAmount),
    })
  }
  if (coupon) {
    details.push({
      label: translate('refund:returnedCoupon'),
      value: localizeText(coupon.title, language),
    })
  }
  const titleKey = plan.items.some(item => item.cancelsLine)
    ? 'refund:notice.canceled'
    : 'refund:notice.refunded'
  return {
    title: translate(titleKey, {
      title: formatLinesTitle(lines, translate, language),
    }),
    body: [...sentences].join('\n'),
    details,
  }
}

function getLinkPath({ items }: RefundPlan): string {
  const canceledLine = items.find(item => item.cancelsLine)?.line
  const canceledListPath =
    canceledLine && getLineHandler(canceledLine.kind).canceledListPath
  return canceledListPath ?? getLinesDetailPath(items.map(item => item.line))
}

export function notifyRefund(
  context: Context,
  notice: RefundNotice,
): Promise<void> {
  return notifyCustomer(context, {
    customerId: notice.refund.customerId,
    category: 'refund',
    linkPath: getLinkPath(notice.plan),
    renderContent: (translate, language) =>
      renderNotice(notice, translate, language),
  })
}
