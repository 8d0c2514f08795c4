import { useListWaitlistItemsQuery } from '@/entities/waitlist'
import { usePolledQuery } from '@/shared/api'
import type { QueryResult } from '@/shared/ui/query-boundary'
import type { Page } from '@contracts/api/pagination'
import type { WaitlistItem } from '@contracts/waitlist/waitlist'

/** Polls while the customer has an entry, because an offer can start or end at any time. */
export function useWaitlistItems(
  page: number,
): QueryResult<Page<WaitlistItem>> {
  const query = useListWaitlistItemsQuery({ page })
  return usePolledQuery(query, Boolean(query.data?.totalCount))
}
