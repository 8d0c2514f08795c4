import QRCode from 'qrcode'

import { insertVoucher } from '@tests/factories/benefit-factory'

import { isCameraActive, scanWithCamera } from './support/fake-camera'
import { expect, test } from './support/fixtures'
import { openPage, signInNewCustomer } from './support/page-actions'

test.beforeEach(async ({ app, page }) => {
  await signInNewCustomer(app, page)
  await openPage(page, '/myPage/point/scan')
})

/** Returns once the camera has decoded a frame. A foreign code keeps it running. */
async function startCamera(page) {
  await scanWithCamera(page, await QRCode.toBuffer('https://example.com'))
  await expect(page.getByText('not an Eightcount code')).toBeVisible()
}

function setPageHidden(page, isHidden) {
  return page.evaluate(value => {
    Object.defineProperty(document, 'hidden', { value, configurable: true })
    document.dispatchEvent(new Event('visibilitychange'))
  }, isHidden)
}

test('a voucher in view of the camera adds its points', async ({
  app,
  page,
}) => {
  const code = await insertVoucher(app, { amount: 2_000 })

  await scanWithCamera(page, await QRCode.toBuffer(code))

  await expect(page.getByRole('main')).toContainText('Available points2,000P')
})

for (const [errorName, expectedText] of [
  ['NotAllowedError', 'Allow camera access'],
  ['NotFoundError', 'We found no camera'],
]) {
  test(`a camera that fails with ${errorName} gets an explanation`, async ({
    page,
  }) => {
    await page.evaluate(name => {
      navigator.mediaDevices.getUserMedia = () =>
        Promise.reject(new DOMException('Thrown by a test', name))
    }, errorName)

    await page.getByRole('button', { name: 'Turn on camera' }).click()

    await expect(page.getByText(expectedText)).toBeVisible()
  })
}

test('a disconnected camera gets an explanation', async ({ page }) => {
  await startCamera(page)

  await page.evaluate(() => window.fakeCameraStream.getTracks()[0].stop())

  await expect(page.getByText('We could not use the camera')).toBeVisible()
})

test('turning the camera off stops its stream', async ({ page }) => {
  await startCamera(page)

  await page.getByRole('button', { name: 'Turn off camera' }).press('Enter')

  await expect.poll(() => isCameraActive(page)).toBe(false)
})

test('the camera runs only while the page is visible', async ({ page }) => {
  await startCamera(page)

  await setPageHidden(page, true)
  await expect.poll(() => isCameraActive(page)).toBe(false)

  await setPageHidden(page, false)
  await expect.poll(() => isCameraActive(page)).toBe(true)
})
