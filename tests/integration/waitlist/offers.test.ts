import { randomUUID } from 'node:crypto'

import { afterEach, beforeEach, expect, test } from 'vitest'

import { cancelLesson } from '@server/use-cases/lesson-change/cancel-lesson'
import { advanceWaitlists } from '@server/use-cases/waitlist/advance-waitlists'
import { listNotificationTitles } from '@tests/factories/notification-factory'
import { selectRows, updateRow } from '@tests/factories/rows'

import {
  cancelLines,
  finishPayment,
  getOrderDetail,
  purchaseLines,
  selectLesson,
  submitOrder,
} from '../support/checkout-actions'
import {
  expectConsistentData,
  getBookedSeatCount,
} from '../support/consistency'
import { setUpTestApp } from '../support/test-app'
import {
  getTicket,
  insertEveningLesson,
  listBookings,
  purchaseTicket,
  selectLessonByTicket,
} from '../support/ticket-actions'
import { findEntry, queueCustomer, setUpFullLesson } from './waitlist-actions'

const app = setUpTestApp()
let lesson, first, second

beforeEach(async () => {
  const fullLesson = await setUpFullLesson(app)
  lesson = fullLesson.lesson
  first = await queueCustomer(app, lesson)
  second = await queueCustomer(app, lesson)
  await cancelLines(fullLesson.holder, fullLesson.lines)
  await app.runQueuedJobs()
})

afterEach(() => expectConsistentData(app))

function orderSeat(customer) {
  return submitOrder(customer, [selectLesson(lesson)])
}

test('offers the seat to the first customer for 60 minutes', async () => {
  expect(await findEntry(first)).toMatchObject({
    status: 'offered',
    offerRemainingSeconds: 3600,
  })
  expect(await findEntry(second)).toMatchObject({
    status: 'waiting',
    position: 1,
  })
})

test('omits an offer that is held for the desk from the list', async () => {
  await first.post('/api/v1/auth/desk-holds', {
    lines: [selectLesson(lesson)],
    idempotencyKey: randomUUID(),
    expectedTotal: 30_000,
  })

  expect(await findEntry(first)).toBeUndefined()
})

test('mails the offer', () => {
  expect(app.mailCatcher.messages.at(-1).subject).toContain(
    'A seat opened in Groove Basics',
  )
})

test('a declined offer goes to the next customer at once and becomes unusable', async () => {
  await first.delete(first.entryUrl)

  expect((await findEntry(second)).status).toBe('offered')
  expect((await orderSeat(first)).code).toBe('soldOut')
})

test('the order takes over the reserved booking', async () => {
  const [offer] = await selectRows(app, 'waitlistEntry', { status: 'offered' })

  await purchaseLines(first, [selectLesson(lesson)])

  expect(await listBookings(first)).toMatchObject([{ id: offer.bookingId }])
  expect(await selectRows(app, 'waitlistEntry')).toMatchObject([
    { status: 'accepted' },
    { status: 'waiting' },
  ])
})

test('a ticket pays for an offer', async () => {
  const ticket = await purchaseTicket(app, first, lesson.danceClass)

  await purchaseLines(first, [selectLessonByTicket(lesson, ticket)])

  expect((await getTicket(first, ticket)).remainingCreditCount).toBe(9)
})

test('an exchange moves a booking into the offered seat', async () => {
  const otherLesson = await insertEveningLesson(
    app,
    lesson.danceClass,
    '2027-03-08',
  )
  await purchaseLines(first, [selectLesson(otherLesson)])
  const [booking] = await listBookings(first)

  await first.post(`/api/v1/auth/bookings/${booking.id}/exchange`, {
    lessonId: lesson.id,
  })

  expect(await listBookings(first)).toMatchObject([{ lessonId: lesson.id }])
  expect(await findEntry(first)).toBeUndefined()
})

test('an offer is unusable after 60 minutes, before its job runs', async () => {
  app.advanceMinutes(60)
  expect((await orderSeat(first)).code).toBe('offerExpired')
})

test.each([
  ['its job', () => app.runQueuedJobs()],
  ['the sweep', () => advanceWaitlists(app.services)],
])(
  '%s promotes the next entry after an offer expires',
  async (_name, runPromotion) => {
    app.advanceMinutes(60)
    await runPromotion()

    expect((await findEntry(second)).status).toBe('offered')
    expect(await listNotificationTitles(app, first, 'waitlist')).toEqual([
      'A seat opened in Groove Basics',
      'Your offer for Groove Basics expired',
    ])
  },
)

test('an offer ends when the waitlist closes', async () => {
  app.setTime('2027-03-05T18:10:00+09:00')
  await app.runQueuedJobs()

  expect((await findEntry(second)).offerRemainingSeconds).toBe(1200)
})

test.each([
  ['declined', paymentUrl => finishPayment(paymentUrl, 'decline')],
  ['abandoned', () => undefined],
])(
  'a valid offer outlives the hold of a payment that is %s',
  async (_name, endPayment) => {
    const { body } = await orderSeat(first)
    await endPayment(body.paymentUrl)
    app.advanceMinutes(10)
    await app.runQueuedJobs()

    expect((await getOrderDetail(first, body.orderId)).status).toBe('expired')
    expect(await findEntry(first)).toMatchObject({
      status: 'offered',
      offerRemainingSeconds: 3000,
    })
    await purchaseLines(first, [selectLesson(lesson)])
  },
)

test('a hold that began during the offer can be paid after it', async () => {
  app.advanceMinutes(59)
  const { body } = await orderSeat(first)
  app.advanceMinutes(5)
  await app.runQueuedJobs()

  await finishPayment(body.paymentUrl)

  expect(await listBookings(first)).toHaveLength(1)
})

test('a hold that ends after the offer promotes the next entry', async () => {
  app.advanceMinutes(59)
  await orderSeat(first)
  app.advanceMinutes(10)
  await app.runQueuedJobs()

  expect(await findEntry(first)).toBeUndefined()
  expect((await findEntry(second)).status).toBe('offered')
})

test('declining releases the unpaid order that holds the offer', async () => {
  const { body } = await orderSeat(first)

  await first.delete(first.entryUrl)

  expect((await getOrderDetail(first, body.orderId)).status).toBe('canceled')
  expect((await findEntry(second)).status).toBe('offered')
})

test('a canceled lesson releases the unpaid order that holds the offer', async () => {
  const { body } = await orderSeat(first)

  await cancelLesson(app.services, {
    lessonId: lesson.id,
    reason: { ko: '폭설' },
  })

  expect((await getOrderDetail(first, body.orderId)).status).toBe('canceled')
  expect(await getBookedSeatCount(app, lesson)).toBe(0)
})

test('skips a suspended customer', async () => {
  const third = await queueCustomer(app, lesson)
  await updateRow(app, 'customer', second, { status: 'suspended' })

  await first.delete(first.entryUrl)

  expect((await findEntry(third)).status).toBe('offered')
})

test('a payment that races a decline leaves the seat with one customer', async () => {
  const { body } = await orderSeat(first)

  await Promise.all([
    finishPayment(body.paymentUrl),
    first.delete(first.entryUrl),
    advanceWaitlists(app.services),
  ])
  await app.runQueuedJobs()

  const statuses = (await selectRows(app, 'waitlistEntry')).map(
    entry => entry.status,
  )
  expect([
    ['accepted', 'waiting'],
    ['canceled', 'offered'],
  ]).toContainEqual(statuses)
})
