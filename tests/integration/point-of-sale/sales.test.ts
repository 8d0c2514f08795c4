import { describe, expect, it } from 'vitest'

import { grantPoints, insertCoupon } from '@tests/factories/benefit-factory'
import { insertLesson } from '@tests/factories/class-factory'
import { insertCustomer } from '@tests/factories/customer-factory'
import {
  insertProduct,
  insertProductVariant,
} from '@tests/factories/product-factory'
import {
  insertRentableStudio,
  selectRental,
} from '@tests/factories/rental-factory'
import { selectRows, updateRow } from '@tests/factories/rows'
import { insertCourse, insertTicketPlan } from '@tests/factories/ticket-factory'

import { getSummary, selectLesson } from '../support/checkout-actions'
import { expectConsistentData } from '../support/consistency'
import { setUpTestApp } from '../support/test-app'
import { queueCustomer, setUpFullLesson } from '../waitlist/waitlist-actions'
import { setUpDesk } from './set-up-desk'

const app = setUpTestApp()
const desk = setUpDesk(app)

describe('a desk sale', () => {
  it('sells every line kind in one order while card payment is off', async () => {
    app.services.paymentGateway = null
    await insertTicketPlan(app)
    await insertCourse(app)
    await insertProductVariant(app)
    const lines = [selectRental(await insertRentableStudio(app))]
    for (const kind of ['lesson', 'course', 'ticket', 'product'])
      lines.push((await desk.getResource(`items?kind=${kind}`))[0].selection)

    const receipt = await desk.completeSale({ lines })

    expect(receipt.lines.map(line => line.kind)).toEqual([
      'rental',
      'lesson',
      'course',
      'ticket',
      'product',
    ])
    await expectConsistentData(app)
  })

  it('states the terms of goods without shipping', async () => {
    await insertProductVariant(app)
    const [{ selection }] = await desk.getResource('items?kind=product')

    const { lines } = await desk.completeSale({ lines: [selection] })

    expect(lines[0].refundPolicy).toBe(
      'Bring products to our front desk to exchange or return them free within 7 days of purchase, or 3 months if defective.',
    )
  })

  it('does not list a free seat that is due to the waitlist', async () => {
    const { lesson } = await setUpFullLesson(app)
    await queueCustomer(app, lesson)
    await updateRow(app, 'lesson', lesson, { capacity: 3 })

    expect(
      await desk.getResource('items?kind=lesson&date=2027-03-05'),
    ).toMatchObject([{ remainingCount: 1 }])
  })

  it('puts the staff member and the cash receipt number on the receipt', async () => {
    const payment = { method: 'transfer', cashReceiptNumber: ' １４８-205 736' }

    expect(await desk.completeSale({ payment })).toMatchObject({
      payment: { method: 'transfer' },
      staffName: '이수진',
      cashReceiptNumber: '148205736',
      taxExemptAmount: 30_000,
    })
  })

  it.each([
    ['2027-03-01T18:00:00+09:00', true],
    ['2027-03-02T18:00:00+09:00', false],
  ])(
    'of a lesson at %s has hasLessonToday=%s on its receipt',
    async (startsAt, expected) => {
      const lesson = await insertLesson(app, { startsAt })

      const receipt = await desk.completeSale({ lines: [selectLesson(lesson)] })

      expect(receipt.hasLessonToday).toBe(expected)
    },
  )

  it('hands over a product, even one that stores do not carry', async () => {
    const product = await insertProduct(app, { allowsPickup: false })
    const { itemCode } = await insertProductVariant(app, { product })

    const { id } = await desk.completeSale({
      lines: [{ kind: 'product', itemCode }],
    })

    const { body } = await desk.customer.get(`/api/v1/auth/shop-orders/${id}`)
    expect(body).toMatchObject({
      totalAmount: 20_000,
      fulfillments: [
        { status: 'picked_up', returnWindow: { lastDate: '2027-03-08' } },
      ],
    })
  })

  it('books a lesson with the ticket that the item list offers', async () => {
    const plan = await insertTicketPlan(app, [{ id: desk.lesson.classId }])
    await desk.submitSale({ lines: [{ kind: 'ticket', planId: plan.id }] })
    const [item] = await desk.getResource(
      `items?kind=lesson&customerId=${desk.customer.id}`,
    )

    await desk.submitSale({
      lines: [{ ...item.selection, ticketId: item.ticket.id }],
      payment: undefined,
    })

    const customer = await desk.getResource(`customers/${desk.customer.id}`)
    expect(customer.ticketBalance.creditCount).toBe(9)
  })

  it('leaves a suspended ticket out of the balance', async () => {
    const plan = await insertTicketPlan(app, [{ id: desk.lesson.classId }])
    await desk.submitSale({ lines: [{ kind: 'ticket', planId: plan.id }] })
    const [ticket] = await selectRows(app, 'ticket')

    await updateRow(app, 'ticket', ticket, { suspensionDate: '2027-03-01' })

    expect(
      await desk.getResource(`customers/${desk.customer.id}`),
    ).toMatchObject({
      ticketBalance: { creditCount: 0 },
      hasSuspendedTicket: true,
    })
  })

  it('takes one payment when it is submitted three times at once', async () => {
    const request = { idempotencyKey: 'sale-1', expectedTotal: 30_000 }

    const responses = await Promise.all(
      [1, 2, 3].map(() => desk.submitSale(request)),
    )

    expect(responses.map(response => response.status)).toEqual([200, 200, 200])
    expect(await selectRows(app, 'payment')).toHaveLength(1)
  })

  it('sells the last seat once', async () => {
    const lines = [selectLesson(await insertLesson(app, { capacity: 1 }))]
    const customers = [desk.customer, await insertCustomer(app)]

    const responses = await Promise.all(
      customers.map(({ id }) =>
        desk.submitSale({ customerId: id, lines, expectedTotal: 30_000 }),
      ),
    )

    expect(responses.map(response => response.status).sort()).toEqual([
      200, 409,
    ])
    await expectConsistentData(app)
  })

  it.each([
    ['a changed total', { expectedTotal: 25_000 }, 'totalChanged'],
    ['no payment', { payment: undefined }, 'paymentRequired'],
    ['the online card method', { payment: { method: 'card' } }, 'invalidInput'],
    [
      'a cash receipt for a card',
      { payment: { method: 'terminal', cashReceiptNumber: '148205736' } },
      'invalidInput',
    ],
    ['a shipping line', { lines: [{ kind: 'shipping' }] }, 'invalidInput'],
    ['an unknown customer', { customerId: 2_000_000_000 }, 'notFound'],
  ])(
    'refuses %s and writes nothing',
    async (_title, overrides, expectedCode) => {
      expect((await desk.submitSale(overrides)).code).toBe(expectedCode)
      expect(await selectRows(app, 'customerOrder')).toEqual([])
    },
  )

  it('refuses a suspended customer', async () => {
    const { id } = await insertCustomer(app, { status: 'suspended' })

    expect((await desk.submitSale({ customerId: id })).code).toBe(
      'customerInactive',
    )
  })

  it('applies a coupon of the customer', async () => {
    const coupon = await insertCoupon(app, desk.customer, {
      discountValue: 4_000,
    })

    expect((await desk.completeSale({ couponId: coupon.id })).totalAmount).toBe(
      26_000,
    )
  })
})

describe('points at the desk', () => {
  async function createPointCode(customer, amount) {
    await grantPoints(app, customer, 40_000)
    return (await customer.post('/api/v1/auth/points/desk-code', { amount }))
      .body.code
  }

  it('are spent once when a sale paid wholly in points is repeated', async () => {
    const pointCode = await createPointCode(desk.customer, 30_000)
    const request = {
      pointCode,
      pointAmount: 30_000,
      expectedTotal: 0,
      idempotencyKey: 'sale-1',
    }
    await desk.submitSale(request)

    expect((await desk.submitSale(request)).status).toBe(200)
    expect((await getSummary(desk.customer)).sumAvailablePoints).toBe(10_000)
  })

  it('are refused without a code', async () => {
    await grantPoints(app, desk.customer, 5_000)

    expect((await desk.submitSale({ pointAmount: 3_000 })).code).toBe(
      'pointCodeRequired',
    )
    expect((await getSummary(desk.customer)).sumAvailablePoints).toBe(5_000)
  })

  it('are refused with the code of another customer', async () => {
    await grantPoints(app, desk.customer, 5_000)
    const pointCode = await createPointCode(await app.signInCustomer(), 3_000)

    expect(
      (await desk.submitSale({ pointCode, pointAmount: 3_000 })).code,
    ).toBe('deskCodeForeign')
  })

  it('are refused with a code that a sale has used', async () => {
    const request = {
      pointCode: await createPointCode(desk.customer, 3_000),
      pointAmount: 1_000,
    }
    await desk.submitSale(request)
    const lines = [selectLesson(await insertLesson(app))]

    expect((await desk.submitSale({ ...request, lines })).code).toBe(
      'deskCodeUsed',
    )
  })
})
