import { grantPoints, insertCoupon } from '@tests/factories/benefit-factory'
import { insertLesson } from '@tests/factories/class-factory'

import { payInWindow } from './support/checkout-actions'
import { expect, test } from './support/fixtures'
import { getToasts, openPage, signInNewCustomer } from './support/page-actions'

let customer, checkoutPath

test.beforeEach(async ({ app, page }) => {
  customer = await signInNewCustomer(app, page)
  const lesson = await insertLesson(app)
  checkoutPath = `/class/detail/payment?lessonId=${lesson.id}`
})

/** Selects a 5,000 won coupon. The customer also has 2,000 points. */
async function openCheckoutWithCoupon(app, page) {
  await insertCoupon(app, customer)
  await grantPoints(app, customer, 2_000)
  await openPage(page, checkoutPath)
  await page.getByRole('radio', { name: /Spring coupon\s*Best/ }).check()
}

test('a decline opens the fail page, and a retry completes the order', async ({
  page,
}) => {
  await openPage(page, checkoutPath)

  await payInWindow(page, 'Decline')
  await expect(
    page.getByText(/Your order is held for another \d+:\d\d/),
  ).toBeVisible()
  await payInWindow(page)

  await expect(
    page.getByRole('heading', { name: 'You are all set' }),
  ).toBeVisible()
})

test('a return after the hold expired says why and reopens the checkout', async ({
  app,
  page,
}) => {
  await openPage(page, checkoutPath)
  await page.getByRole('button', { name: 'Pay ₩30,000' }).click()
  await page.waitForURL(`${app.kiccUrl}/**`)
  await app.database
    .updateTable('customerOrder')
    .set({ expiresAt: new Date() })
    .where('customerId', '=', customer.id)
    .execute()

  await page.getByRole('button', { name: 'Approve' }).click()

  await expect(
    page.getByText('The time to pay ran out, so you were not charged.'),
  ).toBeVisible()
  await page.getByRole('link', { name: 'Order again' }).click()
  await expect(page.getByRole('button', { name: 'Pay ₩30,000' })).toBeEnabled()
})

test('going back from the payment window keeps the coupon and points', async ({
  app,
  page,
}) => {
  await openCheckoutWithCoupon(app, page)
  await page.getByRole('button', { name: 'Use all' }).click()
  await page.getByRole('button', { name: 'Pay ₩23,000' }).click()
  await page.waitForURL(`${app.kiccUrl}/**`)

  await page.goBack()

  await expect(page.getByRole('button', { name: 'Pay ₩23,000' })).toBeEnabled()
  await expect(page.getByLabel('Points to use')).toHaveValue('2,000')
})

test('going back from the refund terms keeps the coupon and points', async ({
  app,
  page,
}) => {
  await openCheckoutWithCoupon(app, page)
  await page.getByRole('button', { name: 'Use all' }).click()
  await page.getByRole('link', { name: 'Refund terms' }).click()
  await page.waitForURL(/legalNotices/)

  await page.goBack()

  await expect(page.getByRole('button', { name: 'Pay ₩23,000' })).toBeEnabled()
})

test("the header's back button on the result does not reopen the payment window", async ({
  page,
}) => {
  await openPage(page, checkoutPath)
  await payInWindow(page)

  await page.getByRole('button', { name: 'Back' }).click()

  await expect(page).toHaveURL('/')
})

test('a reopened checkout says that it was paid', async ({ page }) => {
  await openPage(page, checkoutPath)
  await payInWindow(page)

  await openPage(page, checkoutPath)

  await expect(
    page.getByText('You have already paid for this order'),
  ).toBeVisible()
})

test('a refused quote is shown in the page without a toast', async ({
  page,
}) => {
  await openPage(page, '/class/detail/payment?planId=999999')

  await expect(page.getByRole('main').getByRole('alert')).toBeVisible()
  expect(await getToasts(page).getByRole('listitem').count()).toBe(0)
})

test('the result page shows a visitor the status and no order', async ({
  page,
}) => {
  await openPage(page, checkoutPath)
  await payInWindow(page)

  await page.context().clearCookies()
  await page.reload()

  await expect(
    page.getByRole('link', { name: 'Log in to see your order' }),
  ).toBeVisible()
  await expect(page.getByText('Groove Basics')).toBeHidden()
})

test('a cancellation returns the money, points and coupon that it quoted', async ({
  app,
  page,
}) => {
  await openCheckoutWithCoupon(app, page)
  await page.getByLabel('Points to use').fill('2,000')
  await payInWindow(page)

  await page.getByRole('link', { name: 'View in My page' }).click()
  await page.getByRole('link', { name: 'Cancel booking' }).click()
  await expect(page.getByRole('main').getByRole('definition')).toHaveText([
    '₩25,000',
    '2,000P',
    'Spring coupon',
    '₩23,000',
  ])
  await page.getByRole('button', { name: 'Cancel booking' }).click()

  await expect(page.getByRole('article')).toContainText('₩23,000 + 2,000P')
})

test('an order paid in points skips the payment window', async ({
  app,
  page,
}) => {
  await grantPoints(app, customer, 40_000)
  await openPage(page, checkoutPath)

  await page.getByRole('button', { name: 'Use all' }).click()
  await page.getByRole('button', { name: 'Confirm order' }).click()

  await expect(page).toHaveURL(/class\/detail\/payment\/success/)
  await expect(
    page.getByRole('heading', { name: 'You are all set' }),
  ).toBeVisible()
})

test('more points than the balance cannot be submitted', async ({ page }) => {
  await openPage(page, checkoutPath)

  await page.getByLabel('Points to use').fill('100')

  await expect(page.getByText('Enter a number up to 0P.')).toBeVisible()
  await expect(page.getByRole('button', { name: 'Pay ₩30,000' })).toBeDisabled()
})
