import { formatDay } from '@contracts/format/format-date'
import type { FulfillmentDetail } from '@contracts/fulfillment/fulfillment'
import type { Language } from '@contracts/i18n/language'
import type { MessageParams, Translate } from '@contracts/i18n/translate'
import { getLastCollectionDate } from '@contracts/pickup/pickup'
import type { Context } from '@server/infrastructure/services'
import {
  buildFulfillmentDetail,
  selectFulfillmentDetails,
} from '@server/modules/fulfillment/fulfillment-detail-query'
import { notifyCustomer } from '@server/modules/notification/notify-customer'
import { formatLinesTitle } from '@server/modules/order/describe-lines'

type FulfillmentEvent =
  | 'shipped'
  | 'shipment_corrected'
  | 'delivered'
  | 'ready_for_pickup'
  | 'picked_up'
  | 'uncollected'

function buildMessageParams(
  { shipment, pickup, returnWindow }: FulfillmentDetail,
  translate: Translate,
  language: Language,
): MessageParams {
  return {
    ...(shipment && {
      carrier: translate(`fulfillment:carriers.${shipment.carrier}`),
      trackingNumber: shipment.trackingNumber,
    }),
    ...(pickup && {
      store: pickup.store.name,
      lastCollectionDate: formatDay(
        getLastCollectionDate(pickup.date),
        language,
      ),
    }),
    ...(returnWindow && {
      lastReturnDate: formatDay(returnWindow.lastDate, language),
    }),
  }
}

export async function notifyFulfillment(
  context: Context,
  fulfillmentId: number,
  event: FulfillmentEvent,
): Promise<void> {
  const row = await selectFulfillmentDetails(context)
    .where('fulfillment.id', '=', fulfillmentId)
    .executeTakeFirstOrThrow()
  const items = row.items.filter(item => item.status === 'active')
  await notifyCustomer(context, {
    customerId: row.customerId,
    category: event === 'uncollected' ? 'reminder' : 'delivery',
    linkPath:
      row.store && !row.receivedAt
        ? '/myPage/pickup/qr'
        : `/myPage/order/detail/${row.orderId}`,
    renderContent: (translate, language) => ({
      title: translate(`fulfillment:notices.${event}.title`, {
        title: formatLinesTitle(items, translate, language),
      }),
      body: translate(
        `fulfillment:notices.${event}.body`,
        buildMessageParams(
          buildFulfillmentDetail(context, row, language),
          translate,
          language,
        ),
      ),
      details: [
        { label: translate('order:orderNumber'), value: row.orderNumber },
      ],
    }),
  })
}
