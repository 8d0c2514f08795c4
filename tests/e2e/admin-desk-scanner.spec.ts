import { deliverParcel, requestDropOff } from '@dev/seed/shop-actions'
import { selectRows } from '@tests/factories/rows'

import { getScanResult, scanAtDesk } from './support/admin-desk-actions'
import { expect } from './support/fixtures'
import { setUpBookedLesson } from './support/lesson-setup'
import { openPage, signInNewCustomer } from './support/page-actions'
import { test } from './support/shop-fixture'

async function scanAsStaff(app, page, code) {
  await signInNewCustomer(app, page, { role: 'STAFF' })
  return scanAtDesk(page, code)
}

test('a booking code checks the customer in', async ({ app, page }) => {
  const { booking } = await setUpBookedLesson(app, 20)

  const result = await scanAsStaff(app, page, booking.checkInCode)

  await expect(result).toContainText('Checked in at')
})

test('a USB scan works while the member search has the focus', async ({
  app,
  page,
}) => {
  const { booking } = await setUpBookedLesson(app, 20)
  await signInNewCustomer(app, page, { role: 'STAFF' })
  await openPage(page, '/admin/scanner')
  await page.getByRole('searchbox').fill('9876')

  await page.keyboard.type(booking.checkInCode)
  await page.keyboard.press('Enter')

  await expect(getScanResult(page)).toContainText('Checked in at')
})

test('a pickup code leads to the handover', async ({ app, page, shop }) => {
  const { pickup } = await shop.orderCapForPickup()

  const result = await scanAsStaff(app, page, pickup.code)
  await result.getByRole('button', { name: 'Mark ready' }).click()
  await result.getByRole('button', { name: 'Hand over' }).click()

  await expect(result).toContainText('Handed over on')
})

test('a drop-off code leads to receiving the goods', async ({
  app,
  page,
  shop,
}) => {
  const parcel = await shop.orderTees(1)
  await deliverParcel(app.services, parcel)
  const id = await requestDropOff(app.services, shop.customer.id, parcel, {
    note: '',
  })
  const [request] = await selectRows(app, 'returnRequest', { id })

  const result = await scanAsStaff(app, page, request.dropOffCode)
  await result.getByRole('button', { name: 'Receive goods' }).click()

  await expect(result).toContainText('The goods are in')
})

test('an unknown code stays on the screen as a refusal', async ({
  app,
  page,
}) => {
  const result = await scanAsStaff(app, page, '1'.repeat(18))

  await expect(result).toContainText('We do not know this code')
})
