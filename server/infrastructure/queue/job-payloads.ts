import type { QueuedMail } from '../mail/mail-content'

/** The payload of each queued job. server/jobs has the matching handlers. */
export interface JobPayloads {
  advanceWaitlist: { lessonId: number }
  deleteFileContent: { keys: string[] }
  expireOrder: { customerId: number; orderId: number }
  extendTicketsForClosure: { dates: string[]; staffId: number; reason: string }
  indexClasses: Record<string, never>
  rescheduleDeskHolds: { lessonId: number }
  reversePayments: Record<string, never>
  sendMail: QueuedMail
  sendRefunds: Record<string, never>
  writeBlankImage: Record<string, never>
}

export type JobName = keyof JobPayloads
