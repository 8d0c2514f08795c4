import { addMinutes } from 'date-fns'

import { purchaseOrder } from '@dev/seed/demo-actions'
import { markAttendance } from '@server/use-cases/attendance/mark-attendance'
import {
  insertDanceClass,
  insertInstructor,
  insertLesson,
} from '@tests/factories/class-factory'
import { insertCustomer } from '@tests/factories/customer-factory'
import { selectRows } from '@tests/factories/rows'

/** Creates an instructor's lesson that starts in `offsetMinutes`, with one paid booking. */
export async function setUpBookedLesson(app, offsetMinutes) {
  const instructor = await insertCustomer(app, { role: 'CREW' })
  const customer = await insertCustomer(app, {
    name: 'Mina Park',
    phoneNumber: '01012345678',
  })
  const profile = await insertInstructor(app, { customerId: instructor.id })
  const danceClass = await insertDanceClass(app, { instructorId: profile.id })
  const lesson = await insertLesson(app, { danceClass })
  const order = await purchaseOrder(app.services, customer.id, {
    lines: [{ kind: 'lesson', lessonId: lesson.id }],
  })

  // The server's worker would expire a backdated order, so the lesson moves instead.
  const startsAt = addMinutes(new Date(), offsetMinutes)
  await app.database
    .updateTable('lesson')
    .set({ startsAt, endsAt: addMinutes(startsAt, danceClass.durationMinutes) })
    .where('id', '=', lesson.id)
    .execute()
  const [booking] = await selectRows(app, 'booking', { lessonId: lesson.id })
  return { instructor, customer, lesson, order, booking }
}

export async function setUpAttendedLesson(app) {
  const setup = await setUpBookedLesson(app, -120)
  await markAttendance(
    app.services,
    { customerId: setup.instructor.id, role: 'CREW', language: 'en' },
    setup.booking.id,
    'present',
  )
  return setup
}
