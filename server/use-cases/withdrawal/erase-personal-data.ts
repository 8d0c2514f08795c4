import type { Context } from '@server/infrastructure/services'
import { deleteFiles } from '@server/modules/file/delete-files'

import { ERASED_TABLES } from './customer-tables'
import { eraseCustomerAuditDetails } from './erase-audit-details'
import { eraseInstructorProfile } from './erase-instructor-profile'

/** Replaces free text in a column that may not be empty. */
const ERASED_TEXT = '-'

/** Catalogue images and lesson videos belong to the academy, whoever uploaded them. */
async function listPersonalFileKeys(
  { database }: Context,
  customerId: number,
): Promise<string[]> {
  const files = await database
    .selectFrom('storedFile')
    .select('key')
    .where('uploaderId', '=', customerId)
    .where('claimDeadline', 'is not', null)
    .union(
      database
        .selectFrom('crewApplication')
        .select('photoKey as key')
        .where('customerId', '=', customerId),
    )
    .union(
      database
        .selectFrom('review')
        .select(({ fn }) => fn<string>('unnest', ['photoKeys']).as('key'))
        .where('customerId', '=', customerId),
    )
    .execute()
  return files.map(file => file.key)
}

/** Staff may have written about the customer in the reason for an adjustment. */
async function eraseStaffReasons(
  { database }: Context,
  customerId: number,
): Promise<void> {
  await database
    .updateTable('pointEntry')
    .set({ note: null })
    .where('customerId', '=', customerId)
    .where('note', 'is not', null)
    .execute()
  await database
    .updateTable('ticketAdjustment')
    .set({ reason: ERASED_TEXT })
    .where(
      'ticketId',
      'in',
      database
        .selectFrom('ticket')
        .select('id')
        .where('customerId', '=', customerId),
    )
    .execute()
}

/** Erases what the law does not keep. It writes every module's tables, so that the policy is in one place. */
export async function erasePersonalData(
  context: Context,
  customerId: number,
  email: string | null,
): Promise<void> {
  const { database } = context
  const fileKeys = await listPersonalFileKeys(context, customerId)
  await eraseCustomerAuditDetails(context, customerId)
  for (const table of ERASED_TABLES)
    await database
      .deleteFrom(table)
      .where('customerId', '=', customerId)
      .execute()
  await database
    .deleteFrom('emailVerification')
    .where('email', '=', email)
    .execute()
  await eraseStaffReasons(context, customerId)
  await eraseInstructorProfile(context, customerId)
  await deleteFiles(context, fileKeys)
}
