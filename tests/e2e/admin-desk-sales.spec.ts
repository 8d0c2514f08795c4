import { addMinutes } from 'date-fns'

import { getBusinessDate } from '@contracts/time/business-time'
import { createDeskCode } from '@server/modules/point/create-desk-code'
import { grantPoints, insertCoupon } from '@tests/factories/benefit-factory'
import { insertDanceClass, insertLesson } from '@tests/factories/class-factory'
import { insertCustomer } from '@tests/factories/customer-factory'
import { insertRentableStudio } from '@tests/factories/rental-factory'
import { insertTicketPlan } from '@tests/factories/ticket-factory'

import {
  addSaleItem,
  addWalkIn,
  getScanResult,
  pickCustomer,
  recordPayment,
  scanAtDesk,
  sellAtDesk,
} from './support/admin-desk-actions'
import { expect, test, VIEWPORTS } from './support/fixtures'
import { openPage, signInNewCustomer } from './support/page-actions'

const catalogueRows = []

// Other tests of the worker list the bundled catalogue.
test.afterEach(async ({ app }) => {
  for (const [table, { id }] of catalogueRows.splice(0)) {
    await app.database
      .updateTable(table)
      .set({ archivedAt: new Date() })
      .where('id', '=', id)
      .execute()
  }
})

async function insertNamedLesson(app, title, startsAt) {
  const danceClass = await insertDanceClass(app, { title: { ko: title } })
  const lesson = await insertLesson(app, { danceClass, startsAt })
  catalogueRows.push(['danceClass', danceClass])
  return { danceClass, date: getBusinessDate(lesson.startsAt) }
}

async function insertCustomerWithPointCode(app) {
  const customer = await insertCustomer(app)
  await grantPoints(app, customer, 5_000)
  const { code } = await createDeskCode(app.services, customer.id, 3_000)
  return { customer, code }
}

async function applyPointCode(page, code) {
  await page.getByRole('button', { name: 'Scan point code' }).click()
  await page.getByLabel('Code number').fill(code)
  await page.keyboard.press('Enter')
  await expect(page.getByText(/^-3,000/)).toBeVisible()
}

/** Needs the desktop viewport, which shows the side navigation. */
async function openMenuPage(page, name, url) {
  await page.getByRole('link', { name, exact: true }).click()
  await expect(page).toHaveURL(url)
}

test('a cash sale to a walk-in reaches the receipt and the closing', async ({
  app,
  page,
}) => {
  await signInNewCustomer(app, page, { role: 'STAFF', name: 'Closing Cashier' })
  const { date } = await insertNamedLesson(app, 'Walk-in Locking')

  await sellAtDesk(page, {
    walkInName: 'Mia Wong',
    date,
    items: [{ tabName: 'Lessons', title: 'Walk-in Locking' }],
    cashReceiptNumber: '555-123-456',
  })

  await expect(page.getByText('555123456')).toBeVisible()
  const { approvedAt } = await app.database
    .selectFrom('payment')
    .select('approvedAt')
    .where('cashReceiptNumber', '=', '555123456')
    .executeTakeFirstOrThrow()
  await openPage(page, `/admin/closing?date=${getBusinessDate(approvedAt)}`)
  await expect(
    page.getByRole('row', { name: 'Closing Cashier Cash ₩30,000 ₩0 ₩30,000' }),
  ).toBeVisible()
})

test.describe('staff', () => {
  test.beforeEach(({ app, page }) =>
    signInNewCustomer(app, page, { role: 'STAFF' }),
  )

  test('sell a ticket, book a lesson with it and check the customer in', async ({
    app,
    page,
  }) => {
    const customer = await insertCustomer(app)
    const { danceClass, date } = await insertNamedLesson(
      app,
      'Desk Krump',
      addMinutes(new Date(), 20),
    )
    const plan = await insertTicketPlan(app, [danceClass], {
      title: { ko: 'Krump pass' },
    })
    catalogueRows.push(['ticketPlan', plan])
    await sellAtDesk(page, {
      customerKeyword: customer.loginId,
      items: [{ tabName: 'Tickets', title: 'Krump pass' }],
      method: 'Card',
    })

    await page.getByRole('link', { name: 'Sell more' }).click()
    await page.getByLabel('Date').fill(date)
    await page.getByRole('button', { name: 'Use ticket' }).click()
    await page.getByRole('button', { name: 'Complete sale' }).click()
    await page.getByRole('link', { name: 'Check in' }).click()
    await page.getByRole('button', { name: 'Check in' }).click()

    await expect(getScanResult(page)).toContainText('Present')
  })

  test('sell with a coupon and a point code that a reload keeps', async ({
    app,
    page,
  }) => {
    const { customer, code } = await insertCustomerWithPointCode(app)
    await insertCoupon(app, customer, { discountValue: 2_000 })
    await openPage(page, `/admin/sales?customerId=${customer.id}`)
    await addSaleItem(page, { tabName: 'Products', title: 'Tumbler' })

    await page.getByLabel('Coupon').selectOption({ index: 1 })
    await applyPointCode(page, code)
    await page.reload()
    await recordPayment(page)

    await expect(page.getByRole('main')).toContainText(/-₩2,000.*-3,000/)
  })

  test('start a sale from a point code that stays out of the URL', async ({
    app,
    page,
  }) => {
    const { customer, code } = await insertCustomerWithPointCode(app)
    await scanAtDesk(page, code)

    await page.getByRole('link', { name: 'Start a sale' }).click()
    await addSaleItem(page, { tabName: 'Products', title: 'Tumbler' })

    await expect(page.getByText(/^-3,000/)).toBeVisible()
    await expect(page).toHaveURL(
      `/admin/sales?customerId=${customer.id}&kind=product`,
    )
  })

  test("drop a point code when going back to another customer's sale", async ({
    app,
    page,
  }) => {
    const otherCustomer = await insertCustomer(app, { name: 'Iris Cho' })
    await grantPoints(app, otherCustomer, 5_000)
    const { customer, code } = await insertCustomerWithPointCode(app)
    await page.setViewportSize(VIEWPORTS.desktop)
    await openPage(page, `/admin/sales?customerId=${otherCustomer.id}`)
    await openMenuPage(page, 'Desk sale', '/admin/sales')
    await addSaleItem(page, { tabName: 'Products', title: 'Tumbler' })
    await pickCustomer(page, customer.loginId)
    await applyPointCode(page, code)

    await page.goBack()

    await expect(page.getByText('Iris Cho')).toBeVisible()
    await expect(
      page.getByRole('button', { name: 'Record ₩24,000' }),
    ).toBeEnabled()
  })

  test('can scan again at once when a point code has expired', async ({
    app,
    page,
  }) => {
    const { customer, code } = await insertCustomerWithPointCode(app)
    await openPage(page, `/admin/sales?customerId=${customer.id}`)
    await addSaleItem(page, { tabName: 'Products', title: 'Tumbler' })
    await applyPointCode(page, code)

    await app.database
      .updateTable('pointDeskCode')
      .set({ expiresAt: new Date(0) })
      .where('code', '=', code)
      .execute()
    await page.reload()

    await expect(
      page.getByRole('button', { name: 'Scan point code' }),
    ).toBeVisible()
  })

  test('resume an interrupted sale by choosing its customer again', async ({
    app,
    page,
  }) => {
    const customer = await insertCustomer(app)
    await page.setViewportSize(VIEWPORTS.desktop)
    await openPage(page, `/admin/sales?customerId=${customer.id}`)
    await addSaleItem(page, { tabName: 'Products', title: 'Tumbler' })

    await openMenuPage(page, 'Scanner', '/admin/scanner')
    await openMenuPage(page, 'Desk sale', '/admin/sales')
    await pickCustomer(page, customer.loginId)

    await expect(
      page.getByRole('button', { name: 'Record ₩24,000' }),
    ).toBeVisible()
  })

  test('keep a cash payment and its receipt number across a reload', async ({
    app,
    page,
  }) => {
    const customer = await insertCustomer(app)
    await openPage(page, `/admin/sales?customerId=${customer.id}`)
    await addSaleItem(page, { tabName: 'Products', title: 'Tumbler' })
    await page.getByRole('radio', { name: 'Cash' }).check()
    await page.getByLabel('Cash receipt number').fill('777123456')

    await page.reload()
    await page.getByRole('button', { name: /^Record ₩/ }).click()

    await expect(page.getByRole('main')).toContainText(
      /Sale recorded.*777123456/,
    )
  })

  test('keep a cart across a reload, but not after its sale', async ({
    page,
  }) => {
    await openPage(page, '/admin/sales')
    await addWalkIn(page, 'Ava Chen')
    await addSaleItem(page, { tabName: 'Products', title: 'Tumbler' })

    await page.reload()
    await recordPayment(page)
    await page.goBack()

    await expect(page.getByText('Add a lesson, ticket')).toBeVisible()
  })

  test('add one unit with a double click', async ({ page }) => {
    await openPage(page, '/admin/sales?kind=product')

    await page.getByRole('button', { name: 'Add' }).first().dblclick()

    await expect(page.getByRole('group', { name: 'Quantity' })).toHaveText('1')
  })

  test('sell a rental', async ({ app, page }) => {
    const studio = await insertRentableStudio(app, {
      name: { ko: 'Desk Annex' },
    })
    catalogueRows.push(['studio', studio])
    const date = getBusinessDate(addMinutes(new Date(), 3 * 24 * 60))
    await openPage(page, `/admin/sales?kind=rental&date=${date}`)
    await addWalkIn(page, 'Noah Kim')

    await page.getByRole('button', { name: 'Desk Annex' }).click()
    await page.getByRole('button', { name: /^14:00/ }).click()
    await page.getByRole('button', { name: 'Add rental' }).click()
    await recordPayment(page, { method: 'Transfer' })

    await expect(page.getByRole('main')).toContainText(
      /Desk Annex.*Bank transfer/,
    )
  })
})
