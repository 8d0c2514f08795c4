import { consumeDeskCode } from '@server/modules/point/consume-desk-code'
import {
  grantPoints,
  insertCouponCampaign,
  insertVoucher,
} from '@tests/factories/benefit-factory'
import { selectRows } from '@tests/factories/rows'

import { expect, test } from './support/fixtures'
import { openPage, signInNewCustomer } from './support/page-actions'

let customer

test.beforeEach(async ({ app, page }) => {
  customer = await signInNewCustomer(app, page)
})

async function readDisplayedCode(page) {
  return (await page.locator('figcaption').innerText()).replace(/\D/g, '')
}

test('a typed and a scanned voucher add to the balance', async ({
  app,
  page,
}) => {
  await openPage(page, '/myPage/point/add')
  await page
    .getByLabel('Voucher number')
    .fill(await insertVoucher(app, { amount: 5_000 }))
  await page.getByRole('button', { name: 'Add points' }).click()
  await page.getByRole('link', { name: 'Scan code' }).click()
  await expect(page.getByLabel('Code number')).toBeEnabled()
  await page.keyboard.type(await insertVoucher(app, { amount: 2_000 }))
  await page.keyboard.press('Enter')

  await expect(
    page.getByRole('listitem').filter({ hasText: 'Point voucher' }),
  ).toContainText(['+2,000P', '+5,000P'])
  await expect(page.getByRole('main')).toContainText('Available points7,000P')
})

test('a scan keeps a digit that is typed as its page appears', async ({
  page,
}) => {
  await openPage(page, '/myPage/point')
  await expect(page.getByRole('link', { name: 'Scan code' })).toBeVisible()
  // An observer runs between React's commit and its passive effects, which Playwright's keys cannot.
  await page.evaluate(() => {
    new MutationObserver((_records, observer) => {
      if (!document.querySelector('input[inputmode=numeric]')) return
      observer.disconnect()
      document.dispatchEvent(new KeyboardEvent('keydown', { key: '1' }))
      document.execCommand('insertText', false, '1')
    }).observe(document.body, { childList: true, subtree: true })
  })
  await page.getByRole('link', { name: 'Scan code' }).click()
  await expect(page.getByLabel('Code number')).toHaveValue('1')

  await page.keyboard.type('234')

  await expect(page.getByLabel('Code number')).toHaveValue('1234')
})

test('a popover explains pending points', async ({ page }) => {
  await openPage(page, '/myPage/point')

  await page.getByRole('button', { name: 'About pending points' }).click()

  await expect(page.getByRole('dialog')).toContainText(
    'pending until it can no longer be canceled',
  )
})

test('a desk code survives a reload and shows when it is consumed', async ({
  app,
  page,
}) => {
  await grantPoints(app, customer, 4_200)
  await openPage(page, '/myPage/point/use')
  await page.getByRole('button', { name: 'Use all' }).click()
  await page.getByRole('button', { name: 'Create code' }).click()
  const code = await readDisplayedCode(page)
  await page.reload()
  await expect(
    page.getByRole('heading', { name: 'Pay up to 4,200P' }),
  ).toBeVisible()

  await consumeDeskCode(app.services, {
    code,
    customerId: customer.id,
    pointAmount: 3_000,
  })

  await expect(
    page.getByRole('heading', { name: 'You used 3,000P' }),
  ).toBeVisible()
})

test("the membership page shows the customer's code", async ({ app, page }) => {
  await openPage(page, '/barcode')

  const code = await readDisplayedCode(page)

  expect(await selectRows(app, 'membershipCode', { code })).toEqual([
    { code, customerId: customer.id },
  ])
})

test('a coupon code is corrected, added and listed', async ({ app, page }) => {
  await insertCouponCampaign(app, { code: `SPRING${customer.id}` })
  await openPage(page, '/myPage/coupon/add')
  const codeField = page.getByLabel('Coupon code')

  await codeField.fill('wrong-code')
  await codeField.press('Enter')
  await expect(codeField).toHaveAccessibleDescription(
    /could not find this coupon code/,
  )
  await codeField.fill(`spring-${customer.id}`)
  await codeField.press('Enter')

  await expect(page.getByRole('heading', { name: 'Conditions' })).toBeVisible()
  await openPage(page, '/myPage/coupon')
  await expect(page.getByRole('article')).toContainText('₩5,000 off')
})
