'use client'

import type { ReactNode } from 'react'

import { useListCheckInCodesQuery } from '@/entities/attendance'
import { DeskHoldCards } from '@/features/hold-at-desk'
import { usePolledQuery } from '@/shared/api'
import { PageContainer } from '@/shared/ui/page-container'
import { QueryBoundary } from '@/shared/ui/query-boundary'
import { SummaryLayout } from '@/shared/ui/summary-layout'
import type { CheckInCode } from '@contracts/attendance/attendance'

import { CheckInCard } from './check-in-card'
import { CheckInGuide } from './check-in-guide'
import { NoLessonCard } from './no-lesson-card'

function isActive(code: CheckInCode): boolean {
  return code.phase !== 'ended'
}

export const CheckInPage = (): ReactNode => {
  const query = useListCheckInCodesQuery()
  const codesQuery = usePolledQuery(
    query,
    query.data?.todayCodes.some(isActive),
  )

  return (
    <PageContainer>
      <SummaryLayout summary={<CheckInGuide />}>
        <QueryBoundary query={codesQuery}>
          {({ todayCodes, laterCode }) => (
            <>
              <DeskHoldCards
                fallback={
                  todayCodes.length === 0 && (
                    <NoLessonCard nextLesson={laterCode?.lesson} />
                  )
                }
              />
              {[
                ...todayCodes.filter(isActive),
                ...todayCodes.filter(code => !isActive(code)),
              ].map(code => (
                <CheckInCard key={code.bookingId} checkInCode={code} />
              ))}
            </>
          )}
        </QueryBoundary>
      </SummaryLayout>
    </PageContainer>
  )
}
