import type { ReactNode } from 'react'
import { useTranslation } from 'react-i18next'

import { useWaitlistItems, WaitlistCard } from '@/features/waitlist-entries'
import { useLocation } from '@/shared/navigation'
import { Pagination } from '@/shared/ui/pagination'
import { QueryBoundary } from '@/shared/ui/query-boundary'

import { EmptyList } from './empty-list'

export const WaitlistTab = (): ReactNode => {
  const { t } = useTranslation('waitlist')
  const { page } = useLocation()
  const query = useWaitlistItems(page)
  return (
    <QueryBoundary query={query}>
      {list => (
        <>
          {list.items.length === 0 && (
            <EmptyList
              title={t('emptyTitle')}
              description={t('emptyDescription')}
            />
          )}
          {list.items.map(item => (
            <WaitlistCard key={item.id} item={item} onChange={query.refetch} />
          ))}
          <Pagination list={list} />
        </>
      )}
    </QueryBoundary>
  )
}
