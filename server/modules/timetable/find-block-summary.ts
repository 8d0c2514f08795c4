import {
  getBusinessDate,
  getLastValidDate,
} from '@contracts/time/business-time'
import { BLOCK_KINDS } from '@contracts/timetable/timetable'
import type { CalendarEntryKind } from '@server/infrastructure/database/schema.generated'
import type { Context } from '@server/infrastructure/services'

interface BlockSummary {
  kind: CalendarEntryKind
  /** Null for a closure of the whole academy. */
  studioId: number | null
  startDate: string
  endDate: string
  note: string | null
}

export async function findBlockSummary(
  { database }: Context,
  entryId: number,
): Promise<BlockSummary | undefined> {
  const entry = await database
    .selectFrom('calendarEntry')
    .selectAll()
    .where('id', '=', entryId)
    .where('kind', 'in', BLOCK_KINDS)
    .executeTakeFirst()
  if (!entry) return undefined
  return {
    kind: entry.kind,
    studioId: entry.academyClosureId ? null : entry.studioId,
    startDate: getBusinessDate(entry.startsAt),
    endDate: getLastValidDate(entry.endsAt),
    note: entry.note,
  }
}
