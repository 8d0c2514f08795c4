import { beforeEach, describe, expect, it } from 'vitest'

import { grantPoints, insertCoupon } from '@tests/factories/benefit-factory'
import { selectRows } from '@tests/factories/rows'

import {
  cancelLines,
  getSummary,
  purchaseNewLessons,
  quoteRefund,
} from '../support/checkout-actions'
import { expectConsistentData, getGatewayBalance } from '../support/consistency'
import { setUpTestApp } from '../support/test-app'

const app = setUpTestApp()
let customer

beforeEach(async () => {
  customer = await app.signInCustomer()
})

async function purchaseLessons(prices, { coupon, pointAmount } = {}) {
  if (pointAmount) await grantPoints(app, customer, pointAmount)
  const couponId = coupon && (await insertCoupon(app, customer, coupon)).id
  return purchaseNewLessons(app, customer, prices, {
    couponId,
    pointAmount,
  })
}

describe('amounts', () => {
  it('refunds each line its own share of the money and the points', async () => {
    const { lines } = await purchaseLessons([60_000, 30_000], {
      coupon: { discountValue: 9_000 },
      pointAmount: 6_000,
    })

    expect((await cancelLines(customer, [lines[1]])).body).toMatchObject({
      amount: 25_000,
      pointAmount: 2_000,
    })
    expect((await cancelLines(customer, [lines[0]])).body).toMatchObject({
      amount: 50_000,
      pointAmount: 4_000,
    })
  })

  it('returns exactly the payment when lines are refunded one by one', async () => {
    const { lines } = await purchaseLessons([10_000, 10_000, 10_000], {
      coupon: { discountValue: 1_000 },
    })

    for (const line of lines) await cancelLines(customer, [line])
    await app.runQueuedJobs()

    expect(await app.fakeKicc.listCharges()).toMatchObject([
      { amount: 29_000, refundedAmount: 29_000 },
    ])
    await expectConsistentData(app)
  })

  it('returns the seat and the points of a lesson paid in points, without the gateway', async () => {
    app.services.paymentGateway = null
    const { lines } = await purchaseLessons([30_000], { pointAmount: 30_000 })

    const { body } = await cancelLines(customer, lines)

    expect(body).toMatchObject({ status: 'succeeded', amount: 0 })
    expect(await getSummary(customer)).toMatchObject({
      sumAvailablePoints: 30_000,
    })
    expect(await selectRows(app, 'lesson')).toMatchObject([
      { bookedSeatCount: 0 },
    ])
  })

  it('mails the amount', async () => {
    await cancelLines(customer, (await purchaseLessons([30_000])).lines)

    await app.runQueuedJobs()

    const mail = app.mailCatcher.messages.find(({ subject }) =>
      subject.includes('Canceled'),
    )
    expect(mail.text).toContain(
      '₩30,000 goes back to the card within 3 business days.',
    )
  })
})

describe('a cancellation submitted twice', () => {
  it.each([
    ['the same key', ['key-1', 'key-1'], [200, 200]],
    ['different keys', ['key-1', 'key-2'], [200, 409]],
  ])(
    'refunds once with %s',
    async (_description, idempotencyKeys, expectedStatuses) => {
      const { lines } = await purchaseLessons([30_000], { pointAmount: 5_000 })
      const request = {
        orderLineIds: [lines[0].id],
        expectedAmount: 25_000,
        expectedPointAmount: 5_000,
      }

      const responses = await Promise.all(
        idempotencyKeys.map(idempotencyKey =>
          customer.post('/api/v1/auth/refunds', { ...request, idempotencyKey }),
        ),
      )
      await app.runQueuedJobs()

      expect(responses.map(response => response.status).toSorted()).toEqual(
        expectedStatuses,
      )
      expect(await getSummary(customer)).toMatchObject({
        sumAvailablePoints: 5_000,
        sumWaitPoints: 0,
      })
      expect(await selectRows(app, 'refund')).toHaveLength(1)
      await expectConsistentData(app)
    },
  )
})

describe('the coupon', () => {
  it('stays used while a discounted line remains', async () => {
    const { lines } = await purchaseLessons([30_000, 30_000], { coupon: {} })

    await cancelLines(customer, [lines[0]])

    expect(await getSummary(customer)).toMatchObject({
      availableCouponCount: 0,
    })
  })

  it('returns with the last discounted line, as quoted', async () => {
    const { lines } = await purchaseLessons([30_000, 30_000], { coupon: {} })
    await cancelLines(customer, [lines[0]])

    expect(
      (await quoteRefund(customer, [lines[1]])).body.returnedCouponTitle,
    ).toBe('Spring coupon')
    await cancelLines(customer, [lines[1]])

    expect(await getSummary(customer)).toMatchObject({
      availableCouponCount: 1,
    })
  })

  it('does not return after its expiry', async () => {
    const { lines } = await purchaseLessons([30_000], {
      coupon: { expiresAt: '2027-03-02T00:00:00+09:00' },
    })
    app.setTime('2027-03-02T00:00:00+09:00')

    expect(
      (await quoteRefund(customer, lines)).body.returnedCouponTitle,
    ).toBeNull()
  })
})

describe('refusals', () => {
  it('refuses an amount other than the current quote', async () => {
    const { lines } = await purchaseLessons([30_000])

    expect(
      await cancelLines(customer, lines, { expectedAmount: 29_000 }),
    ).toMatchObject({ code: 'refundChanged' })
    await app.runQueuedJobs()

    expect(await getGatewayBalance(app)).toBe(30_000)
  })

  it('refuses once the lesson has started', async () => {
    const { lines } = await purchaseLessons([30_000])
    app.setTime('2027-03-05T10:00:00+09:00')

    expect(await cancelLines(customer, lines)).toMatchObject({
      code: 'cancellationClosed',
    })
  })

  it("answers 404 for another customer's line", async () => {
    const { lines } = await purchaseLessons([30_000])

    expect(await cancelLines(await app.signInCustomer(), lines)).toMatchObject({
      status: 404,
    })
  })
})

it("links a canceled lesson's notification to the canceled bookings", async () => {
  const { lines } = await purchaseLessons([30_000])

  await cancelLines(customer, lines)

  expect(
    await selectRows(app, 'notification', { category: 'refund' }),
  ).toMatchObject([{ linkPath: '/myPage/class/list?tab=canceled' }])
})
