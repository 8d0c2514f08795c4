import { expect, it } from 'vitest'

import { insertInstructor } from '@tests/factories/class-factory'
import { insertProduct } from '@tests/factories/product-factory'
import { selectRows } from '@tests/factories/rows'

import { DESK_API, setUpDesk } from '../point-of-sale/set-up-desk'
import { signInEditor } from '../records/record-requests'
import { refundOrder, selectCustom } from '../staff-orders/refund-requests'
import { purchaseLines, selectLesson } from '../support/checkout-actions'
import { setUpTestApp } from '../support/test-app'
import { TIMETABLE_PATH } from '../timetable/set-up-timetable'

const app = setUpTestApp()
const desk = setUpDesk(app)

async function getLatestEntry() {
  const owner = await app.signInCustomer({ role: 'OWNER' })
  const { body } = await owner.get(
    '/api/v1/auth/admin/owner/audit?startDate=2027-03-01&endDate=2027-03-01',
  )
  return body.items[0]
}

it('names the order of a payment at the desk', async () => {
  await desk.submitHold()
  const [{ id, orderNumber }] = await selectRows(app, 'customerOrder')
  await desk.staff.post(`${DESK_API}/holds/${id}/payment`, { method: 'cash' })

  expect(await getLatestEntry()).toMatchObject({
    orderId: id,
    subjectName: orderNumber,
  })
})

it('names the class and the substitute of a changed lesson', async () => {
  const [{ title }] = await selectRows(app, 'danceClass')
  const { id } = await insertInstructor(app, { name: { ko: '소라' } })
  await desk.staff.put(
    `${TIMETABLE_PATH}/lessons/${desk.lesson.id}/instructor`,
    { instructorId: id, version: 1 },
  )

  expect(await getLatestEntry()).toMatchObject({
    subjectName: title,
    details: { instructorId: [{ ko: '소라' }] },
  })
})

it('names the lines of a custom refund', async () => {
  const [{ title }] = await selectRows(app, 'danceClass')
  const order = await purchaseLines(desk.customer, [selectLesson(desk.lesson)])
  await refundOrder(desk.staff, order, selectCustom(order.lines[0], 30_000))

  expect((await getLatestEntry()).details.lines).toEqual([
    { orderLineId: title, refundValue: 30_000, cancelsLine: true },
  ])
})

it('names an archived instructor', async () => {
  const { id } = await insertInstructor(app, { name: { ko: '소라' } })
  await desk.staff.patch(`/api/v1/auth/admin/records/instructors/${id}`, {
    isArchived: true,
  })

  expect((await getLatestEntry()).subjectName).toEqual({ ko: '소라' })
})

it('names an archived product', async () => {
  const { id } = await insertProduct(app, { title: { ko: '크루 캡' } })
  await desk.staff.patch(`/api/v1/auth/admin/records/products/${id}`, {
    isArchived: true,
  })

  expect((await getLatestEntry()).subjectName).toEqual({ ko: '크루 캡' })
})

it('keeps the note and the dates of a removed closure', async () => {
  const closure = {
    kind: 'closure',
    studioId: null,
    startDate: '2027-04-05',
    endDate: '2027-04-06',
    note: 'Floor repair',
  }
  await desk.staff.post(`${TIMETABLE_PATH}/blocks`, closure)
  const [{ id }] = await selectRows(app, 'calendarEntry', { kind: 'closure' })
  const path = `${TIMETABLE_PATH}/blocks/${id}`

  await desk.staff.delete(path)

  expect(await getLatestEntry()).toMatchObject({ path, details: closure })
})

it('names a new instructor', async () => {
  const editor = await signInEditor(app, 'instructors')
  await editor.createRecord({ name: { ko: '소라' } })

  expect((await getLatestEntry()).subjectName).toEqual({ ko: '소라' })
})

it('names a new walk-in customer', async () => {
  await desk.staff.post('/api/v1/auth/admin/customers', { name: '박민지' })

  expect((await getLatestEntry()).subjectName).toBe('박민지')
})
