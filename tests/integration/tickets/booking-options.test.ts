import { beforeEach, expect, it } from 'vitest'

import { insertDanceClass, insertLesson } from '@tests/factories/class-factory'

import { setUpTestApp } from '../support/test-app'
import {
  bookByTicket,
  insertEveningLesson,
  purchaseTicket,
} from '../support/ticket-actions'

const app = setUpTestApp()
let customer, danceClass

beforeEach(async () => {
  customer = await app.signInCustomer()
  danceClass = await insertDanceClass(app)
})

async function listOptions(...lessons) {
  const { body } = await customer.post('/api/v1/auth/bookings/options', {
    lessonIds: lessons.map(lesson => lesson.id),
  })
  return body
}

it('offers the eligible ticket that expires first', async () => {
  await purchaseTicket(app, customer, danceClass, { validDayCount: 60 })
  const expectedTicket = await purchaseTicket(app, customer, danceClass, {
    validDayCount: 30,
  })
  await purchaseTicket(app, customer, await insertDanceClass(app), {
    validDayCount: 7,
  })

  const [option] = await listOptions(
    await insertEveningLesson(app, danceClass, '2027-03-05'),
  )

  expect(option.ticket).toMatchObject({
    id: expectedTicket.id,
    freeCancellationUntil: '2027-03-05T07:00:00.000Z',
  })
})

it('offers the last credit to one of two lessons', async () => {
  const ticket = await purchaseTicket(app, customer, danceClass, {
    creditCount: 1,
  })

  const options = await listOptions(
    await insertLesson(app, { danceClass }),
    await insertLesson(app, { danceClass }),
  )

  expect(options).toMatchObject([
    { ticket: { id: ticket.id } },
    { ticket: null, ticketRefusal: 'Ten pass has no credits left.' },
  ])
})

it('marks a booked lesson and warns of one that overlaps it', async () => {
  const ticket = await purchaseTicket(app, customer, danceClass)
  const { lesson } = await bookByTicket(app, customer, ticket, '2027-03-05')

  const options = await listOptions(
    lesson,
    await insertEveningLesson(app, danceClass, '2027-03-05'),
  )

  expect(options).toMatchObject([
    { isBooked: true, warning: null },
    {
      isBooked: false,
      warning: 'This overlaps your booking of Groove Basics.',
    },
  ])
})

it.each([
  [{ maxAge: 12 }, 'Groove Basics is for ages 12 and under.'],
  [{ minAge: 60 }, 'Groove Basics is for ages 60 and up.'],
  [{ minAge: 19 }, null],
])('gives an adult the age refusal of %o', async (ageLimits, expected) => {
  const lesson = await insertLesson(app, {
    danceClass: await insertDanceClass(app, ageLimits),
  })

  expect(await listOptions(lesson)).toMatchObject([{ ageRefusal: expected }])
})
