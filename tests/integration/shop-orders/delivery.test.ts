import { describe, expect, it } from 'vitest'

import { insertAddress } from '@tests/factories/address-factory'
import { listNotificationTitles } from '@tests/factories/notification-factory'
import { selectRows } from '@tests/factories/rows'

import { getSummary } from '../support/checkout-actions'
import { expectConsistentData } from '../support/consistency'
import { setUpTestApp } from '../support/test-app'
import { API, setUpShop } from './set-up-shop'

const app = setUpTestApp()
const shop = setUpShop(app)

it('records the shipment', async () => {
  const { fulfillment } = await shop.receiveOrder()

  expect(fulfillment.shipment).toEqual({
    carrier: 'cj',
    trackingNumber: '123456789012',
  })
})

it('notifies of dispatch and delivery', async () => {
  await shop.receiveOrder()

  expect(await listNotificationTitles(app, shop.customer, 'delivery')).toEqual([
    'Shipped: Practice Tee',
    'Delivered: Practice Tee',
  ])
})

it.each(['ready', 'hand-over', 'deliver', 'lost'])(
  'refuses "%s" for a parcel in preparation',
  async action => {
    const { fulfillment } = await shop.purchaseOrder()

    expect(await shop.postFulfillmentAction(fulfillment, action)).toMatchObject(
      { status: 409 },
    )
  },
)

it('refuses to ship a pickup', async () => {
  const { fulfillment } = await shop.purchasePickup()

  expect(await shop.shipParcel(fulfillment)).toMatchObject({ status: 409 })
})

it('refunds a lost parcel with its shipping, and does not restock it', async () => {
  const { id, fulfillment } = await shop.purchaseOrder()
  await shop.shipParcel(fulfillment)

  await shop.postFulfillmentAction(fulfillment, 'lost')

  expect(await shop.getOrder(id)).toMatchObject({
    fulfillment: { status: 'canceled' },
    refunds: [{ amount: 23_000 }],
  })
  expect(await shop.getStock()).toBe(9)
  await expectConsistentData(app)
})

it.each([
  ['2027-03-08T23:59:59+09:00', { sumWaitPoints: 200, sumAvailablePoints: 0 }],
  ['2027-03-09T00:00:00+09:00', { sumWaitPoints: 0, sumAvailablePoints: 200 }],
])(
  'at %s the points of goods received on March 1 are %j',
  async (time, expected) => {
    await shop.receiveOrder()

    app.setTime(time)

    expect(await getSummary(shop.customer)).toMatchObject(expected)
  },
)

describe('a shipment correction', () => {
  const CORRECTION = { carrier: 'hanjin', trackingNumber: '999988887777' }

  async function shipOrder() {
    const order = await shop.purchaseOrder()
    await shop.shipParcel(order.fulfillment)
    return order
  }

  function correctShipment({ fulfillment }) {
    return shop.staff.put(
      `${API}/admin/fulfillments/${fulfillment.id}/shipment`,
      CORRECTION,
    )
  }

  it('changes only the carrier and the tracking number', async () => {
    const order = await shipOrder()
    const [previousRow] = await selectRows(app, 'fulfillment')

    await correctShipment(order)

    expect(await selectRows(app, 'fulfillment')).toEqual([
      { ...previousRow, ...CORRECTION },
    ])
  })

  it('tells the customer the new number once when it is repeated', async () => {
    const order = await shipOrder()

    await correctShipment(order)
    await correctShipment(order)

    expect(
      await selectRows(app, 'notification', { category: 'delivery' }),
    ).toMatchObject([
      { title: { en: 'Shipped: Practice Tee' } },
      { body: { en: expect.stringMatching(/Hanjin.*999988887777/) } },
    ])
  })

  it('is audited', async () => {
    await correctShipment(await shipOrder())

    expect((await selectRows(app, 'auditEntry')).at(-1)).toMatchObject({
      action: { en: "Corrected a parcel's tracking" },
      details: CORRECTION,
    })
  })

  it('is refused before dispatch', async () => {
    expect((await correctShipment(await shop.purchaseOrder())).status).toBe(409)
  })

  it('is refused after delivery', async () => {
    expect((await correctShipment(await shop.receiveOrder())).status).toBe(409)
  })
})

describe('an address change', () => {
  async function changeAddress({ fulfillment }, postalCode) {
    const address = await insertAddress(app, shop.customer, { postalCode })
    return shop.customer.put(`${API}/fulfillments/${fulfillment.id}/address`, {
      addressId: address.id,
    })
  }

  it('is refused after dispatch', async () => {
    const order = await shop.purchaseOrder()
    await shop.shipParcel(order.fulfillment)

    expect((await changeAddress(order, '06000')).messages).toEqual([
      'This order has already been shipped.',
    ])
  })

  it('to a remote area is refused with its postal code', async () => {
    const { messages } = await changeAddress(
      await shop.purchaseOrder(),
      '63100',
    )

    expect(messages[0]).toContain('postal code 63100 costs ₩3,000 more')
  })

  it('from a remote area refunds the surcharge once', async () => {
    const jeju = await insertAddress(app, shop.customer, {
      postalCode: '63100',
    })
    const order = await shop.purchaseOrder(undefined, { addressId: jeju.id })

    await changeAddress(order, '06000')
    await changeAddress(order, '07000')

    expect(await shop.getOrder(order.id)).toMatchObject({
      fulfillment: { address: { postalCode: '07000' } },
      refunds: [{ amount: 3_000 }],
    })
  })
})
