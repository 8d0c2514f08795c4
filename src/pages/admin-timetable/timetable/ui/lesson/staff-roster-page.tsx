'use client'

import type { ReactNode } from 'react'

import { AdminPage } from '@/shared/admin'
import { useLocation } from '@/shared/navigation'
import { Card } from '@/shared/ui/card'
import { QueryBoundary } from '@/shared/ui/query-boundary'
import {
  AttendancePanel,
  CrewLessonHeading,
  useRosterQuery,
  VideoUploadCard,
} from '@/widgets/roster'

import { useTimetableTranslation } from '../../model/use-timetable-translation'

export const StaffRosterPage = (): ReactNode => {
  const { t } = useTimetableTranslation()
  const { id } = useLocation()
  const query = useRosterQuery(id)

  return (
    <AdminPage title={t('lesson.roster')} listHref={`/admin/timetable/${id}`}>
      <QueryBoundary query={query}>
        {roster => (
          <>
            <Card>
              <CrewLessonHeading lesson={roster.lesson} />
            </Card>
            <AttendancePanel roster={roster} />
            <div className='print:hidden'>
              <VideoUploadCard lessonId={id} />
            </div>
          </>
        )}
      </QueryBoundary>
    </AdminPage>
  )
}
