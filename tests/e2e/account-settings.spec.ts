import {
  checkPasswordThroughForm,
  getField,
  verifyEmailThroughForm,
} from './support/account-actions'
import { expect, test } from './support/fixtures'
import {
  getHeaderTitle,
  getToasts,
  openPage,
  signIn,
  signInNewCustomer,
} from './support/page-actions'

let customer

test.beforeEach(async ({ app, page }) => {
  customer = await signInNewCustomer(app, page)
  await openPage(page, '/customer/info/modify')
  await checkPasswordThroughForm(page)
  await expect(getHeaderTitle(page)).toHaveText('Account settings')
})

test('a saved profile reloads in its new language', async ({ page }) => {
  await getField(page, 'Name').fill('박미나')
  await getField(page, 'Phone (optional)').fill('010 1234 5678')
  await getField(page, 'Language').selectOption('한국어')
  await page.getByRole('button', { name: 'Save profile' }).click()

  await expect(getField(page, '이름')).toHaveValue('박미나')
  await expect(getField(page, '휴대폰 번호 (선택)')).toHaveValue(
    '010-1234-5678',
  )
})

test('a customer changes their email with a mailed code', async ({
  app,
  page,
}) => {
  const newEmail = `new.${customer.email}`

  await page.getByRole('button', { name: 'Change email' }).click()
  await verifyEmailThroughForm(app, page, newEmail, 'New email')
  await page.keyboard.press('Enter')

  await expect(page.getByRole('main').getByText(newEmail)).toBeVisible()
})

test('a corrected form dismisses the toast of its failure', async ({
  app,
  page,
}) => {
  const newEmail = `new.${customer.email}`
  const codeField = getField(page, 'Verification code')
  const failureToast = getToasts(page).getByText('This code is not correct.')
  await page.getByRole('button', { name: 'Change email' }).click()
  await verifyEmailThroughForm(app, page, newEmail, 'New email')
  const code = await codeField.inputValue()
  await codeField.fill(code === '000000' ? '111111' : '000000')
  await codeField.press('Enter')
  await expect(failureToast).toBeVisible()

  await codeField.fill(code)
  await codeField.press('Enter')

  await expect(page.getByRole('main').getByText(newEmail)).toBeVisible()
  // A retrying assertion would pass when the toast times out.
  expect(await failureToast.count()).toBe(0)
})

test('a customer changes their password', async ({ page }) => {
  await page.getByRole('button', { name: 'Change password' }).click()
  await getField(page, 'New password').fill('new-password-1')
  await page.keyboard.press('Enter')

  await expect(page.getByRole('dialog')).toBeHidden()
  await signIn(page, { loginId: customer.loginId, password: 'new-password-1' })
})

test('an expired password check asks for the correct password again', async ({
  app,
  page,
}) => {
  await page.reload()
  await expect(getField(page, 'Name')).toBeVisible()
  await app.database
    .updateTable('tokenFamily')
    .set({ passwordCheckedAt: new Date(0) })
    .where('customerId', '=', customer.id)
    .execute()

  await page.getByRole('button', { name: 'Save profile' }).click()
  await checkPasswordThroughForm(page, 'wrong')

  await expect(getField(page, 'Password')).toHaveAccessibleDescription(
    'This password is not correct.',
  )
})
