import { formatDay } from '@contracts/format/format-date'
import { deliverParcel } from '@dev/seed/shop-actions'
import { getCounterCode } from '@server/modules/pickup/counter-code'
import { markPickupReady } from '@server/use-cases/pickup/mark-pickup-ready'
import { insertAddress } from '@tests/factories/address-factory'
import { selectRows } from '@tests/factories/rows'
import { PNG_CONTENT } from '@tests/factories/upload-factory'

import { payInWindow } from './support/checkout-actions'
import { expect } from './support/fixtures'
import { openPage, signInNewCustomer } from './support/page-actions'
import {
  getDateFromToday,
  submitAddressForm,
  test,
} from './support/shop-fixture'

function clickLink(page, name) {
  return page.getByRole('link', { name, exact: true }).click()
}

function clickButton(page, name) {
  return page.getByRole('button', { name, exact: true }).click()
}

async function confirmAction(page, name) {
  await clickButton(page, name)
  await clickButton(page.getByRole('dialog'), name)
}

test('a customer orders pickup and delivery, moves the date and exchanges a size', async ({
  app,
  page,
  shop,
}) => {
  await insertAddress(app, shop.customer)
  await shop.addToCart(shop.tee)
  await shop.addToCart(shop.cap, { isPickup: true })
  await openPage(page, shop.cartUrl)

  await clickButton(page, 'Order 2 items')
  await clickButton(page, 'Choose address')
  await clickButton(page, 'Add address')
  await submitAddressForm(page, '8 Garosu-gil')
  await expect(page.getByText('8 Garosu-gil (Sinsa-dong)')).toBeVisible()
  await payInWindow(page)
  await clickLink(page, 'View in My page')

  const day = formatDay(getDateFromToday(3), 'en')
  await clickLink(page, 'Change date')
  await page.getByRole('radio', { name: day, exact: true }).check()
  await clickButton(page, 'Save date')
  await expect(page.getByRole('heading', { name: day })).toBeVisible()

  const [delivery] = await selectRows(app, 'fulfillment', {
    customerId: shop.customer.id,
  })
  await deliverParcel(app.services, delivery)
  await clickLink(page, 'View order')
  await clickLink(page, 'Exchange or return')
  await page.getByLabel('Exchange Practice Tee').selectOption('Black / L')
  await page.getByRole('radio', { name: 'Store drop-off' }).check()
  await clickButton(page, 'Request exchange')
  await clickLink(page, 'Show drop-off code')

  await expect(page.getByRole('img', { name: 'Drop-off code' })).toBeVisible()
  await expect(page.getByText('Exchange for Black / L')).toBeVisible()
})

test('buying now shows identical units as one row, and needs an address', async ({
  page,
  shop,
}) => {
  await openPage(
    page,
    `/store/detail/payment?itemCode=${shop.tee.itemCode}&quantity=2&isPickup=false`,
  )

  await expect(page.getByText('Black / M × 2')).toBeVisible()
  await expect(
    page.getByRole('button', { name: 'An address is needed to pay' }),
  ).toBeDisabled()
})

test('an address is added, edited and deleted', async ({ app, page }) => {
  await signInNewCustomer(app, page)
  await openPage(page, '/customer/info/modify/address/add')
  await submitAddressForm(page, '8 Garosu-gil')

  await clickLink(page, 'Edit')
  await submitAddressForm(page, '9 Garosu-gil')
  await expect(page.getByText('[06035] 9 Garosu-gil')).toBeVisible()
  await confirmAction(page, 'Delete')

  await expect(page.getByText('No saved addresses')).toBeVisible()
})

test('Back leaves the address book after an address is added', async ({
  app,
  page,
}) => {
  await signInNewCustomer(app, page)
  await openPage(page, '/myPage')
  await clickLink(page, 'Addresses')
  await clickLink(page, 'Add address')
  await submitAddressForm(page, '8 Garosu-gil')
  await page.getByText('[06035] 8 Garosu-gil').waitFor()

  await page.goBack()

  await expect(page).toHaveURL('/myPage')
})

test('Tab continues in the page that the side navigation opened', async ({
  app,
  page,
}) => {
  await signInNewCustomer(app, page)
  await openPage(page, '/myPage')
  const addLink = page.getByRole('link', { name: 'Add address' })
  await page.getByRole('link', { name: 'Addresses' }).press('Enter')
  await addLink.waitFor()

  await page.keyboard.press('Tab')

  await expect(addLink).toBeFocused()
})

test('canceling one of three units deducts the waived shipping', async ({
  page,
  shop,
}) => {
  await shop.orderTees(3)
  await openPage(page, '/myPage/order')

  await clickLink(page, 'Cancel items')
  await page.getByRole('checkbox', { name: 'Select Practice Tee' }).check()
  await page.getByRole('button', { name: /Decrease/ }).dblclick()

  await expect(page.getByText('below the free minimum')).toBeVisible()
  await clickButton(page, 'Cancel and refund')

  await expect(page.getByText('Your cancellation is complete')).toBeVisible()
  await expect(page.getByText('₩17,000 goes back to the card')).toBeVisible()
})

test('the delivery address changes before dispatch', async ({
  app,
  page,
  shop,
}) => {
  await shop.orderTees(1)
  await insertAddress(app, shop.customer, { address: '3 Office-ro' })
  await openPage(page, '/myPage/order')

  await clickLink(page, 'Change address')
  await page.getByRole('radio', { name: '3 Office-ro' }).check()
  await clickButton(page, 'Deliver to this address')

  await expect(page).toHaveURL(/order\/detail/)
  await expect(page.getByText('3 Office-ro')).toBeVisible()
})

test('the printed receipt has the lines and no controls', async ({
  page,
  shop,
}) => {
  const { orderId } = await shop.orderTees(2)
  await openPage(page, `/myPage/order/detail/${orderId}`)

  await page.emulateMedia({ media: 'print' })

  await expect(
    page.getByText('Practice Tee · Delivery · Black / M × 2'),
  ).toBeVisible()
  await expect(page.getByRole('button')).toHaveCount(0)
})

test("scanning the counter's code confirms a pickup", async ({
  app,
  page,
  shop,
}) => {
  const pickup = await shop.orderCapForPickup()
  await markPickupReady(app.services, pickup.id)
  const { code } = await getCounterCode(app.services, shop.store.id)
  await openPage(page, '/myPage')

  await clickLink(page, 'Store pickup 1 ready')
  await clickLink(page, "Scan the counter's code")
  await page.getByLabel('Code number').fill(code)
  await clickButton(page, 'Submit')

  await expect(page.locator('[aria-current=step]')).toHaveText('Picked up')
})

test('a return with a photo is requested and withdrawn', async ({
  app,
  page,
  shop,
}) => {
  const delivery = await shop.orderTees(1)
  await deliverParcel(app.services, delivery)
  await openPage(page, `/myPage/order/excRet/${delivery.id}`)

  await page.getByRole('radio', { name: 'Return' }).check()
  await page.getByLabel('Reason').selectOption('defective')
  await page.locator('input[type=file]').setInputFiles({
    name: 'seam.png',
    mimeType: 'image/png',
    buffer: PNG_CONTENT,
  })
  await expect(page.getByText('₩23,000 goes back to the card')).toBeVisible()
  await clickButton(page, 'Request return')
  await clickLink(page, 'View request')
  await expect(page.getByRole('button', { name: /seam/ })).toBeVisible()
  await confirmAction(page, 'Withdraw request')

  await expect(page.getByText('Return withdrawn')).toBeVisible()
})

test('an exchange numbers identical units', async ({ app, page, shop }) => {
  const delivery = await shop.orderTees(2)
  await deliverParcel(app.services, delivery)
  await openPage(page, `/myPage/order/excRet/${delivery.id}`)

  await page.getByRole('checkbox', { name: 'Practice Tee' }).check()

  await expect(page.getByText(/^Exchange Practice Tee/)).toHaveText([
    'Exchange Practice Tee (Black / M), 1 of 2, for',
    'Exchange Practice Tee (Black / M), 2 of 2, for',
  ])
})

test('an exchange by courier is paid for at checkout', async ({
  app,
  page,
  shop,
}) => {
  const delivery = await shop.orderTees(1)
  await deliverParcel(app.services, delivery)
  await openPage(page, `/myPage/order/excRet/${delivery.id}`)

  await clickButton(page, 'Request exchange')
  await expect(
    page.getByText('Choose one of the available options.'),
  ).toBeVisible()
  await page.getByLabel('Exchange Practice Tee').selectOption('Black / L')
  await clickButton(page, 'Request exchange')
  await clickLink(page, 'Pay ₩3,000 shipping')
  await payInWindow(page)
  await clickLink(page, 'View in My page')

  await expect(page.getByText('A courier will collect them')).toBeVisible()
})
