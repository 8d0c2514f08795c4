import {
  clickLink,
  clickSave,
  openNewRecord,
} from './support/admin-catalogue-actions'
import { expect, test, VIEWPORTS } from './support/fixtures'
import { openPage, signInNewCustomer } from './support/page-actions'

test.use({ viewport: VIEWPORTS.desktop })

test.beforeEach(({ app, page }) =>
  signInNewCustomer(app, page, { role: 'STAFF' }),
)

test('returns from a record to the filtered list', async ({ page }) => {
  await openPage(page, '/admin/products?keyword=tumbler')
  await clickLink(page, 'Tumbler')

  await clickSave(page)

  await expect(page).toHaveURL('/admin/products?keyword=tumbler')
})

test('skips the navigation without adding a history entry', async ({
  page,
}) => {
  await openPage(page, '/admin/categories')

  await page.getByRole('link', { name: 'Skip to content' }).press('Enter')
  await page.keyboard.press('Tab')

  await expect(page.getByRole('link', { name: 'New category' })).toBeFocused()
  await expect(page).toHaveURL('/admin/categories')
})

test('keeps unsaved input when a link is followed by mistake', async ({
  page,
}) => {
  await openNewRecord(page, 'categories', { 'Name (Korean)': '모자' })

  await clickLink(page, 'Back to the list')
  await page.getByRole('button', { name: 'Keep editing' }).click()

  await expect(page.getByLabel('Name (Korean)')).toHaveValue('모자')
})

test('goes back from unsaved input after a confirmation', async ({ page }) => {
  await openPage(page, '/admin/categories')
  await clickLink(page, 'New category')
  await page.getByLabel('Name (Korean)').pressSequentially('Caps')

  await page.evaluate(() => history.back())
  await page.getByRole('button', { name: 'Leave' }).click()

  await expect(page).toHaveURL('/admin/categories')
})

test('asks before a closed tab discards unsaved input', async ({ page }) => {
  await openNewRecord(page, 'categories', { 'Name (Korean)': '모자' })
  await page.keyboard.press('Tab')
  const dialog = page.waitForEvent('dialog')

  await page.close({ runBeforeUnload: true })

  expect((await dialog).type()).toBe('beforeunload')
  await (await dialog).dismiss()
})
