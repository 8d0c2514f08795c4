import { test as baseTest, expect } from './support/fixtures'
import { signInNewCustomer } from './support/page-actions'

// React logs each caught error, which the usual page fixture would reject.
const test = baseTest.extend({
  page: async ({ context }, provide) => provide(await context.newPage()),
})

/** Answers `urlPattern` with a body that makes its reader throw while rendering. */
function routeMalformedBody(page, urlPattern, body) {
  return page.route(urlPattern, route =>
    route.fulfill({ json: { status: 'S', body, messages: [] } }),
  )
}

async function openFailingPage(app, page) {
  await signInNewCustomer(app, page)
  await routeMalformedBody(page, '**/api/v1/auth/notifications?*', {})
  await page.goto('/notification')
  await expect(page.getByRole('main')).toContainText('We could not load this')
}

test('a failed page keeps the header', async ({ app, page }) => {
  await openFailingPage(app, page)

  await expect(page.getByRole('banner')).toBeVisible()
})

test('a link leaves a failed page', async ({ app, page }) => {
  await openFailingPage(app, page)

  await page.getByRole('contentinfo').getByRole('link', { name: 'FAQ' }).click()

  await expect(page).toHaveURL('/cs/faq')
  await expect(page.getByRole('main')).not.toContainText('We could not load')
})

test('a failed console page keeps the navigation', async ({ app, page }) => {
  await signInNewCustomer(app, page, { role: 'STAFF' })
  await routeMalformedBody(page, '**/api/v1/auth/admin/customers?*', {})

  await page.goto('/admin/customers')

  await expect(page.getByRole('main')).toContainText('We could not load this')
  await expect(page.getByRole('button', { name: 'Menu' })).toBeVisible()
})

test('a failed header is replaced with a translated error page', async ({
  app,
  page,
}) => {
  await signInNewCustomer(app, page)
  // Comparing this count with a number throws.
  await routeMalformedBody(page, '**/unread-count', {
    unreadCount: { toString: 0, valueOf: 0 },
  })

  await page.goto('/')

  await expect(page.getByRole('main')).toContainText('Check your connection')
  await expect(page.getByRole('banner')).toBeHidden()
})

test('a failed provider is replaced with an error page in both languages', async ({
  page,
}) => {
  await page.addInitScript(() => {
    navigator.sendBeacon = (_url, body) => {
      if (body.includes('pageView')) throw new Error('Thrown by a test')
    }
  })

  await page.goto('/')

  await expect(page.getByRole('main')).toContainText(
    '페이지를 불러오지 못했어요We could not load this page.',
  )
})
