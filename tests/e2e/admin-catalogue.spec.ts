import { addDays } from 'date-fns'

import { RECORD_TYPE_NAMES } from '@contracts/records/stored-record'
import { insertDanceClass, insertLesson } from '@tests/factories/class-factory'
import {
  insertProduct,
  insertProductCategory,
  insertProductVariant,
} from '@tests/factories/product-factory'
import { selectRows } from '@tests/factories/rows'

import {
  chooseOption,
  clickLink,
  clickSave,
  createCategory,
  createClass,
  createInstructor,
  createPickupStore,
  createProduct,
  createStudio,
  fillFields,
  openNewRecord,
  saveRecord,
  uploadImage,
} from './support/admin-catalogue-actions'
import { expect, test, VIEWPORTS } from './support/fixtures'
import { openPage, signInNewCustomer } from './support/page-actions'

test.use({ viewport: VIEWPORTS.desktop })

test.beforeEach(({ app, page }) =>
  signInNewCustomer(app, page, { role: 'STAFF' }),
)

async function confirmAction(page, name) {
  await page.getByRole('button', { name }).click()
  await page.getByRole('dialog').getByRole('button', { name }).click()
  await expect(page.getByRole('dialog')).toBeHidden()
}

/** Keeps the record out of the public lists that other tests read. */
function archiveRecord(app, tableName, columnName, koreanText) {
  return app.database
    .updateTable(tableName)
    .set({ archivedAt: new Date() })
    .where(columnName, '@>', { ko: koreanText })
    .returning('id')
    .executeTakeFirstOrThrow()
}

test('offers a new studio for rental', async ({ app, page }) => {
  await createStudio(page, { name: 'Studio Z' })

  await openPage(page, '/rental')

  await expect(page.getByRole('link', { name: 'Studio Z' })).toBeVisible()
  await archiveRecord(app, 'studio', 'name', 'Studio Z')
})

test('publishes a class of a new instructor', async ({ app, page }) => {
  await createInstructor(page, { name: 'Noah' })
  await createClass(page, { title: 'Lofting', instructorName: 'Noah' })

  await clickLink(page, 'Lofting')
  await clickLink(page, 'View on site')

  await expect(page.getByText('10년째 춤을 가르쳐요.')).toBeVisible()
  await archiveRecord(app, 'danceClass', 'title', 'Lofting')
  await archiveRecord(app, 'instructor', 'name', 'Noah')
})

test('adds a variant and stock to a new product', async ({ app, page }) => {
  await createCategory(page, { name: 'Warm-up' })
  await createProduct(page, {
    title: 'Bolero',
    categoryName: 'Warm-up',
    itemCode: 'bolero-m',
  })
  await clickLink(page, 'Bolero')

  await page.getByRole('button', { name: 'Add an option' }).click()
  await fillFields(page.getByRole('group', { name: 'Option 2' }), {
    Size: 'L',
    'Item code': 'bolero-l',
    'Opening stock': 2,
  })
  await page.getByRole('button', { name: 'Adjust' }).click()
  await fillFields(page, { Quantity: 5, Reason: 'Delivery' })
  await page.getByRole('button', { name: 'Adjust stock' }).click()
  await expect(page.getByLabel('Stock', { exact: true })).toHaveValue('15')
  await saveRecord(page)

  await expect(page.getByRole('row', { name: 'Bolero 2 17' })).toBeVisible()
  await archiveRecord(app, 'product', 'title', 'Bolero')
  await archiveRecord(app, 'productCategory', 'name', 'Warm-up')
})

test("replaces a new store's counter code", async ({ app, page }) => {
  await createPickupStore(page, { name: 'Hannam', code: 'hannam' })
  await openPage(page, '/admin/pickup-stores?keyword=Hannam')
  await clickLink(page, 'Hannam')
  await clickLink(page, 'Counter code')
  const previousCode = await page.getByRole('figure').innerText()

  await confirmAction(page, 'Replace the code')

  await expect(page.getByRole('figure')).not.toHaveText(previousCode)
  await archiveRecord(app, 'pickupStore', 'name', 'Hannam')
})

test('archives a record after a confirmation', async ({ app, page }) => {
  await insertDanceClass(app, { title: { ko: 'Shuffling' } })
  await openPage(page, '/admin/classes?keyword=Shuffling')
  await clickLink(page, 'Shuffling')

  await confirmAction(page, 'Archive')

  await expect(page.getByRole('button', { name: 'Restore' })).toBeVisible()
})

test('keeps both changes after a stale edit', async ({
  app,
  page,
  context,
}) => {
  const { id } = await insertDanceClass(app, { archivedAt: new Date() })
  await openPage(page, `/admin/classes/${id}`)
  await fillFields(page, { 'Title (Korean)': '새 제목' })
  const otherPage = await context.newPage()
  await openPage(otherPage, page.url())
  await fillFields(otherPage, { 'Price (₩)': 35_000, 'Minimum age': 14 })
  await saveRecord(otherPage)

  await clickSave(page)
  await page.getByRole('button', { name: 'Load their changes' }).click()
  await expect(page.getByLabel('Price (₩)')).toHaveValue('35,000')
  await saveRecord(page)

  expect(await selectRows(app, 'danceClass', { id })).toMatchObject([
    { title: { ko: '새 제목' }, price: 35_000, minAge: 14, version: 3 },
  ])
})

test('keeps changes to two variants after a stale edit', async ({
  app,
  page,
  context,
}) => {
  const archivedAt = new Date()
  const category = await insertProductCategory(app, { archivedAt })
  const product = await insertProduct(app, {
    categoryId: category.id,
    archivedAt,
  })
  for (const size of ['M', 'L'])
    await insertProductVariant(app, { product, size })
  await openPage(page, `/admin/products/${product.id}`)
  await page.getByLabel('Price (₩)').first().fill('21000')
  const otherPage = await context.newPage()
  await openPage(otherPage, page.url())
  await otherPage.getByLabel('Price (₩)').last().fill('22000')
  await saveRecord(otherPage)

  await clickSave(page)
  await page.getByRole('button', { name: 'Load their changes' }).click()
  await saveRecord(page)

  expect(
    await selectRows(app, 'productVariant', { productId: product.id }),
  ).toMatchObject([{ price: 21_000 }, { price: 22_000 }])
})

test('creates a course of the chosen lessons', async ({ app, page }) => {
  const danceClass = await insertDanceClass(app, { title: { ko: 'Jacking' } })
  for (const dayCount of [20, 27])
    await insertLesson(app, {
      danceClass,
      startsAt: addDays(new Date(), dayCount),
    })

  await openNewRecord(page, 'courses', {
    'Title (Korean)': 'Two weeks',
    'Price (₩)': 50_000,
  })
  await chooseOption(page, 'Class', 'Jacking')
  await page.getByRole('checkbox', { name: 'Select all' }).check()
  await saveRecord(page)

  await expect(
    page.getByRole('row', { name: /Two weeks.* 2 ₩50,000/ }),
  ).toBeVisible()
  await archiveRecord(app, 'danceClass', 'title', 'Jacking')
})

test('adds a searched product to an exhibition', async ({ page }) => {
  await openNewRecord(page, 'exhibitions', {
    'Title (Korean)': 'Hat week',
    'Summary (Korean)': '모자',
    'Description (Korean)': '모자를 모았어요.',
    'Start date': '2199-01-01',
  })
  await uploadImage(page)

  await page
    .getByRole('searchbox', { name: 'Products' })
    .fill('LOGO-CAP-BLUE-FREE')
  await page.getByRole('button', { name: /^Add .*Logo.*Cap/ }).click()
  await saveRecord(page)

  await clickLink(page, 'Hat week')
  await expect(
    page.getByRole('button', { name: /^Remove .*Cap/ }),
  ).toBeVisible()
})

test('shows one QR code for each voucher of a batch', async ({ page }) => {
  await openNewRecord(page, 'vouchers', {
    'Title (Korean)': 'Open day',
    'Points each': '3,000',
    'Number of vouchers': 4,
    'Valid until': '2199-01-01',
  })

  await clickSave(page)

  await expect(page.getByRole('img', { name: 'Voucher QR code' })).toHaveCount(
    4,
  )
})

test('saves a bundled record of each type without changing it', async ({
  page,
}) => {
  for (const typeName of RECORD_TYPE_NAMES.filter(
    name => name !== 'vouchers',
  )) {
    const recordResponse = page.waitForResponse(`**/records/${typeName}/1`)
    await openPage(page, `/admin/${typeName}/1`)
    const { body: record } = await (await recordResponse).json()
    const saveRequest = page.waitForRequest(
      request => request.method() === 'PUT',
    )

    await saveRecord(page)

    expect(record, typeName).toMatchObject((await saveRequest).postDataJSON())
  }
})
