import type { ReactNode } from 'react'

import { PRIORITY_IMAGE_COUNT } from '@/shared/ui/cover-image'
import type { TimetableLesson } from '@contracts/class/timetable-lesson'

import type { ClassTranslation } from '../model/class-translation'
import { LessonCard } from './lesson-card'

interface LessonGridProps {
  lessons: TimetableLesson[]
  translation: ClassTranslation
  /** True when the surrounding page does not state the date and time zone. */
  isDateShown?: boolean
  /** A media query for the screens that have the grid in their first screenful. */
  preloadMedia?: string
}

export const LessonGrid = ({
  lessons,
  preloadMedia,
  ...cardProps
}: LessonGridProps): ReactNode => (
  <ul className='grid grid-cols-1 gap-2.5 tab:grid-cols-2 pc:grid-cols-4 pc:gap-5'>
    {lessons.map((lesson, index) => (
      <LessonCard
        key={lesson.id}
        lesson={lesson}
        preloadMedia={index < PRIORITY_IMAGE_COUNT ? preloadMedia : undefined}
        isLazy={index >= PRIORITY_IMAGE_COUNT}
        {...cardProps}
      />
    ))}
  </ul>
)
