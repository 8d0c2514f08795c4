import type { QueryParams } from '@/shared/lib/build-url'
import { readIds, useLocation } from '@/shared/navigation'
import { getBusinessDate } from '@contracts/time/business-time'
import { dateSchema } from '@contracts/validation/field-schemas'

export const ITEM_KINDS = [
  'lesson',
  'ticket',
  'course',
  'product',
  'rental',
] as const

interface SaleParams {
  kind: (typeof ITEM_KINDS)[number]
  date: string
  customerId?: number
  updateParams(changes: QueryParams): void
}

/** The state of the sales page that is in its URL. Updating it needs no request. */
export function useSaleParams(): SaleParams {
  const { searchParams, updateSearchParams } = useLocation()
  return {
    kind:
      ITEM_KINDS.find(kind => kind === searchParams.get('kind')) ?? 'lesson',
    date:
      dateSchema.safeParse(searchParams.get('date')).data ??
      getBusinessDate(new Date()),
    customerId: readIds(searchParams, 'customerId')[0],
    updateParams: updateSearchParams,
  }
}
