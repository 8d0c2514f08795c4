import { insertRow } from '@tests/factories/rows'

import { fillFields } from './support/admin-catalogue-actions'
import { expect, test, VIEWPORTS } from './support/fixtures'
import { openPage, signInNewCustomer } from './support/page-actions'

test.use({ viewport: VIEWPORTS.desktop })

test.beforeEach(({ app, page }) =>
  signInNewCustomer(app, page, { role: 'STAFF' }),
)

test.afterEach(({ app }) =>
  app.database
    .deleteFrom('legalDocument')
    .where('effectiveDate', '=', '2199-01-01')
    .execute(),
)

test('announces a future version of the terms', async ({ page }) => {
  await openPage(page, '/admin/legal/terms')
  await fillFields(page, {
    'What changed (Korean)': '환불 조항 정리',
    'Effective date': '2199-01-01',
  })

  await page.getByRole('checkbox').check()
  await page.getByRole('button', { name: 'Publish this version' }).click()

  await expect(
    page.getByRole('row', { name: 'Version 2 환불 조항 정리' }),
  ).toBeVisible()
})

test('warns that a legal draft starts from a future version', async ({
  app,
  page,
}) => {
  await insertRow(app, 'legalDocument', {
    kind: 'terms',
    version: 2,
    effectiveDate: '2199-01-01',
    changeSummary: { ko: '개정' },
    body: { ko: '# 목적' },
  })

  await openPage(page, '/admin/legal/terms')

  await expect(
    page.getByText('version 2, which does not apply until Jan 1, 2199'),
  ).toBeVisible()
})
