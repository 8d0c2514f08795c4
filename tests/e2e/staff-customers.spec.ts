import { addDays } from 'date-fns'

import { purchaseOrder } from '@dev/seed/demo-actions'
import { answerInquiry } from '@server/use-cases/inquiry/answer-inquiry'
import { createInquiry } from '@server/use-cases/inquiry/create-inquiry'
import { createReview } from '@server/use-cases/review/create-review'
import { insertCoupon } from '@tests/factories/benefit-factory'
import { insertCustomer } from '@tests/factories/customer-factory'
import { insertRow, selectRows } from '@tests/factories/rows'

import { joinThroughForm } from './support/account-actions'
import { expect, test, VIEWPORTS } from './support/fixtures'
import { setUpAttendedLesson } from './support/lesson-setup'
import { openPage, signInNewCustomer } from './support/page-actions'
import { getRow, submitDialog } from './support/staff-dialog'

test.beforeEach(({ app, page }) =>
  signInNewCustomer(app, page, { role: 'STAFF' }),
)

test('edits a member, grants points and suspends the account', async ({
  app,
  page,
}) => {
  const { loginId } = await insertCustomer(app)
  await openPage(page, `/admin/customers?keyword=${loginId}`)
  await page.getByRole('link', { name: loginId }).click()

  await submitDialog(page, 'Edit profile', { 'Date of birth': '19990305' })
  await page.getByRole('link', { name: 'Points', exact: true }).click()
  await submitDialog(page, 'Adjust points', {
    Points: '2,000',
    Reason: 'Showcase',
  })
  await submitDialog(page, 'Suspend', { Reason: 'Chargeback' })

  await expect(page.getByText('Mar 5, 1999')).toBeVisible()
  await expect(getRow(page, 'Showcase')).toContainText('2,000P')
  await expect(
    page.getByRole('button', { name: 'Lift suspension' }),
  ).toBeVisible()
})

test('opens the record of a member who was just added', async ({ page }) => {
  await openPage(page, '/admin/customers')

  await submitDialog(page, 'Add member', { Name: 'Nora Newcomer' })

  await expect(
    page.getByRole('heading', { name: 'Nora Newcomer' }),
  ).toBeVisible()
})

test('wraps a long unbroken title inside its table', async ({ app, page }) => {
  const customer = await insertCustomer(app)
  await insertCoupon(app, customer, { title: { ko: 'W'.repeat(100) } })
  await page.setViewportSize(VIEWPORTS.desktop)

  await openPage(page, `/admin/customers/${customer.id}?tab=coupons`)

  await expect(page.getByRole('cell', { name: 'Usable' })).toBeInViewport()
})

test('links a walk-in to the account that joins with their number', async ({
  app,
  page,
}) => {
  const { id } = await insertCustomer(app, {
    loginId: null,
    passwordHash: null,
    email: null,
  })
  await openPage(page, `/admin/customers/${id}`)
  await submitDialog(page, 'Issue link number')
  const code = await page.getByText(/^\d{4} \d{4} \d{4}$/).innerText()

  await page.context().clearCookies()
  await openPage(page, '/customer/join')
  await page.getByLabel('Link number').fill(code)
  const { loginId } = await joinThroughForm(app, page)

  expect(await selectRows(app, 'customer', { loginId })).toMatchObject([{ id }])
})

test('answers an inquiry', async ({ app, page }) => {
  const { id, loginId: subject } = await insertCustomer(app)
  await createInquiry(app.services, id, {
    type: 'class',
    subject,
    message: 'Which level?',
    fileKeys: [],
  })
  await openPage(page, '/admin/inquiries')
  await page.getByRole('link', { name: subject }).click()

  await page
    .getByLabel('Answer', { exact: true })
    .fill('Start with the basics.')
  await page.getByRole('button', { name: 'Send answer' }).click()

  await expect(page.getByText('Answered by')).toBeVisible()
})

test("shows a colleague's answer before a draft replaces it", async ({
  app,
  page,
}) => {
  const customer = await insertCustomer(app)
  const colleague = await insertCustomer(app, { role: 'STAFF' })
  const { id } = await createInquiry(app.services, customer.id, {
    type: 'class',
    subject: 'Levels',
    message: 'Which level?',
    fileKeys: [],
  })
  await openPage(page, `/admin/inquiries/${id}`)
  await page.getByLabel('Answer', { exact: true }).fill('Try level two.')
  await answerInquiry(app.services, {
    inquiryId: id,
    staffId: colleague.id,
    answer: 'Try level one.',
  })

  await page.getByRole('button', { name: 'Send answer' }).click()
  await expect(page.getByRole('blockquote')).toHaveText('Try level one.')
  await page.getByRole('button', { name: 'Update answer' }).click()

  await expect
    .poll(() => selectRows(app, 'inquiry', { id }))
    .toMatchObject([{ answer: 'Try level two.' }])
})

test('hides a review and restores it', async ({ app, page }) => {
  const { customer, order } = await setUpAttendedLesson(app)
  const body = `Contact ${customer.loginId} for cheap tickets`
  await createReview(app.services, customer.id, {
    kind: 'class',
    orderLineId: order.lines[0].id,
    rating: 5,
    body,
    photoKeys: [],
  })
  await openPage(page, '/admin/reviews')
  const row = getRow(page, body)

  await submitDialog(row, 'Hide')
  await expect(row).toContainText('Hidden')
  await submitDialog(row, 'Restore')
  await expect(row).toContainText('Visible')
})

test('declines a crew application with a message', async ({ app, page }) => {
  const { id: customerId, loginId: stageName } = await insertCustomer(app)
  const [{ key: photoKey }] = await selectRows(app, 'storedFile', {
    contentType: 'image/webp',
  })
  await insertRow(app, 'crewApplication', {
    customerId,
    stageName,
    photoKey,
    genre: 'house',
    biography: 'Ten years of house dance.',
    portfolioUrl: 'https://example.com/reel',
    createdAt: new Date(),
  })
  await openPage(page, '/admin/applications?status=all')
  const row = getRow(page, stageName)

  await submitDialog(row, 'Decline', {
    'Message to the applicant (optional)': 'No opening now',
  })

  await expect(row).toContainText(/Declined.*No opening now/)
})

test("extends a member's ticket and issues a coupon", async ({ app, page }) => {
  const { id } = await insertCustomer(app)
  const [plan] = await selectRows(app, 'ticketPlan')
  await purchaseOrder(app.services, id, {
    lines: [{ kind: 'ticket', planId: plan.id }],
  })
  await openPage(page, `/admin/customers/${id}?tab=tickets`)

  await submitDialog(page, 'Adjust ticket', { Days: '7', Reason: 'Travel' })
  await expect(page.getByText('Extended by 7 days')).toBeVisible()

  await page.getByRole('main').getByRole('link', { name: 'Coupons' }).click()
  await page.getByRole('button', { name: 'Issue coupon' }).click()
  const dialog = page.getByRole('dialog')
  const [campaign] = await selectRows(app, 'couponCampaign', {
    isWelcome: true,
  })
  await dialog.getByRole('combobox').selectOption(String(campaign.id))
  await dialog.getByLabel('Reason').fill('Goodwill')
  await dialog.getByRole('button', { name: 'Issue coupon' }).click()
  await expect(getRow(page, campaign.title.en)).toBeVisible()
})

test('discards a mail that keeps failing', async ({ app, page }) => {
  const { email: recipient } = await insertCustomer(app)
  const pool = app.services.databasePool
  const { rows } = await pool.query(
    `SELECT id FROM graphile_worker.add_job('sendMail', $1, run_at => $2)`,
    [{ recipient, content: { title: 'Your receipt' } }, addDays(new Date(), 1)],
  )
  await pool.query(
    `SELECT graphile_worker.permanently_fail_jobs($1, '550 No such user')`,
    [[rows[0].id]],
  )
  await openPage(page, '/admin/mail')
  const row = getRow(page, recipient)
  await expect(row).toContainText('550 No such user')

  await submitDialog(row, 'Discard')

  await expect(row).toBeHidden()
})
