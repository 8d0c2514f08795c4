import type { ReactNode } from 'react'

import { WishButton } from '@/entities/wish/@x/class'
import { Badge } from '@/shared/ui/badge'
import { CardLink } from '@/shared/ui/card-link'
import { CoverImage } from '@/shared/ui/cover-image'
import type { TimetableLesson } from '@contracts/class/timetable-lesson'
import { formatDayTime, formatTime } from '@contracts/format/format-date'
import { formatDuration, formatWon } from '@contracts/format/format-number'

import { getClassUrl } from '../lib/class-urls'
import type { ClassTranslation } from '../model/class-translation'
import { SeatStatus } from './seat-status'

interface LessonCardProps {
  lesson: TimetableLesson
  translation: ClassTranslation
  isDateShown?: boolean
  preloadMedia?: string
  isLazy?: boolean
}

/** A row when compact, and a tile on a desktop. */
export const LessonCard = ({
  lesson,
  translation,
  isDateShown,
  preloadMedia,
  isLazy,
}: LessonCardProps): ReactNode => {
  const { t, language } = translation
  const formatStart = isDateShown ? formatDayTime : formatTime
  return (
    <li className='relative isolate flex gap-3.5 overflow-hidden rounded-card bg-white p-3.5 pc:flex-col pc:gap-0 pc:p-0'>
      <CoverImage
        src={lesson.imageUrl}
        preloadMedia={preloadMedia}
        sizes='(min-width: 992px) 368px, 180px'
        isLazy={isLazy}
        className='size-16 rounded-control phone:size-24 pc:aspect-photo pc:size-auto pc:rounded-none'
      />
      <div className='flex min-w-0 flex-1 flex-col gap-0.5 pc:gap-1.5 pc:p-5'>
        <div className='flex flex-wrap items-center justify-between gap-x-1 gap-y-0.5'>
          <p className='whitespace-nowrap text-sm text-muted'>
            <time dateTime={lesson.startsAt} className='font-bold text-primary'>
              {formatStart(lesson.startsAt, language)}
            </time>{' '}
            {!isDateShown &&
              `· ${formatDuration(lesson.durationMinutes, language)}`}
          </p>
          <Badge className='pc:absolute pc:left-4 pc:top-4 pc:bg-white'>
            {t(`levels.${lesson.level}`)}
          </Badge>
        </div>
        <h3 className='font-bold pc:text-lg'>
          <CardLink href={getClassUrl(lesson.classId, lesson.id)}>
            {lesson.title}
          </CardLink>
        </h3>
        <p className='flex items-center gap-2 text-sm text-muted'>
          <CoverImage
            src={lesson.instructor.imageUrl}
            sizes='32px'
            isLazy
            className='hidden size-7 rounded-full pc:block'
          />
          <span className='line-clamp-2'>
            {lesson.instructor.name} · {lesson.studioName}
          </span>
        </p>
        {lesson.availability === 'notYetOpen' && (
          <p className='text-xs font-medium text-primary'>
            {t('detail.opensAt', {
              time: formatDayTime(lesson.bookingOpensAt, language),
            })}
          </p>
        )}
        <p className='mt-auto flex flex-wrap items-center justify-between gap-x-1 pt-0.5'>
          <span className='font-bold'>{formatWon(lesson.price, language)}</span>
          <SeatStatus lesson={lesson} translation={translation} />
        </p>
      </div>
      <WishButton
        wishType='C'
        item={{ id: lesson.classId, title: lesson.title }}
        className='hidden pc:inline-grid'
      />
    </li>
  )
}
