import type { ReactNode } from 'react'

import { getClassCheckoutUrl } from '@/entities/booking'
import { CourseBadge, describeCoursePeriod } from '@/entities/course'
import { AddToCartButton } from '@/features/add-to-class-cart'
import { getTranslation } from '@/shared/server'
import { ButtonLink } from '@/shared/ui/button-link'
import type { CourseSummary } from '@contracts/course/course-types'
import { formatDayTime } from '@contracts/format/format-date'
import { formatWon } from '@contracts/format/format-number'

interface CourseItemProps {
  course: CourseSummary
}

export const CourseItem = async ({
  course,
}: CourseItemProps): Promise<ReactNode> => {
  const { t, language } = await getTranslation('course')
  const selection = { kind: 'course', courseId: course.id } as const
  return (
    <li className='rounded-control border border-input/50 p-4'>
      <h3 className='font-bold pc:text-lg'>{course.title}</h3>
      <p className='mt-0.5 text-sm text-muted'>
        {[
          ...describeCoursePeriod(course, t, language),
          course.instructorName,
        ].join(' · ')}
      </p>
      <details className='text-sm'>
        <summary className='w-fit cursor-pointer py-3 font-medium text-primary'>
          {t('dates')}
        </summary>
        <ol className='mb-3 grid gap-1.5 rounded-control bg-background p-3.5 tab:grid-cols-3'>
          {course.startTimes.map(startsAt => (
            <li key={startsAt}>{formatDayTime(startsAt, language)}</li>
          ))}
        </ol>
      </details>
      <div className='flex flex-wrap items-center justify-between gap-3'>
        <p className='flex items-center gap-2 text-xl font-bold'>
          {formatWon(course.price, language)}
          <CourseBadge course={course} />
        </p>
        {course.remainingSeatCount > 0 && (
          <div className='grid w-full grid-cols-2 gap-2 tab:w-auto'>
            <AddToCartButton size='medium' selection={selection} />
            <ButtonLink size='medium' href={getClassCheckoutUrl([selection])}>
              {t('enroll')}
            </ButtonLink>
          </div>
        )}
      </div>
    </li>
  )
}
