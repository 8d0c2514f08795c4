import { readFile } from 'node:fs/promises'

import { decideCrewApplication } from '@server/use-cases/crew/decide-crew-application'
import { insertCustomer } from '@tests/factories/customer-factory'
import { selectRows } from '@tests/factories/rows'
import { PNG_CONTENT } from '@tests/factories/upload-factory'

import { scanWithCamera } from './support/fake-camera'
import { expect, test } from './support/fixtures'
import { setUpAttendedLesson, setUpBookedLesson } from './support/lesson-setup'
import { openPage, signIn, signInNewCustomer } from './support/page-actions'

const VIDEO_PATH = 'dev/seed/rosters/lesson-video.mp4'

async function downloadWithButton(page, name) {
  const download = page.waitForEvent('download')
  await page.getByRole('button', { name }).click()
  return readFile(await (await download).path())
}

test("an instructor's camera checks in the QR code on a student's screen", async ({
  app,
  browser,
  page,
}) => {
  const { instructor, customer } = await setUpBookedLesson(app, 20)
  const studentPage = await browser.newPage({ baseURL: app.url })
  await signIn(studentPage, customer)
  await openPage(studentPage, '/myPage')
  await studentPage.getByRole('img', { name: 'Check-in QR code' }).click()
  await expect(studentPage.getByText('Show this code')).toBeVisible()
  const qrImage = await studentPage
    .getByRole('img', { name: 'Check-in QR code' })
    .screenshot()

  await signIn(page, instructor)
  await openPage(page, '/myPage/crew')
  await page.getByRole('link', { name: 'Attendance' }).click()
  await scanWithCamera(page, qrImage)

  await expect(page.getByText('1 of 1 checked in')).toBeVisible()
  await expect(studentPage.getByText('You’re checked in')).toBeVisible()
  await studentPage.close()
})

test('an instructor corrects attendance, even with a double tap', async ({
  app,
  page,
}) => {
  const { instructor, lesson } = await setUpAttendedLesson(app)
  await signIn(page, instructor)
  await openPage(page, `/myPage/crew/class/attendance/${lesson.id}`)

  await page.getByRole('button', { name: 'Absent' }).dblclick({ delay: 200 })

  await expect(
    page.getByRole('button', { name: 'Absent', pressed: true }),
  ).toBeVisible()
  await expect(page.getByText('0 of 1 checked in')).toBeVisible()
})

test("staff release an absent student's seat", async ({ app, page }) => {
  const { lesson } = await setUpBookedLesson(app, -15)
  await signInNewCustomer(app, page, { role: 'STAFF' })
  await openPage(page, `/myPage/crew/class/attendance/${lesson.id}`)

  await page.getByRole('button', { name: 'Release seat' }).click()
  await page
    .getByRole('dialog')
    .getByRole('button', { name: 'Release seat' })
    .click()

  await expect(page.getByText('0/20 booked')).toBeVisible()
})

test('a customer is refused the crew pages', async ({ app, page }) => {
  await signInNewCustomer(app, page)

  await openPage(page, '/myPage/crew')

  await expect(page.getByRole('main')).toContainText('Have no authority')
})

test('an attendee plays and downloads the video that the instructor uploads', async ({
  app,
  page,
}) => {
  const { instructor, customer, lesson } = await setUpAttendedLesson(app)
  await signIn(page, instructor)
  await openPage(page, `/myPage/crew/class/student/list/${lesson.id}`)
  await page.getByLabel('Video files').setInputFiles(VIDEO_PATH)
  await page.getByRole('button', { name: 'Save videos' }).click()
  await expect
    .poll(() => selectRows(app, 'lessonVideo', { lessonId: lesson.id }))
    .toHaveLength(1)

  await signIn(page, customer)
  await openPage(page, '/cs/classVideo')
  await page.locator('video').evaluate(video => video.play())

  await expect(page.locator('video')).toHaveJSProperty('duration', 4)
  expect(await downloadWithButton(page, 'Download')).toEqual(
    await readFile(VIDEO_PATH),
  )
})

test("staff upload a video from the console's roster", async ({
  app,
  page,
}) => {
  const { lesson } = await setUpAttendedLesson(app)
  await signInNewCustomer(app, page, { role: 'STAFF' })
  await openPage(page, `/admin/timetable/${lesson.id}/roster`)

  await page.getByLabel('Video files').setInputFiles(VIDEO_PATH)
  await page.getByRole('button', { name: 'Save videos' }).click()

  await expect
    .poll(() => selectRows(app, 'lessonVideo', { lessonId: lesson.id }))
    .toHaveLength(1)
})

test('a customer applies to the crew and is approved', async ({
  app,
  page,
}) => {
  const customer = await signInNewCustomer(app, page)
  const staff = await insertCustomer(app, { role: 'STAFF' })
  await openPage(page, '/myPage/crew/add')
  await page.getByLabel('Stage name').fill('Sky')
  await page.getByLabel('Main genre').selectOption('house')
  await page
    .getByLabel('Introduction')
    .fill('Six years of house, two of teaching.')
  await page.getByLabel('Link to a dance video').fill('video.example/sky')
  await page.getByLabel('Profile photo').setInputFiles({
    name: 'sky.png',
    mimeType: 'image/png',
    buffer: PNG_CONTENT,
  })
  await page.getByRole('button', { name: 'Send application' }).click()
  await expect(
    page.getByText('We are reviewing your application'),
  ).toBeVisible()

  const [application] = await selectRows(app, 'crewApplication', {
    customerId: customer.id,
  })
  await decideCrewApplication(app.services, {
    applicationId: application.id,
    staffId: staff.id,
    status: 'approved',
    note: '',
  })
  await openPage(page, '/myPage/crew')

  await expect(page.getByText('No upcoming lessons')).toBeVisible()
})

test('the confirmation and the booking card save a calendar file', async ({
  app,
  page,
}) => {
  const { customer, order } = await setUpBookedLesson(app, 600)
  await signIn(page, customer)

  for (const path of [
    `/class/detail/payment/success?orderId=${order.id}`,
    '/myPage/class/list',
  ]) {
    await openPage(page, path)
    const file = await downloadWithButton(page, 'Add to calendar')

    expect(file.toString()).toContain('SUMMARY:[Eightcount] Groove Basics')
  }
})
