import { sendQueuedMail } from '@server/infrastructure/mail/send-queued-mail'
import type {
  JobName,
  JobPayloads,
} from '@server/infrastructure/queue/job-payloads'
import type { Services } from '@server/infrastructure/services'
import { indexClasses } from '@server/modules/class/index-classes'
import { writeBlankImage } from '@server/modules/file/blank-image'
import { deleteFileContent } from '@server/modules/file/delete-files'
import { reversePayments } from '@server/modules/payment/reverse-payments'
import { sendRefunds } from '@server/modules/payment/send-refunds'
import { expireOrder } from '@server/use-cases/checkout/expire-orders'
import { rescheduleDeskHolds } from '@server/use-cases/desk-hold/reschedule-desk-holds'
import { extendTicketsForClosure } from '@server/use-cases/ticket/extend-tickets-for-closure'
import { advanceWaitlists } from '@server/use-cases/waitlist/advance-waitlists'

type QueuedJobs = {
  [Name in JobName]: (
    services: Services,
    payload: JobPayloads[Name],
  ) => Promise<void>
}

/** The handler of each job that `enqueueJob` can add. */
export const QUEUED_JOBS: QueuedJobs = {
  advanceWaitlist: advanceWaitlists,
  deleteFileContent,
  expireOrder,
  extendTicketsForClosure,
  indexClasses,
  rescheduleDeskHolds,
  reversePayments,
  sendMail: sendQueuedMail,
  sendRefunds,
  writeBlankImage,
}
