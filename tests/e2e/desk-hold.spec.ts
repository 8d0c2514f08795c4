import { insertLesson } from '@tests/factories/class-factory'
import { selectRows } from '@tests/factories/rows'

import { recordPayment } from './support/admin-desk-actions'
import { payInWindow } from './support/checkout-actions'
import { expect, test } from './support/fixtures'
import { openPage, signInNewCustomer } from './support/page-actions'

async function openCheckout(app, page, name) {
  const customer = await signInNewCustomer(app, page, { name })
  const lesson = await insertLesson(app)
  await openPage(page, `/class/detail/payment?lessonId=${lesson.id}`)
  return customer
}

test('a declined customer holds the seat, and staff settle it from Today', async ({
  app,
  page,
}) => {
  const customer = await openCheckout(app, page, 'Olivia Declined')
  await payInWindow(page, 'Decline')
  await page.getByRole('button', { name: 'Pay at the desk' }).click()
  await expect(page.getByText(/Pay at the front desk by/)).toBeVisible()

  await signInNewCustomer(app, page, { role: 'STAFF' })
  await openPage(page, '/admin')
  await page
    .getByRole('listitem')
    .filter({ hasText: 'Olivia Declined' })
    .getByRole('button', { name: 'Take payment' })
    .click()
  await recordPayment(page)

  expect(
    await selectRows(app, 'booking', { customerId: customer.id }),
  ).toMatchObject([{ status: 'confirmed' }])
})

test('a customer holds a seat at checkout and gives it up', async ({
  app,
  page,
}) => {
  await openCheckout(app, page, 'Liam Undecided')
  await page.getByRole('button', { name: 'Pay at the desk' }).click()

  await page.getByRole('button', { name: 'Give up seat' }).click()
  await page
    .getByRole('dialog')
    .getByRole('button', { name: 'Give up seat' })
    .click()

  await expect(page.getByRole('link', { name: 'View timetable' })).toBeVisible()
})

test('the check-in page shows a seat that awaits payment', async ({
  app,
  page,
}) => {
  await openCheckout(app, page, 'Noah Arriving')
  await page.getByRole('button', { name: 'Pay at the desk' }).click()
  await page.waitForURL('/myPage/class/list')

  await openPage(page, '/checkIn/class')

  await expect(page.getByText(/Pay at the front desk by/)).toBeVisible()
})
