import { scanAtDesk } from './support/admin-desk-actions'
import { expect } from './support/fixtures'
import { setUpBookedLesson } from './support/lesson-setup'
import { signInNewCustomer } from './support/page-actions'
import { test } from './support/shop-fixture'

test('a reload shows the check-in without repeating the scan', async ({
  app,
  page,
}) => {
  const { booking } = await setUpBookedLesson(app, 20)
  await signInNewCustomer(app, page, { role: 'STAFF' })
  const requestUrls = []
  page.on('request', request => requestUrls.push(request.url()))
  const result = await scanAtDesk(page, booking.checkInCode)
  await expect(page).toHaveURL(
    `/admin/scanner?customerId=${booking.customerId}&bookingId=${booking.id}`,
  )

  await page.reload()

  await expect(result).toContainText('Checked in at')
  expect(requestUrls.filter(url => url.endsWith('/desk/scans'))).toHaveLength(1)
})

test('a pickup can be continued after a reload', async ({
  app,
  page,
  shop,
}) => {
  const { id, orderId, pickup } = await shop.orderCapForPickup()
  await signInNewCustomer(app, page, { role: 'STAFF' })
  const result = await scanAtDesk(page, pickup.code)
  await expect(page).toHaveURL(
    `/admin/scanner?orderId=${orderId}&fulfillmentId=${id}`,
  )

  await page.reload()

  await expect(result.getByRole('button', { name: 'Mark ready' })).toBeVisible()
})
