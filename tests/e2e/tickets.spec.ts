import { formatWeekday } from '@contracts/format/format-date'
import {
  addDaysToDate,
  getBusinessDate,
  getBusinessInstant,
} from '@contracts/time/business-time'
import { purchaseOrder } from '@dev/seed/demo-actions'
import { insertDanceClass, insertLesson } from '@tests/factories/class-factory'
import { insertCourse, insertTicketPlan } from '@tests/factories/ticket-factory'

import { payInWindow } from './support/checkout-actions'
import { expect, test, VIEWPORTS } from './support/fixtures'
import { getToasts, openPage, signInNewCustomer } from './support/page-actions'

test.use({ viewport: VIEWPORTS.phone })

let customer, danceClass, lesson, date

test.beforeEach(async ({ app, page }) => {
  customer = await signInNewCustomer(app, page)
  danceClass = await insertDanceClass(app, {
    title: { ko: `Locking ${customer.loginId}` },
  })
  date = addDaysToDate(getBusinessDate(new Date()), 4)
  lesson = await insertLesson(app, {
    danceClass,
    startsAt: getBusinessInstant(date, '19:00'),
  })
})

async function purchaseTicket(app) {
  const plan = await insertTicketPlan(app, [danceClass])
  await purchaseOrder(app.services, customer.id, {
    lines: [{ kind: 'ticket', planId: plan.id }],
  })
}

test('a ticket holder books from the timetable in two taps', async ({
  app,
  page,
}) => {
  await purchaseTicket(app)
  await openPage(page, `/class/list?tab=class&date=${date}`)

  await page.getByRole('link', { name: danceClass.title.ko }).click()
  await page.getByRole('button', { name: 'Book with ticket' }).click()

  await expect(
    page.getByRole('heading', { name: 'You are all set' }),
  ).toBeVisible()
  await openPage(page, '/myPage')
  await expect(page.getByRole('link', { name: 'Credits 9' })).toBeVisible()
})

test('the age limit replaces the booking button for an adult', async ({
  app,
  page,
}) => {
  danceClass = await insertDanceClass(app, { maxAge: 12 })
  await insertLesson(app, { danceClass })
  await purchaseTicket(app)

  await openPage(page, `/class/detail/${danceClass.id}`)

  await expect(page.getByText('is for ages 12 and under.')).toBeVisible()
  await expect(
    page.getByRole('button', { name: 'For another age group' }),
  ).toBeDisabled()
})

test('the choice to pay without a ticket survives a reload', async ({
  app,
  page,
}) => {
  await purchaseTicket(app)
  await openPage(page, `/class/detail/payment?lessonId=${lesson.id}`)

  await page.getByRole('radio', { name: 'Pay without a ticket' }).check()
  await page.reload()

  await expect(page.getByRole('button', { name: 'Pay ₩30,000' })).toBeEnabled()
})

test('a customer buys a ticket and cancels it', async ({ page }) => {
  await openPage(page, '/class/list?tab=ticket')
  await page.getByRole('link', { name: '5-lesson ticket' }).click()
  await page.getByRole('link', { name: 'Buy this ticket' }).click()
  await payInWindow(page)
  await page.getByRole('link', { name: 'View in My page' }).click()
  await expect(page.getByText('5 of 5 left')).toBeVisible()

  await page.getByRole('link', { name: 'Refund ticket' }).click()
  await expect(page.getByText('₩130,000 goes back to the card')).toBeVisible()
  await page.getByRole('button', { name: 'Refund ticket' }).click()

  await expect(page.getByRole('article').getByText('Canceled')).toBeVisible()
})

test('the cart checks out a lesson by ticket together with a course', async ({
  app,
  page,
}) => {
  await purchaseTicket(app)
  const course = await insertCourse(app, { lessonCount: 2, price: 50_000 })
  await openPage(page, `/class/detail/${danceClass.id}`)
  await page.getByRole('button', { name: 'Add to cart' }).click()
  await expect(getToasts(page)).toContainText('Added to your cart')
  await openPage(page, `/class/detail/${course.danceClass.id}`)
  await page
    .locator('#courses')
    .getByRole('button', { name: 'Add to cart' })
    .click()
  await expect(getToasts(page)).toContainText('Added to your cart')

  await openPage(page, '/myPage/class/cart')
  await page.getByRole('button', { name: 'Check out 2 items' }).click()
  await page.getByRole('radio', { name: 'Pay without a ticket' }).check()
  await expect(page.getByRole('button', { name: 'Pay ₩80,000' })).toBeVisible()
  await page.getByRole('radio', { name: 'Ten pass · 10 left' }).check()
  await expect(page.getByRole('button', { name: 'Pay ₩50,000' })).toBeVisible()
  await payInWindow(page)

  await page.getByRole('link', { name: 'View in My page' }).click()
  await expect(page.getByRole('article')).toHaveCount(3)
  await openPage(page, '/myPage/class/cart')
  await expect(page.getByText('Your class cart is empty')).toBeVisible()
})

test('a customer enrolls in a course and cancels it', async ({ page }) => {
  await openPage(page, '/class')
  await page
    .getByRole('link', { name: 'K-POP First Steps: 4-week course' })
    .click()
  await page.getByRole('link', { name: 'Enroll' }).click()
  await payInWindow(page)
  await page.getByRole('link', { name: 'View in My page' }).click()
  await expect(page.getByRole('article')).toHaveCount(12)

  await page.getByRole('link', { name: 'Cancel course' }).first().click()
  await expect(page.getByText('₩240,000 goes back to the card')).toBeVisible()
  await page.getByRole('button', { name: 'Cancel booking' }).click()

  await expect(page).toHaveURL(/tab=canceled/)
  await expect(page.getByRole('article')).toHaveCount(12)
})

test('a customer changes a booking to another lesson', async ({
  app,
  page,
}) => {
  const oldLesson = await insertLesson(app, {
    startsAt: getBusinessInstant(addDaysToDate(date, -1), '10:00'),
  })
  await purchaseOrder(app.services, customer.id, {
    lines: [{ kind: 'lesson', lessonId: oldLesson.id }],
  })
  await openPage(page, '/myPage/class/list')

  await page.getByRole('link', { name: 'Change lesson' }).click()
  await page
    .getByRole('navigation', { name: 'Dates' })
    .getByRole('link', { name: formatWeekday(date, 'en') })
    .click()
  await page.getByRole('radio', { name: danceClass.title.ko }).check()
  await page.getByRole('button', { name: 'Change to this lesson' }).click()

  await expect(page.getByRole('article')).toContainText(danceClass.title.ko)
  await openPage(page, `/class/detail/${danceClass.id}?lessonId=${lesson.id}`)
  await expect(page.getByText('You have a seat in this lesson.')).toBeVisible()
})
