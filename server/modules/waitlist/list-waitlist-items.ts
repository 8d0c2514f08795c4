import { slicePage, type Page, type PageQuery } from '@contracts/api/pagination'
import { isWaitlistOpen, type WaitlistItem } from '@contracts/waitlist/waitlist'
import type { CustomerScope } from '@server/infrastructure/caller'
import {
  mapLessonSummary,
  selectLessonSummaries,
} from '@server/infrastructure/database/lesson-summaries'
import type { Context } from '@server/infrastructure/services'

import { listActiveEntries, summarizeEntry } from './active-entries'

/** Lists a customer's offers, then their waiting entries. The lesson horizon bounds their number. */
export async function listWaitlistItems(
  context: Context,
  { customerId, language }: CustomerScope,
  pageQuery: PageQuery,
): Promise<Page<WaitlistItem>> {
  const currentTime = context.clock.getCurrentTime()
  const entries = (await listActiveEntries(context, { customerId }))
    .filter(entry => isWaitlistOpen(entry.startsAt, currentTime))
    // A desk hold has its own list, and its deadline replaces the offer's.
    .filter(entry => entry.orderChannel !== 'desk')
    .sort(
      (first, second) =>
        Number(second.status === 'offered') -
        Number(first.status === 'offered'),
    )
  const { items: pageEntries, ...totals } = slicePage(entries, pageQuery)
  if (pageEntries.length === 0) return { ...totals, items: [] }

  const lessonIds = pageEntries.map(entry => entry.lessonId)
  const lessons = await selectLessonSummaries(context.database)
    .where('lesson.id', 'in', lessonIds)
    .execute()
  const items = pageEntries.flatMap(entry =>
    lessons
      .filter(lesson => lesson.id === entry.lessonId)
      .map(lesson => ({
        ...summarizeEntry(entry, currentTime),
        lesson: mapLessonSummary(lesson, language),
      })),
  )
  return { ...totals, items }
}
