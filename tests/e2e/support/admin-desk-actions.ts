import { expect } from '@playwright/test'

import { openPage } from './page-actions'

export async function addWalkIn(page, name) {
  await page.getByRole('button', { name: 'New walk-in' }).click()
  await page.getByLabel('Name', { exact: true }).fill(name)
  await page.getByRole('button', { name: 'Add member' }).click()
  await expect(page).toHaveURL(/customerId=/)
}

export async function pickCustomer(page, keyword) {
  await page
    .getByRole('searchbox', { name: /last 4 phone digits/ })
    .fill(keyword)
  await page
    .getByRole('list', { name: 'Matching members' })
    .getByRole('button')
    .first()
    .click()
}

/** `tabName` is Lessons, Tickets, Courses or Products. */
export async function addSaleItem(
  page,
  { tabName, title, buttonName = 'Add' },
) {
  const tab = page
    .getByRole('navigation', { name: 'What to sell' })
    .getByRole('link', { name: tabName })
  await tab.click()
  await expect(tab).toHaveAttribute('aria-current', 'page')
  if (tabName === 'Products')
    await page.getByLabel('Product name or item code').fill(title)
  await page
    .getByRole('list', { name: 'What to sell' })
    .getByRole('listitem')
    .filter({ hasText: title })
    .first()
    .getByRole('button', { name: buttonName })
    .click()
}

/** `method` is Cash, Card or Transfer. Ends on the receipt. */
export async function recordPayment(
  page,
  { method = 'Cash', cashReceiptNumber } = {},
) {
  await page.getByRole('radio', { name: method }).check()
  if (cashReceiptNumber)
    await page.getByLabel('Cash receipt number').fill(cashReceiptNumber)
  await page.getByRole('button', { name: /^Record ₩/ }).click()
  await expect(
    page.getByRole('heading', { name: 'Sale recorded' }),
  ).toBeVisible()
}

/** Sells `items` to a new `walkInName`, or to the first match of `customerKeyword`. */
export async function sellAtDesk(
  page,
  { walkInName, customerKeyword, date = '', items, ...payment },
) {
  await openPage(page, `/admin/sales?date=${date}`)
  if (walkInName) await addWalkIn(page, walkInName)
  else await pickCustomer(page, customerKeyword)
  await expect(page.getByRole('button', { name: 'Change' })).toBeVisible()
  for (const item of items) await addSaleItem(page, item)
  await recordPayment(page, payment)
}

export function getScanResult(page) {
  return page.getByRole('region', { name: 'Scan result' })
}

/** Opens the scanner, submits `code` and returns the locator of the result. */
export async function scanAtDesk(page, code) {
  await openPage(page, '/admin/scanner')
  await page.getByLabel('Code number').fill(code)
  await page.keyboard.press('Enter')
  return getScanResult(page)
}
