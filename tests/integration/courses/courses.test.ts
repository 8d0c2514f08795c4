import { beforeEach, describe, expect, it } from 'vitest'

import { cancelLesson } from '@server/use-cases/lesson-change/cancel-lesson'
import { changeLessonInstructor } from '@server/use-cases/lesson-change/change-lesson-instructor'
import { insertInstructor } from '@tests/factories/class-factory'
import { selectRows } from '@tests/factories/rows'
import { insertCourse } from '@tests/factories/ticket-factory'

import {
  cancelLines,
  getOrderDetail,
  purchaseLines,
  selectLesson,
  submitOrder,
} from '../support/checkout-actions'
import { expectConsistentData } from '../support/consistency'
import { setUpTestApp } from '../support/test-app'
import { listBookings, selectCourse } from '../support/ticket-actions'

const app = setUpTestApp()
let customer, course

// Twelve lessons, at 19:00 from March 11 through March 22.
beforeEach(async () => {
  customer = await app.signInCustomer()
  course = await insertCourse(app, {
    startsAt: '2027-03-11T19:00:00+09:00',
    capacity: 1,
  })
})

function purchaseCourse() {
  return purchaseLines(customer, [selectCourse(course)])
}

function setStartedCount(lessonCount) {
  app.setTime(`2027-03-${10 + lessonCount}T19:00:00+09:00`)
}

function cancelCourseLesson(index) {
  return cancelLesson(app.services, {
    lessonId: course.lessons[index].id,
    reason: { ko: '폭설' },
  })
}

describe('enrollment', () => {
  it('books every lesson', async () => {
    await purchaseCourse()

    expect(await listBookings(customer)).toHaveLength(12)
  })

  it('books nothing when one lesson is full, and names it', async () => {
    await purchaseLines(await app.signInCustomer(), [
      selectLesson(course.lessons[5]),
    ])

    const { messages } = await submitOrder(customer, [selectCourse(course)])

    expect(messages).toEqual([
      'Groove Basics on Tue, Mar 16, 19:00 KST is full.',
    ])
    expect(
      await selectRows(app, 'booking', { customerId: customer.id }),
    ).toEqual([])
  })

  it('refuses an order that also has one of its lessons', async () => {
    const response = await submitOrder(customer, [
      selectLesson(course.lessons[0]),
      selectCourse(course),
    ])

    expect(response.code).toBe('alreadyOrdered')
    expect(await selectRows(app, 'booking')).toEqual([])
  })

  it('gives the last seats to one of concurrent orders', async () => {
    const customers = await Promise.all(
      Array.from({ length: 5 }, () => app.signInCustomer()),
    )

    const responses = await Promise.all(
      customers.map(buyer => submitOrder(buyer, [selectCourse(course)])),
    )

    expect(responses.map(({ status }) => status).sort()).toEqual([
      200, 409, 409, 409, 409,
    ])
    await expectConsistentData(app)
  })

  it('is open before the lessons open for single bookings', async () => {
    course = await insertCourse(app, { lessonCount: 2, bookingLeadHours: 24 })

    expect((await submitOrder(customer, [selectCourse(course)])).status).toBe(
      200,
    )
  })

  it('lists and charges the price of the remaining lessons', async () => {
    setStartedCount(4)

    expect((await app.visitor.get('/api/v1/courses')).body.items).toMatchObject(
      [{ price: 160_000 }],
    )
    expect((await purchaseCourse()).totalAmount).toBe(160_000)
  })

  it('closes when the last lesson starts', async () => {
    setStartedCount(12)

    expect((await app.visitor.get('/api/v1/courses')).body.items).toEqual([])
    expect((await submitOrder(customer, [selectCourse(course)])).code).toBe(
      'courseClosed',
    )
  })
})

describe('refund of 240,000 for 12 lessons', () => {
  it.each([
    [0, 240_000],
    [3, 160_000],
    [4, 120_000],
    [6, 0],
  ])(
    'after day 7 with %i started is %i',
    async (startedCount, expectedAmount) => {
      const { lines } = await purchaseCourse()
      setStartedCount(startedCount)

      expect((await cancelLines(customer, lines)).body.amount).toBe(
        expectedAmount,
      )
    },
  )

  it.each([
    ['2027-03-05', 200_000],
    ['2027-03-04', 160_000],
  ])(
    'on March 12 with 2 started and a purchase on %s is %i',
    async (purchaseDate, expectedAmount) => {
      app.setTime(`${purchaseDate}T10:00:00+09:00`)
      const { lines } = await purchaseCourse()
      setStartedCount(2)

      expect((await cancelLines(customer, lines)).body.amount).toBe(
        expectedAmount,
      )
    },
  )

  it('counts only the lessons of a late joiner', async () => {
    setStartedCount(8)
    const { lines } = await purchaseCourse()
    setStartedCount(9)

    expect((await cancelLines(customer, lines)).body.amount).toBe(60_000)
  })

  it('frees the future seats and keeps the past ones', async () => {
    const { lines } = await purchaseCourse()
    setStartedCount(3)

    await cancelLines(customer, lines)

    expect(await listBookings(customer, 'canceled')).toHaveLength(9)
    await expectConsistentData(app)
  })

  it('is prorated after day 7 when an instructor changed', async () => {
    const { lines } = await purchaseCourse()
    setStartedCount(7)
    const substitute = await insertInstructor(app)

    await changeLessonInstructor(app.services, {
      lessonId: course.lessons[7].id,
      instructorId: substitute.id,
    })

    expect((await cancelLines(customer, lines)).body.amount).toBe(100_000)
  })

  it('is 20,000 for each of two lessons that the academy cancels', async () => {
    const order = await purchaseCourse()

    await cancelCourseLesson(2)
    await cancelCourseLesson(7)

    expect((await getOrderDetail(customer, order.id)).refunds).toMatchObject([
      { amount: 20_000 },
      { amount: 20_000 },
    ])
    expect(await listBookings(customer)).toHaveLength(10)
    await expectConsistentData(app)
  })

  it('deducts an earlier refund', async () => {
    const { lines } = await purchaseCourse()
    await cancelCourseLesson(7)
    setStartedCount(3)

    expect((await cancelLines(customer, lines)).body.amount).toBe(140_000)
  })
})
