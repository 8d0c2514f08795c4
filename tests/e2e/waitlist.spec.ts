import { cancelOrderLines, purchaseOrder } from '@dev/seed/demo-actions'
import { insertLesson } from '@tests/factories/class-factory'
import { insertCustomer } from '@tests/factories/customer-factory'

import { payInWindow } from './support/checkout-actions'
import { expect, test, VIEWPORTS } from './support/fixtures'
import { openPage, signInNewCustomer } from './support/page-actions'

test.use({ viewport: VIEWPORTS.phone })

let holder, order

test.beforeEach(async ({ app, page }) => {
  const lesson = await insertLesson(app, { capacity: 1 })
  holder = await insertCustomer(app)
  order = await purchaseOrder(app.services, holder.id, {
    lines: [{ kind: 'lesson', lessonId: lesson.id }],
  })
  await signInNewCustomer(app, page)
  await openPage(page, `/class/detail/${lesson.classId}`)
  await page.getByRole('button', { name: 'Join the waitlist' }).click()
  await page.getByRole('dialog').getByRole('button', { name: 'Join' }).click()
  await expect(page.getByText('Full · 1 waiting')).toBeVisible()
})

test('a waiting customer is offered a freed seat and pays for it', async ({
  app,
  page,
}) => {
  await openPage(page, '/myPage/class/list?tab=waitlisted')
  await expect(page.getByText('Number 1 in line')).toBeVisible()

  await cancelOrderLines(app.services, holder.id, order.lines)

  await expect(page.getByRole('timer')).toHaveText(/\d+:\d\d left to book/)
  await page.getByRole('link', { name: 'Book this seat' }).click()
  await payInWindow(page)
  await openPage(page, '/myPage/class/list')
  await expect(
    page.getByRole('heading', { name: 'Groove Basics' }),
  ).toBeVisible()
})

for (const path of ['/myPage', '/myPage/class/list?tab=upcoming']) {
  test(`an offer appears on ${path}`, async ({ app, page }) => {
    await openPage(page, path)

    await cancelOrderLines(app.services, holder.id, order.lines)

    await expect(
      page.getByRole('link', { name: 'Book this seat' }),
    ).toBeVisible()
  })
}

test('a customer leaves the waitlist on the class page', async ({ page }) => {
  await page.getByRole('button', { name: 'Leave waitlist' }).click()
  await page
    .getByRole('dialog')
    .getByRole('button', { name: 'Leave waitlist' })
    .click()

  await expect(
    page.getByRole('button', { name: 'Join the waitlist' }),
  ).toBeVisible()
  await expect(page.getByText('Full · 1 waiting')).toBeHidden()
})
