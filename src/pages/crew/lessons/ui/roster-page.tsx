'use client'

import type { ReactNode } from 'react'

import { AttendanceBadge } from '@/entities/attendance'
import { SummaryLayout } from '@/shared/ui/summary-layout'
import { RosterCard, VideoUploadCard } from '@/widgets/roster'

import { LessonLayout } from './lesson-layout'

export const RosterPage = (): ReactNode => (
  <LessonLayout>
    {roster => (
      <SummaryLayout summary={<VideoUploadCard lessonId={roster.lesson.id} />}>
        <RosterCard
          roster={roster}
          renderStatus={entry => (
            <AttendanceBadge status={entry.attendanceStatus} />
          )}
        />
      </SummaryLayout>
    )}
  </LessonLayout>
)
