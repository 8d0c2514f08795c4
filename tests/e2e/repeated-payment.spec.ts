import { submitPaymentWindow } from '@dev/fake-kicc/submit-payment-window'
import { insertTicketPlan } from '@tests/factories/ticket-factory'

import { payInWindow } from './support/checkout-actions'
import { expect, test } from './support/fixtures'
import { openPage, signInNewCustomer } from './support/page-actions'

test.beforeEach(async ({ app, page }) => {
  await signInNewCustomer(app, page)
  const plan = await insertTicketPlan(app)
  await openPage(page, `/class/detail/payment?planId=${plan.id}`)
})

test('a paid checkout asks before it takes a second payment', async ({
  page,
}) => {
  await payInWindow(page)
  await page.goBack()
  await page.goBack()

  await page.getByRole('button', { name: /^Pay ₩/ }).click()

  await expect(
    page.getByRole('dialog', { name: 'Order this again?' }),
  ).toBeVisible()
})

test('a checkout that was paid after it reopened asks before a second payment', async ({
  app,
  page,
}) => {
  const payButton = page.getByRole('button', { name: /^Pay ₩/ })
  await payButton.click()
  await page.waitForURL(`${app.kiccUrl}/**`)
  const { returnUrl, form } = await submitPaymentWindow(page.url(), 'approve')
  await page.goBack()
  await expect(payButton).toBeEnabled()
  await fetch(returnUrl, { method: 'POST', body: form })

  await payButton.click()

  await expect(
    page.getByRole('dialog', { name: 'Order this again?' }),
  ).toBeVisible()
})

test('the fail page of a replaced order points to the newer order', async ({
  page,
}) => {
  await payInWindow(page, 'Decline')
  const failureUrl = page.url()
  await page.getByRole('link', { name: 'Change order' }).click()
  await page.waitForURL(/class\/detail\/payment/)
  await payInWindow(page)

  await openPage(page, failureUrl)

  await expect(page.getByText('This was an earlier order.')).toBeVisible()
})

test('a fail page from the back-forward cache shows a later success', async ({
  page,
}) => {
  await payInWindow(page, 'Decline')
  // Playwright disables the cache, so a second tab pays while this one keeps its state.
  const otherPage = await page.context().newPage()
  await openPage(otherPage, page.url())
  await payInWindow(otherPage)

  await page.evaluate(() =>
    dispatchEvent(new PageTransitionEvent('pageshow', { persisted: true })),
  )

  await expect(page).toHaveURL(/kicc\/success/)
})
