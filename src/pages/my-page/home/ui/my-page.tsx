'use client'

import type { ReactNode } from 'react'
import { useTranslation } from 'react-i18next'

import { useListBookingsQuery } from '@/entities/booking'
import { WaitlistOffers } from '@/features/waitlist-entries'
import { Badge } from '@/shared/ui/badge'
import { ButtonLink } from '@/shared/ui/button-link'
import { QueryBoundary } from '@/shared/ui/query-boundary'
import { Skeleton } from '@/shared/ui/skeleton'
import { MyPageMenu } from '@/widgets/my-page-menu'

import { useGetCustomerSummaryQuery } from '../api/summary-api'
import { BalanceLinks } from './balance-links'
import { LaterLessons } from './later-lessons'
import { NextLesson } from './next-lesson'

const LESSON_COUNT = 5

export const MyPage = (): ReactNode => {
  const { t } = useTranslation(['myPage', 'common'])
  const summaryQuery = useGetCustomerSummaryQuery()
  const bookingsQuery = useListBookingsQuery({
    period: 'upcoming',
    pageSize: LESSON_COUNT,
  })

  return (
    <QueryBoundary query={summaryQuery}>
      {summary => (
        <>
          <div className='flex items-center justify-between gap-3 px-1 pt-1 pc:justify-start'>
            <h2 className='min-w-0 text-2xl font-bold pc:text-3xl'>
              {t('greeting', { name: summary.customerName })}
            </h2>
            <Badge tone='primary'>{summary.customerLevel}</Badge>
          </div>
          <WaitlistOffers />
          <div className='grid grid-cols-1 gap-3 tab:grid-cols-2 pc:gap-4'>
            <QueryBoundary
              query={bookingsQuery}
              fallback={<Skeleton className='h-32' />}
            >
              {({ items: [booking] }) => <NextLesson booking={booking} />}
            </QueryBoundary>
            <BalanceLinks summary={summary} />
          </div>
          {bookingsQuery.data && (
            <LaterLessons bookings={bookingsQuery.data.items.slice(1)} />
          )}
          <MyPageMenu className='tab:grid-cols-2 pc:hidden' />
          <ButtonLink
            href='/customer/logout'
            variant='ghost'
            size='medium'
            className='self-center pc:self-end'
          >
            {t('common:titles.logout')}
          </ButtonLink>
        </>
      )}
    </QueryBoundary>
  )
}
