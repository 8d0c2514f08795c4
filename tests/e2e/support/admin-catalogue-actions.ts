import { expect } from '@playwright/test'

import { PNG_CONTENT } from '@tests/factories/upload-factory'

import { openPage } from './page-actions'

// Each action needs a page that is signed in as staff, and ends on the record's list.

/** Fills the fields that the keys of `values` label. */
export async function fillFields(container, values) {
  for (const [label, value] of Object.entries(values))
    await container.getByLabel(label, { exact: true }).fill(String(value))
}

export function chooseOption(page, fieldLabel, label) {
  return page.getByLabel(fieldLabel, { exact: true }).selectOption({ label })
}

export async function uploadImage(page) {
  await page.getByLabel(/^Images?$/).setInputFiles({
    name: 'photo.png',
    mimeType: 'image/png',
    buffer: PNG_CONTENT,
  })
  await expect(page.getByRole('img', { name: /Preview|photo/ })).toBeVisible()
}

export async function openNewRecord(page, typeName, values) {
  await openPage(page, `/admin/${typeName}/new`)
  await fillFields(page, values)
}

export function clickSave(page) {
  return page.getByRole('button', { name: 'Save', exact: true }).click()
}

export async function saveRecord(page) {
  await clickSave(page)
  await expect(page).toHaveURL(/\/admin\/[\w-]+$/)
}

export async function createStudio(page, { name }) {
  await openNewRecord(page, 'studios', {
    'Name (Korean)': name,
    'Description (Korean)': '거울이 있는 연습실',
    'Maximum people': 20,
    'Hourly rate (₩)': '20,000원',
    'Peak hourly rate (₩)': '30,000',
  })
  await page.getByRole('checkbox', { name: 'Offer for rental' }).check()
  await uploadImage(page)
  await saveRecord(page)
}

export async function createInstructor(page, { name }) {
  await openNewRecord(page, 'instructors', {
    'Name (Korean)': name,
    'Headline (Korean)': '하우스',
    'Biography (Korean)': '10년째 춤을 가르쳐요.',
  })
  await uploadImage(page)
  await saveRecord(page)
}

export async function createClass(
  page,
  { title, instructorName, price = 30_000 },
) {
  await openNewRecord(page, 'classes', {
    'Title (Korean)': title,
    'Description (Korean)': '기본 스텝을 배워요.',
    'Price (₩)': price,
  })
  await chooseOption(page, 'Instructor', instructorName)
  await uploadImage(page)
  await saveRecord(page)
}

export async function createCategory(page, { name }) {
  await openNewRecord(page, 'categories', { 'Name (Korean)': name })
  await uploadImage(page)
  await saveRecord(page)
}

/** Creates a store that opens every day and takes same-day orders until 23:59. */
export async function createPickupStore(page, { name, code }) {
  await openNewRecord(page, 'pickup-stores', {
    'Name (Korean)': name,
    'Address (Korean)': '서울 마포구 연남로 8',
    'Phone number': '02-123-4567',
    'Store code': code,
    Closes: '23:59',
    'Same-day order cutoff': '23:59',
  })
  await saveRecord(page)
}

/** Creates a product with one variant. */
export async function createProduct(
  page,
  { title, categoryName, itemCode, price = 20_000, quantity = 10 },
) {
  await openNewRecord(page, 'products', {
    'Title (Korean)': title,
    'Description (Korean)': '연습할 때 입어요.',
    'Color (Korean)': '블루',
    Size: 'M',
    'Item code': itemCode,
    'Price (₩)': price,
    'Opening stock': quantity,
  })
  await chooseOption(page, 'Category', categoryName)
  await uploadImage(page)
  await saveRecord(page)
}

export function clickLink(page, name) {
  return page.getByRole('main').getByRole('link', { name }).click()
}
